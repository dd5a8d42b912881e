/** Every way in which reaching a file can fail. Each kind is worded once, in the translations. */
export const FAILURE = {
    notFound: 'notFound',
    exists: 'exists',
    stale: 'stale',
    denied: 'denied',
    unavailable: 'unavailable',
    noSpace: 'noSpace',
    outside: 'outside',
    intoItself: 'intoItself',
    emptyName: 'emptyName',
    badName: 'badName',
    refusedName: 'refusedName',
    losesWikiLinks: 'losesWikiLinks',
    alreadyThere: 'alreadyThere',
    utf16: 'utf16',
    notUtf8: 'notUtf8',
    binary: 'binary',
    notPicture: 'notPicture',
    tooLarge: 'tooLarge',
    notWritten: 'notWritten',
    changed: 'changed',
    stillSaving: 'stillSaving',
    hasDraft: 'hasDraft',
    notAtomic: 'notAtomic',
    notDownloaded: 'notDownloaded',
    readOnly: 'readOnly',
    /** A folder holds what the browser hides from web pages. */
    unlistedFiles: 'unlistedFiles',
    /** Its error has the two places, `from` and `to`, and the `movedFiles` as `{ from, to }`. */
    partlyMoved: 'partlyMoved',
    sameName: 'sameName',
    cancelled: 'cancelled',
    noPicker: 'noPicker',
    tooLargeToPrint: 'tooLargeToPrint',
    noAnswer: 'noAnswer',
    pageStopped: 'pageStopped',
    failed: 'failed'
}

export class FolderError extends Error {
    constructor(kind, relPath, cause) {
        super(`${kind}: ${relPath}`)
        this.name = 'FolderError'
        this.kind = kind
        this.relPath = relPath
        this.cause = cause
    }
}

/** The FAILURE that any error stands for. */
export const failureOf = (error) => error instanceof FolderError ? error.kind : FAILURE.failed
