// Ways into and out of a block: code, a formula, a diagram, a table, HTML or front matter.
import { hasText } from '@markdown/margins'
import { BLOCK } from '@markdown/reading'
import { blockContext, contextAt } from '../markdown/context'
import { caretLine, lineOf, selectedLines } from '../markdown/lines'
import { inTurn, moveTo, rewrite } from './edits'
import { startNextItem } from './lists'
import { fitEmptyLine } from './neighbours'
import { leaveSpans, textOf } from './open-spans'

/** Marks the caret's place in the text of a new block. */
export const CARET = '‸'

/** The context of the code, formula, diagram or table on the caret's line, or null. */
export function blockAtCaret(state) {
    const context = contextAt(state)
    return context?.block ? context : blockContext(lineOf(state, state.selection.main.head).block)
}

/** Puts the caret on a new line below a block: in its list's next item, or in a new paragraph. */
export function goOnBelow({ parent, margin, last: ownLast }, last = ownLast) {
    const end = { from: last.to, to: last.to }
    if (parent?.bullet && parent.last.number <= last.number) return startNextItem(parent, end)
    const { below } = last
    const isFree = below?.isEmpty && below.below?.text === margin && !hasText(below.below.below)
    if (isFree) return moveTo(below.below.to)
    const gapBelow = hasText(below) ? `\n${below.gapAbove}` : ''
    return rewrite(end, `\n${margin.trimEnd()}\n${margin}`, gapBelow)
}

/** The range of a block's text, less the empty lines at its end. */
function writtenPart(state, { marks: [opening, closing], to }) {
    let line = lineOf(state, closing?.from ?? to)
    if (closing && Math.max(line.marginTo, opening.to) < closing.from) {
        return { from: opening.to, to: closing.from, isInline: true }
    }
    if (closing) line = line.above ?? line
    while (line.from > opening.to && line.isEmpty) line = line.above
    return { from: opening.to, to: Math.max(opening.to, line.to) }
}

export function isEmptyBlock(state, context) {
    return !/\S/.test(textOf(state, writtenPart(state, context)))
}

/** Closes a block right under its last line of text. One that has none goes. */
function leaveMarkedBlock(state, context) {
    const { marks: [, closing], block, from, to } = context
    if (isEmptyBlock(state, context)) return rewrite({ from, to }, '')
    const written = writtenPart(state, context)
    const goOn = (end) => (next) => goOnBelow(lineOf(next, from).block, lineOf(next, end))
    if (written.isInline) return goOn(to)(state)

    const isClosedThere = closing && lineOf(state, closing.from).from === written.to + 1
    if (isClosedThere) return goOn(to)(state)
    const ending = `\n${block.margin}${closing ? textOf(state, closing) : block.markup}`
    const close = () => rewrite({ from: written.to, to }, ending)
    return inTurn(close, goOn(written.to + ending.length))(state)
}

function leaveBlockItself(state) {
    const context = blockAtCaret(state)
    if (context?.marks.length > 0) return leaveMarkedBlock(state, context)
    const { block } = caretLine(state)
    if (!block) return null
    // A term cannot be parted from its definitions, nor a box from its end.
    return goOnBelow([BLOCK.term, BLOCK.boxEnd].includes(block.kind) ? block.parent : block)
}

/** Takes the caret out of its spans and its block, to where writing goes on. */
export const leaveBlock = (state) => inTurn(leaveSpans, leaveBlockItself)(state)

/** Leaves the caret's block if `mustLeave(line)`, unless all of it, or more, is selected. */
const leaving = (mustLeave) => (state) => {
    const lines = selectedLines(state)
    const [{ block }] = lines
    const { from, to, empty } = state.selection.main
    const context = blockAtCaret(state)
    const isOneBlock = lines.every((line) => line.block === block)
    const isWhole = lines.length > 1 && from <= block?.first.marginTo && to >= block.last.to
    // A half-typed formula is still prose to the parser.
    const isLiteral = empty && context?.marks.length > 0
    if (!isLiteral && (!isOneBlock || isWhole || !mustLeave(lines[0]))) return fitEmptyLine(state)
    return inTurn(() => moveTo(empty ? from : lines.at(-1).to), leaveBlock)(state)
}

/** Takes a caret out of the marks that start its line, and from outside a row's bars. */
function enterWords(state) {
    const { head, empty } = state.selection.main
    const words = empty && caretLine(state).proseAt(head)
    if (!words || (words.from <= head && head <= words.to)) return null
    return moveTo(head < words.from ? words.from : words.to)
}

/** Leads to where a mark such as `**` counts. */
export const goToProse = inTurn(leaving(({ isProse }) => !isProse), enterWords)

/** Leads to where a line can start with a mark such as `#`, or a new block can stand. */
export const goToPlainLine = leaving(({ isProse, block }) => {
    return !isProse || [BLOCK.table, BLOCK.term].includes(block?.kind)
})

/** A mark before a callout's `[!note]` would undo the callout. */
export function leaveCalloutTitle(state) {
    const line = caretLine(state)
    return line.callout && selectedLines(state).length === 1 ? goOnBelow(line.block, line) : null
}

/** A new block goes below a heading's underline, and below lines that have no margin. */
function lastKeptWith(line) {
    if (line.block?.kind === BLOCK.heading) return line.block.last
    const isLazy = (other) => other?.block === line.block && other.path.length <= line.block.depth
    let last = line
    while (line.block && isLazy(last.below)) last = last.below
    return last
}

/**
 * Writes a new block on the caret's line if that is empty, and otherwise below it.
 * `standsApart` is for one that has no closing mark, and so needs empty lines around it.
 */
export function placeBlock(state, text, { standsApart = false } = {}) {
    const line = caretLine(state)
    const last = lastKeptWith(line)
    const margin = line.block?.margin ?? line.prefix
    const blank = `\n${margin.trimEnd()}`
    const [before, after] = text.replaceAll('\n', `\n${margin}`).split(CARET)
    const gapBelow = standsApart && hasText(last.below) ? `\n${last.below.gapAbove}` : ''
    if (line.marginTo < line.to) {
        const start = `${line.item ? '' : blank}\n${margin}${before}`
        return rewrite({ from: last.to, to: last.to }, start, after + gapBelow)
    }
    const needsGap = standsApart && line.isEmpty && hasText(line.above)
    const gapAbove = needsGap ? `${margin.trimEnd()}\n` : ''
    return rewrite(line, gapAbove + (line.isEmpty ? margin : line.text) + before, after + gapBelow)
}
