export const PROBLEM = {
    /** `text` is an error's message, or what was given to `console.error`. */
    script: 'script',
    /** For the rest, `text` is the file or the web address that was asked for. */
    missing: 'missing',
    notLoaded: 'notLoaded',
    notAllowed: 'notAllowed'
}

export const MAX_PROBLEMS = 50

/**
 * What has gone wrong in the page on show, as `{ id, kind, text, relPath, line }`, each once.
 * `line` counts from 1, and may be null. `pageId` tells which of the pages served so far it happened in.
 */
export function createProblemList() {
    let problems = []

    return {
        list: () => problems,

        add({ pageId, kind, text, relPath, line = null }) {
            // A failed load can be heard of twice: from the listener, and from the element that wanted it.
            const id = JSON.stringify(kind === PROBLEM.script ? [text, relPath, line] : [text])
            if (problems.length === MAX_PROBLEMS || problems.some((each) => each.id === id)) return
            problems = [...problems, { id, pageId, kind, text, relPath, line }]
        },

        dropBefore(pageId) {
            const kept = problems.filter((problem) => problem.pageId >= pageId)
            if (kept.length < problems.length) problems = kept
        }
    }
}
