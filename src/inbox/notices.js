/**
 * What `notify({ kind, name, failure })` may be told. Each is worded as `notice.<kind>` in the
 * translations. `failure` is a FAILURE kind, and comes with its `error`. Those about a tab's text
 * also have its `tabId`.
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
