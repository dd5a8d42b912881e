/**
 * What `ask({ kind, ...details })` may be asked. Null, for a dismissed question, is always an answer.
 * A file is `{ workspaceId, relPath }`. `findDifferences()` promises what `describeDifferences` gives.
 */
export const QUESTION = {
    /** `{ file, draftedAt, findDifferences }`: 'restore' or 'discard'. */
    restoreDraft: 'restoreDraft',
    /** The same: 'finish' or 'discard'. */
    finishSave: 'finishSave',
    /** `{ files, isCutShort, removedWorkspace }`: 'save' or 'discard'. */
    unsaved: 'unsaved',
    /** `{ file, canMerge, canReload, findDifferences }`: 'merge', 'keepBoth', 'overwrite' or 'reload'. */
    conflict: 'conflict',
    /** `{ file }`: 'save' or 'shareSaved'. */
    saveBeforeSharing: 'saveBeforeSharing',
    /** `{ file, broken }`, a count for each of `formulas`, `diagrams` and `pictures`: 'exportAnyway'. */
    brokenExport: 'brokenExport',
    /** `{ files, hasDrafts, removedWorkspace }`: 'leave', if the drafts are stored. */
    stillSaving: 'stillSaving',
    /** `{ name, pickedName }`: 'useFolder'. */
    otherFolder: 'otherFolder',
    /** `{ name, pickedName }`. It has no answer. */
    alreadyListed: 'alreadyListed',
    /** `{ tabs }`: the id of the tab to close. */
    tabLimit: 'tabLimit',
    /** `{ file }`, a note that a link asks for: 'create'. */
    createNote: 'createNote',
    /** `{ file, linkCount, fileCount, skipped, unchecked }`: 'update', 'leave' or 'download'. */
    brokenLinks: 'brokenLinks',
    /** `{ file, isDir, unsavedFiles }`: 'delete'. */
    delete: 'delete'
}

/**
 * What `notify({ kind, name, failure })` may be told. `failure` is a FAILURE kind, and comes with its `error`.
 * Those about a tab's text also have the `tabId`.
 */
export const NOTICE = {
    saved: 'saved',
    saveFailed: 'saveFailed',
    openFailed: 'openFailed',
    actionFailed: 'actionFailed',
    exportFailed: 'exportFailed',
    shareFailed: 'shareFailed',
    pictureFailed: 'pictureFailed',
    /** `name` is the picture's address from the note. */
    pictureNotLinked: 'pictureNotLinked',
    /** A folder's files now lie partly at the relPath `from`, and partly at `to`. */
    partlyMoved: 'partlyMoved',
    createFailed: 'createFailed',
    /** No app opens the address `name`. */
    linkFailed: 'linkFailed',
    /** A link leads to a `heading` that the note lacks. */
    noHeading: 'noHeading',
    /** A link leads to a folder with no README. */
    noFolderPage: 'noFolderPage',
    tickRefused: 'tickRefused',
    /** `name` is the copy, which the tab now shows. */
    keptBoth: 'keptBoth',
    merged: 'merged',
    overwritten: 'overwritten',
    /** The tab has had to give up `oldName`. */
    setAside: 'setAside',
    databaseReplaced: 'databaseReplaced',
    /** The user chose to reload. A clean tab reloads without a notice. */
    reloaded: 'reloaded'
}
