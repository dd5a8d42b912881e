// Reads a table from its lines, with no parser, so that one of any length costs little.
import { readMargin } from './lines'

const DELIMITER_ROW = /^[ \t>]*(?:\|[ \t]*)?:?-+:?[ \t]*(?:\|[ \t]*:?-+:?[ \t]*)*(?:\|[ \t]*)?$/
const PIPE_OR_ESCAPE = /\\.|\|/g
const STARTS_ITEM = /^[ \t>]*(?:[-+*]|\d+[.)]) /

/** The lines with a pipe that follow one another from `from` towards `to`, which may lie before it. */
function* pipedLines(doc, from, to) {
    const cursor = doc.iterRange(from, to)
    for (cursor.next(); !cursor.done; cursor.next()) {
        if (!cursor.lineBreak || !cursor.next().value.includes('|')) return
        yield cursor.value
    }
}

export const isDelimiterRow = (text) => DELIMITER_ROW.test(text)

const startsItem = (text) => STARTS_ITEM.test(text) && !isDelimiterRow(text)

/** A line's neighbours with a pipe, down from the start of its list item and up to the next one. */
function rowsAround(doc, line) {
    const upwards = [line.text, ...pipedLines(doc, line.from, 0)]
    const below = [...pipedLines(doc, line.to, doc.length)]
    const [first, end] = [upwards.findIndex(startsItem), below.findIndex(startsItem)]
    return {
        above: upwards.slice(1, first < 0 ? undefined : first + 1).reverse(),
        below: end < 0 ? below : below.slice(0, end)
    }
}

/** The table that has this line as a row, as `{ from, to }`, or null. */
export function tableAt({ doc }, line) {
    if (!line.text.includes('|')) return null
    const { above, below } = rowsAround(doc, line)
    const rows = [...above, line.text, ...below]
    const header = rows.findIndex((text, index) => index > 0 && isDelimiterRow(text)) - 1
    if (header < 0 || header > above.length) return null
    const first = line.number - above.length
    return { from: doc.line(first + header).from, to: doc.line(first + rows.length - 1).to }
}

/** The ranges between a row's pipes. The first and the last pipe may be left out. */
export function cellsOf(line) {
    const { itemTo } = readMargin(line)
    const pipes = [...line.text.matchAll(PIPE_OR_ESCAPE)].filter(([text]) => text === '|')
    const edges = [itemTo - 1, ...pipes.map(({ index }) => line.from + index), line.to]
    const cells = edges.slice(1).map((to, index) => ({ from: edges[index] + 1, to }))
    const isOutside = ({ from, to }, index) => {
        const isAtEnd = index === 0 || index === cells.length - 1
        return isAtEnd && line.text.slice(from - line.from, to - line.from).trim() === ''
    }
    return cells.filter((cell, index) => !isOutside(cell, index))
}
