// Ways into and out of a block: code, a formula, a diagram or a table.
import { contextAt } from '../markdown'
import { caretLine, hasText, isSpacer, lineAbove, lineBelow, readMargin } from '../markdown/lines'
import { inTurn, moveTo, rewrite } from './edits'
import { nextItem, parentOf, renumberAfter } from './list-items'
import { leaveSpans, textOf } from './open-spans'

/** Marks the caret's place in the text of a new block. */
export const CARET = '‸'

export function blockAtCaret(state) {
    const context = contextAt(state)
    return context?.isBlock ? context : null
}

/** What starts a line that stays in the quote and the list item of the line at a position. */
export function marginAt({ doc }, position) {
    const { quote, inside } = readMargin(doc.lineAt(position))
    return quote + inside
}

/** Puts the caret on a new line below a block: in the list's next item, or else in a paragraph of its own. */
export function goOnBelow(state, { from, to }) {
    const { doc } = state
    const first = readMargin(doc.lineAt(from))
    const last = doc.lineAt(to)
    const end = { from: last.to, to: last.to }
    const item = first.item ? first : parentOf(state, first.line)
    if (item) {
        const { changes, selection } = rewrite(end, `\n${item.quote}${nextItem(item)}`)
        return { changes: [changes, renumberAfter(state, item.line)], selection }
    }
    const below = lineBelow(doc, last)
    const next = below && lineBelow(doc, below)
    const isFree = next?.text === first.quote && isSpacer(below) && !hasText(lineBelow(doc, next))
    if (isFree) return moveTo(next.to)
    const blank = `\n${first.quote.trimEnd()}`
    return rewrite(end, `${blank}\n${first.quote}`, hasText(below) ? blank : '')
}

/** The range of a block's text, less the empty lines at its end. */
function writtenPart({ doc }, { marks: [opening, closing], to }) {
    let line = doc.lineAt(closing?.from ?? to)
    if (closing && /[^\s>]/.test(doc.sliceString(line.from, closing.from)) && opening.to < closing.from) {
        return { from: opening.to, to: closing.from, isInline: true }
    }
    if (closing) line = lineAbove(doc, line) ?? line
    while (line.from > opening.to && isSpacer(line)) line = lineAbove(doc, line)
    return { from: opening.to, to: Math.max(opening.to, line.to) }
}

export function isEmptyBlock(state, block) {
    return isSpacer({ text: textOf(state, writtenPart(state, block)) })
}

/** Closes a block right under its last line of text. One that has none goes. */
function leaveMarkedBlock(state, block) {
    const [opening, closing] = block.marks
    if (isEmptyBlock(state, block)) return rewrite({ from: opening.from, to: block.to }, '')
    const written = writtenPart(state, block)
    if (written.isInline) return goOnBelow(state, block)

    const [opener] = /^(?:`+|~+|.*)/.exec(textOf(state, opening))
    const closer = closing ? textOf(state, closing) : opener
    const ending = `\n${marginAt(state, block.from)}${closer}`
    const tail = { from: written.to, to: block.to }
    const close = () => (textOf(state, tail) === ending ? null : rewrite(tail, ending))
    return inTurn(close, (closed) => goOnBelow(closed, { from: block.from, to: written.to + ending.length }))(state)
}

function leaveBlockItself(state) {
    const block = blockAtCaret(state)
    if (!block) return null
    return block.marks.length > 0 ? leaveMarkedBlock(state, block) : goOnBelow(state, block)
}

/** Takes the caret out of its spans and its block, to where writing goes on. */
export const leaveBlock = (state) => inTurn(leaveSpans, leaveBlockItself)(state)

/**
 * Writes a new block on the caret's line if that is empty, and otherwise below it, within its quote or list item.
 * `standsApart` is for one that has no closing mark, and so needs blank lines around it.
 */
export function placeBlock(state, text, { standsApart = false } = {}) {
    const line = caretLine(state)
    const { quote, item, task, heading, textFrom } = readMargin(line)
    const newLine = `\n${marginAt(state, line.from)}`
    const blank = `\n${quote.trimEnd()}`
    const [before, after] = text.replaceAll('\n', newLine).split(CARET)
    const ending = after + (standsApart && hasText(lineBelow(state.doc, line)) ? blank : '')
    const isEmpty = textFrom === line.to && !task && !heading
    if (!isEmpty) return rewrite({ from: line.to, to: line.to }, (item ? '' : blank) + newLine + before, ending)
    const needsRoom = standsApart && !item && hasText(lineAbove(state.doc, line))
    return rewrite(line, (needsRoom ? `${quote.trimEnd()}\n` : '') + line.text + before, ending)
}
