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

function describeSide(side, firstIndex, lines, counterparts) {
    return lines.slice(0, MAX_LINES_OF_SIDE).map((line, index) => (
        { side, number: firstIndex + index + 1, text: excerptOf(line, counterparts[index]) }
    ))
}

/**
 * The lines in which the file's Text and the user's differ, for the user to read: `{ lines, more }`.
 * A line is `{ side, number, text }`, where `side` is 'file' or 'mine'. `more` counts those left out.
 */
export function describeDifferences(fileText, myText) {
    const [file, mine] = [fileText.toJSON(), myText.toJSON()]
    const lines = []
    let total = 0
    for (const { from, to, nextFrom, nextTo } of findRuns(file, mine)) {
        const [inFile, inMine] = [file.slice(from, to), mine.slice(nextFrom, nextTo)]
        total += inFile.length + inMine.length
        if (lines.length >= MAX_LINES) continue
        lines.push(...describeSide('file', from, inFile, inMine), ...describeSide('mine', nextFrom, inMine, inFile))
    }
    return { lines, more: total - lines.length }
}
