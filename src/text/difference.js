import { ChangeSet, Text } from '@codemirror/state'
import { diffArrays } from 'diff'

// The search takes time with the square of the lines that differ. Past so many, they are one run.
const MAX_CHANGED_LINES = 500

// What a dialog has room to show: lines in a passage and in all, and characters in a line.
const MAX_PASSAGE_LINES = 10
const MAX_LINES = 40
const EXCERPT = { lead: 24, length: 120 }

/** The one run that lies between the lines with which both start and end. */
function spanOfChanges(old, next) {
    const shorter = Math.min(old.length, next.length)
    let start = 0
    while (start < shorter && old[start] === next[start]) start++
    let end = 0
    while (end < shorter - start && old.at(-end - 1) === next.at(-end - 1)) end++
    return { from: start, to: old.length - end, nextFrom: start, nextTo: next.length - end }
}

/** Where two lists of lines differ: each run's `from` to `to` became `nextFrom` to `nextTo`. */
export function findRuns(old, next) {
    const span = spanOfChanges(old, next)
    const changed = [old.slice(span.from, span.to), next.slice(span.nextFrom, span.nextTo)]
    const parts = diffArrays(...changed, { maxEditLength: MAX_CHANGED_LINES })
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

const isLowSurrogate = (text, index) => (text.charCodeAt(index) & 0xfc00) === 0xdc00

/** How many characters both start with. It splits none. */
function sharedStart(one, other) {
    const shorter = Math.min(one.length, other.length)
    let length = 0
    while (length < shorter && one[length] === other[length]) length++
    return length > 0 && isLowSurrogate(one, length) ? length - 1 : length
}

function sharedEnd(one, other) {
    const shorter = Math.min(one.length, other.length)
    let length = 0
    while (length < shorter && one.at(-length - 1) === other.at(-length - 1)) length++
    return length > 0 && isLowSurrogate(one, one.length - length) ? length - 1 : length
}

/** The change from `old`, which is at `offset`, to `next`, without their shared start and end. */
function narrowChange(offset, old, next) {
    const start = sharedStart(old, next)
    const end = sharedEnd(old.slice(start), next.slice(start))
    const insert = Text.of(next.slice(start, next.length - end).split('\n'))
    return { from: offset + start, to: offset + old.length - end, insert }
}

function linesWithBreaks(text) {
    return text.toJSON().map((line, index) => index < text.lines - 1 ? `${line}\n` : line)
}

/** The ChangeSet from one Text to another. What they share keeps its endings and the caret. */
export function changesBetween(before, after) {
    const [old, next] = [before, after].map(linesWithBreaks)
    const changes = findRuns(old, next).map(({ from, to, nextFrom, nextTo }) => {
        const offset = from < before.lines ? before.line(from + 1).from : before.length
        const inserted = next.slice(nextFrom, nextTo).join('')
        return narrowChange(offset, old.slice(from, to).join(''), inserted)
    })
    return ChangeSet.of(changes, before.length)
}

/** A long line is shown from just before where it parts from its counterpart. */
function excerptOf(line, counterpart = '') {
    if (line.length <= EXCERPT.length) return line
    const whole = (index) => isLowSurrogate(line, index) ? index - 1 : index
    const from = whole(Math.max(0, sharedStart(line, counterpart) - EXCERPT.lead))
    const to = whole(from + EXCERPT.length)
    return `${from > 0 ? '…' : ''}${line.slice(from, to)}${to < line.length ? '…' : ''}`
}

function passageOf(side, firstIndex, lines, counterparts) {
    const excerpt = (line, index) => excerptOf(line, counterparts[index])
    return { side, number: firstIndex + 1, lines: lines.slice(0, MAX_PASSAGE_LINES).map(excerpt) }
}

/**
 * Where the file's Text and the user's differ, for the user to read: `{ passages, more }`.
 * A passage is `{ side, number, lines }`: 'file' or 'mine', and the number of its first line.
 * `more` counts the lines that are left out.
 */
export function describeDifferences(fileText, myText) {
    const [file, mine] = [fileText.toJSON(), myText.toJSON()]
    const passages = []
    let [total, shown] = [0, 0]
    for (const { from, to, nextFrom, nextTo } of findRuns(file, mine)) {
        const [inFile, inMine] = [file.slice(from, to), mine.slice(nextFrom, nextTo)]
        total += inFile.length + inMine.length
        if (shown >= MAX_LINES) continue
        const theirs = passageOf('file', from, inFile, inMine)
        const ours = passageOf('mine', nextFrom, inMine, inFile)
        passages.push(...[theirs, ours].filter(({ lines }) => lines.length > 0))
        shown += theirs.lines.length + ours.lines.length
    }
    return { passages, more: total - shown }
}
