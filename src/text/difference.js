import { ChangeSet, Text } from '@codemirror/state'
import { diffLines } from 'diff'

// The search takes time with the square of the lines that differ. Past this many, they become one change.
const MAX_CHANGED_LINES = 200

const isLowSurrogate = (code) => code >= 0xdc00 && code <= 0xdfff

/** The change from `old`, which is at `offset`, to `next`. It leaves out their common start and end, and splits no character. */
function narrowChange({ offset, old, next }) {
    const shorter = Math.min(old.length, next.length)

    let start = 0
    while (start < shorter && old.charCodeAt(start) === next.charCodeAt(start)) start++
    if (start > 0 && isLowSurrogate(old.charCodeAt(start))) start--

    let end = 0
    while (end < shorter - start && old.charCodeAt(old.length - end - 1) === next.charCodeAt(next.length - end - 1)) end++
    if (end > 0 && isLowSurrogate(old.charCodeAt(old.length - end))) end--

    return { from: offset + start, to: offset + old.length - end, insert: Text.of(next.slice(start, next.length - end).split('\n')) }
}

/** The runs of lines that differ, as `{ offset, old, next }`. */
function findHunks(old, next) {
    const parts = diffLines(old, next, { maxEditLength: MAX_CHANGED_LINES })
    if (!parts) return [{ offset: 0, old, next }]

    const hunks = [{ offset: 0, old: '', next: '' }]
    for (const { value, added, removed } of parts) {
        const hunk = hunks[hunks.length - 1]
        if (added) hunk.next += value
        else if (removed) hunk.old += value
        else hunks.push({ offset: hunk.offset + hunk.old.length + value.length, old: '', next: '' })
    }
    return hunks
}

/** The ChangeSet from one Text to another. What they share is left alone, with its line endings and the caret. */
export const changesBetween = (before, after) => ChangeSet.of(findHunks(before.toString(), after.toString()).map(narrowChange), before.length)
