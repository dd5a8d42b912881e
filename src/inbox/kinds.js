/** What `ask({ kind, ...details })` may be asked. Null, for a dismissed question, is always an answer. */
export const QUESTION = {
    /** `{ name }`: 'restore' or 'discard'. */
    restoreDraft: 'restoreDraft',
    /** `{ name }`: 'finish' or 'discard'. */
    finishSave: 'finishSave',
    /** `{ names }`: 'save' or 'discard'. */
    unsaved: 'unsaved',
    /** `{ name, canReload }`: 'overwrite', 'keepBoth' or, unless the file is no longer text, 'reload'. */
    conflict: 'conflict',
    /** `{ name }`: 'save' or 'shareSaved'. */
    saveBeforeSharing: 'saveBeforeSharing',
    /** `{ name, broken }`, a count for each of `formulas`, `diagrams` and `pictures`: 'exportAnyway'. */
    brokenExport: 'brokenExport',
    /** `{ tabs }`: the id of the tab to close. */
    tabLimit: 'tabLimit',
    /** `{ name }`, the path of a note that a link asks for: 'create'. */
    createNote: 'createNote',
    /** `{ name, isDir, unsavedNames }`: 'delete'. */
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
    /** The user chose to reload. A clean tab reloads without a notice. */
    reloaded: 'reloaded'
}
