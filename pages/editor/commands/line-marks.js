// Heading, quote, list and task: marks at the start of each selected line.
import {
    hasText, isBlank, isSpacer, lineAbove, lineBelow, linesBetween, readMargin, selectedLines
} from '../markdown/lines'
import { keepingCaret } from './edits'
import { linesUnder } from './list-items'

const DEEPEST_HEADING = 3
const EMPTY_BOX = '[ ] '

function marginsWithText(state) {
    const lines = selectedLines(state)
    return (lines.every(isBlank) ? lines.slice(0, 1) : lines.filter((line) => !isBlank(line))).map(readMargin)
}

const boxFrom = ({ itemTo, task }) => itemTo - task.length

/** Steps through levels 1 to 3 and off. A heading takes the place of a task's box, behind which it would be text. */
export function heading(state) {
    const margins = marginsWithText(state)
    const level = margins[0].heading.trim().length + 1
    const insert = level > DEEPEST_HEADING ? '' : `${'#'.repeat(level)} `
    return keepingCaret(state, margins.map((margin) => ({ from: boxFrom(margin), to: margin.textFrom, insert })))
}

/** Blank lines around some lines, without which they would still belong to the list or the quote beside them. */
function setApart({ doc }, first, last, quote, isBeside) {
    const [above, below] = [lineAbove(doc, first), lineBelow(doc, last)]
    const blank = quote.trimEnd()
    return [
        hasText(above) && isBeside(readMargin(above)) ? { from: above.to, insert: `\n${blank}` } : [],
        hasText(below) && isBeside(readMargin(below)) ? { from: below.from, insert: `${blank}\n` } : []
    ]
}

/** The changes that bring an item's children out to its own level. */
function releaseChildren(state, item) {
    const under = linesUnder(state, item)
    return under.map(({ indentFrom, indent }) => {
        const size = Math.min(indent.length, under[0].indent.length)
        return { from: indentFrom, to: indentFrom + size, insert: item.indent }
    })
}

function endList(state, margins) {
    const [first, last] = [margins[0], margins.at(-1)]
    const below = lineBelow(state.doc, last.line)
    // An empty item at the end is where the user wants to go on without the list, however deep it is.
    const isWayOut = first.textFrom === last.line.to && !(hasText(below) && readMargin(below).indent)
    return keepingCaret(state, [
        setApart(state, first.line, last.line, first.quote, ({ item, indent }) => item || indent),
        margins.map(({ indentFrom, itemFrom, itemTo }) => ({ from: isWayOut ? indentFrom : itemFrom, to: itemTo })),
        releaseChildren(state, last)
    ])
}

/** The marks go if every line has one. Otherwise `addMark(margin)` gives the change for each that has none. */
function toggleItems(hasMark, addMark) {
    return (state) => {
        const margins = marginsWithText(state)
        const missing = margins.filter((margin) => !hasMark(margin))
        return missing.length > 0 ? keepingCaret(state, missing.map(addMark)) : endList(state, margins)
    }
}

export const list = toggleItems(({ item }) => item, ({ itemFrom }) => ({ from: itemFrom, insert: '- ' }))

export const task = toggleItems(
    (margin) => margin.task,
    ({ item, itemTo, textFrom }) => ({ from: itemTo, to: textFrom, insert: item ? EMPTY_BOX : `- ${EMPTY_BOX}` })
)

/** The range of a line's outermost quote mark, which is empty where one would go. */
function quoteMarkOf({ from, text }) {
    const [, indent, mark = ''] = /^([ \t]*)(> ?)?/.exec(text)
    return { from: from + indent.length, to: from + indent.length + mark.length }
}

function endQuote(state, lines) {
    const [first, last] = [lines[0], lines.at(-1)]
    const spacers = [lineAbove(state.doc, first), lineBelow(state.doc, last)].filter((line) => line && isSpacer(line))
    const { quote } = readMargin(first)
    const outerQuote = quote.slice(0, quote.lastIndexOf('>'))
    return keepingCaret(state, [
        setApart(state, first, last, outerQuote, (margin) => margin.quote || margin.item || margin.indent),
        [...lines, ...spacers].map(quoteMarkOf)
    ])
}

/** Blank lines and an item's children are quoted too, or the quote would fall into pieces. */
export function quote(state) {
    const selected = selectedLines(state)
    const lastMargin = readMargin(selected.at(-1))
    const end = (lastMargin.item && linesUnder(state, lastMargin).at(-1)?.line) || selected.at(-1)
    const lines = linesBetween(state.doc, selected[0].from, end.to)
    const unquoted = lines.filter((line) => !readMargin(line).quote)
    if (unquoted.length === 0) return endQuote(state, lines)
    const column = Math.min(...unquoted.filter(hasText).map((line) => readMargin(line).indent.length))
    return keepingCaret(state, unquoted.map((line) => ({ from: Math.min(line.from + column, line.to), insert: '> ' })))
}
