import { diffArrays } from 'diff'

// The search takes time with the square of the lines that differ. Past this many, they become one run.
const MAX_CHANGED_LINES = 500

/** The one run that lies between the lines with which both start and end. */
function spanOfChanges(old, next) {
    const shorter = Math.min(old.length, next.length)
    let start = 0
    while (start < shorter && old[start] === next[start]) start++
    let end = 0
    while (end < shorter - start && old[old.length - end - 1] === next[next.length - end - 1]) end++
    return { from: start, to: old.length - end, nextFrom: start, nextTo: next.length - end }
}

/** Where two lists of lines differ: in each run, those `from` up to `to` became those `nextFrom` up to `nextTo`. */
export function findRuns(old, next) {
    const span = spanOfChanges(old, next)
    const options = { maxEditLength: MAX_CHANGED_LINES }
    const parts = diffArrays(old.slice(span.from, span.to), next.slice(span.nextFrom, span.nextTo), options)
    if (!parts) return [span]

    const emptyRunAt = (from, nextFrom) => ({ from, to: from, nextFrom, nextTo: nextFrom })
    const runs = [emptyRunAt(span.from, span.nextFrom)]
    for (const { count, added, removed } of parts) {
        const run = runs[runs.length - 1]
        if (added) run.nextTo += count
        else if (removed) run.to += count
        else runs.push(emptyRunAt(run.to + count, run.nextTo + count))
    }
    return runs.filter(({ from, to, nextFrom, nextTo }) => to > from || nextTo > nextFrom)
}
