import { ChangeSet, Text } from '@codemirror/state'
import { findRuns } from './line-runs'

// What a dialog has room to show: so many lines of a run's side and in all, and so much of each line.
const MAX_LINES_OF_SIDE = 10
const MAX_LINES = 40
const EXCERPT = { lead: 24, length: 120 }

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
    while (length < shorter && one[one.length - length - 1] === other[other.length - length - 1]) length++
    return length > 0 && isLowSurrogate(one, one.length - length) ? length - 1 : length
}

/** The change from `old`, which is at `offset`, to `next`, without the start and the end that they share. */
function narrowChange(offset, old, next) {
    const start = sharedStart(old, next)
    const end = sharedEnd(old.slice(start), next.slice(start))
    const insert = Text.of(next.slice(start, next.length - end).split('\n'))
    return { from: offset + start, to: offset + old.length - end, insert }
}

const linesWithBreaks = (text) => text.toJSON().map((line, index) => index < text.lines - 1 ? `${line}\n` : line)

/** The ChangeSet from one Text to another. What they share is left alone, with its line endings and the caret. */
export function changesBetween(before, after) {
    const [old, next] = [before, after].map(linesWithBreaks)
    const changes = findRuns(old, next).map(({ from, to, nextFrom, nextTo }) => {
        const offset = from < before.lines ? before.line(from + 1).from : before.length
        return narrowChange(offset, old.slice(from, to).join(''), next.slice(nextFrom, nextTo).join(''))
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
    return { side, number: firstIndex + 1, lines: lines.slice(0, MAX_LINES_OF_SIDE).map(excerpt) }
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
