import { nameOf } from '@/folders/paths'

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
 * `line` counts from 1, and may be null. `pageId` tells which of the pages served so far it
 * happened in.
 */
export function createProblemList() {
    let problems = []

    return {
        list: () => problems,

        add({ pageId, kind, text, relPath, line = null }) {
            // A failed load can be heard of twice: from the listener, and from the element that
            // wanted it.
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

/** The line of `text`, from 0, that names what could not be loaded. -1 if none does. */
function lineNaming(text, wanted) {
    const path = wanted.replace(/[?#].*/, '').replace(/\/$/, '')
    const lines = text.split(/\r\n?|\n/)
    for (const spelling of [path, nameOf(path), encodeURIComponent(nameOf(path))]) {
        const index = lines.findIndex((line) => line.includes(spelling))
        if (index >= 0) return index
    }
    return -1
}

/**
 * Where a problem is to be mended, as `{ relPath, line }`, or null if its file is gone. `line`
 * counts from 0. A request tells only which page or style sheet made it, so the page's `scripts`
 * are searched too.
 */
export async function locateProblem(problem, { scripts, findFile, textOf }) {
    const suspects = problem.kind === PROBLEM.script ? [] : [problem.relPath, ...scripts]

    for (const suspect of suspects) {
        const relPath = await findFile(suspect)
        const line = relPath ? lineNaming(await textOf(relPath), problem.text) : -1
        if (line >= 0) return { relPath, line }
    }
    const relPath = await findFile(problem.relPath)
    return relPath && { relPath, line: problem.line ? problem.line - 1 : 0 }
}
