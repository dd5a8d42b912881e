// Enter. It reads only the lines nearby, so it works the same anywhere in a note of any size.
import { caretLine, hasText, isSpacer, lineAbove, lineBelow, readMargin } from '../markdown/lines'
import { blockAtCaret, leaveBlock, marginAt } from './block-edges'
import { inTurn, moveTo, rewrite } from './edits'
import { stepThroughLink } from './links'
import { nextItem, parentOf, renumberAfter, renumberWithout } from './list-items'
import { liftItems } from './nesting'
import { EMPHASES, isAtEndOf, isInAddress, leaveSpansWhile, spansAround, textOf } from './open-spans'
import { enterInTable } from './tables'
import { isInFormula } from './tex'

const RULE = /^[ \t]*([-*])(?:[ \t]*\1){2,}[ \t]*$/

const breakLine = (state, margin) => state.replaceSelection(`\n${margin}`)

export function keepIndent(state) {
    const [indent] = /^[ \t]*/.exec(state.sliceDoc(caretLine(state).from, state.selection.main.from))
    return breakLine(state, indent)
}

function dropMarks(state, line, margin) {
    const quote = margin.item || margin.indent ? margin.quote : margin.quote.replace(/(?:^[ \t]*)?> ?$/, '')
    // Without a blank line between, the next words would still belong to the list or the quote.
    const above = lineAbove(state.doc, line)
    const afterBlank = `${quote.trimEnd()}\n${quote}`
    const blankBelow = margin.item && hasText(lineBelow(state.doc, line)) ? `\n${quote.trimEnd()}` : ''
    if (hasText(above)) return rewrite(line, afterBlank, blankBelow)
    const isUnderStrayMark = above !== null && above.text.trimEnd().length > quote.trimEnd().length
    if (isUnderStrayMark) return rewrite({ from: above.from, to: line.to }, afterBlank, blankBelow)
    return rewrite(line, quote, blankBelow)
}

/** Enter on a line with only marks steps out one level. */
function stepOut(state, line, margin) {
    if (margin.item && parentOf(state, line)) return liftItems(state)
    const { changes, selection } = dropMarks(state, line, margin)
    return { changes: [changes, renumberWithout(state, line)], selection }
}

function continueProse(state) {
    const { main } = state.selection
    const line = caretLine(state)
    const margin = readMargin(line)
    if (main.from < margin.itemTo || RULE.test(line.text)) return keepIndent(state)
    if (line.length > 0 && main.empty && margin.itemTo === line.to) return stepOut(state, line, margin)
    if (!margin.item) return breakLine(state, margin.quote + margin.indent)
    const { changes, selection } = breakLine(state, margin.quote + nextItem(margin))
    return { changes: [changes, main.to <= line.to ? renumberAfter(state, line) : []], selection }
}

/** How many empty lines end a block, down to the caret's. It is 0 if the caret is not on the last line. */
function emptyLastLines({ doc, selection }, { marks: [opening, closing], to }) {
    let line = doc.lineAt(selection.main.head)
    const last = closing ? doc.lineAt(closing.from).number - 1 : doc.lineAt(to).number
    if (line.number !== last || !selection.main.empty) return 0
    while (line.from > opening.to && isSpacer(line)) line = lineAbove(doc, line)
    return last - line.number
}

/** Whether Enter would leave an empty line above the caret, in the middle of a formula. */
function wouldPartFormula(state, { isFenced, marks: [opening] }) {
    const { from, empty } = state.selection.main
    const hasTextAbove = !isSpacer({ text: state.sliceDoc(opening.to, from) })
    return !isFenced && empty && hasTextAbove && isSpacer({ text: state.sliceDoc(caretLine(state).from, from) })
}

function dropEmptyLine(state) {
    const line = caretLine(state)
    return isSpacer(line) ? { changes: { from: line.from - 1, to: line.to } } : null
}

/** Code may hold an empty line, so it takes two to leave it. One would already break a formula. */
function continueBlock(state, block) {
    if (emptyLastLines(state, block) >= (block.isFenced ? 2 : 1)) return leaveBlock(state)
    if (wouldPartFormula(state, block)) return inTurn(dropEmptyLine, leaveBlock)(state)
    const line = caretLine(state)
    const margin = marginAt(state, block.from)
    const before = state.sliceDoc(line.from, state.selection.main.from)
    const rest = before.startsWith(margin) ? before.slice(margin.length) : ''
    return breakLine(state, margin + /^[ \t]*/.exec(rest)[0])
}

/** The closing braces that a TeX key wrote stay on their line. */
function passClosingBraces(state) {
    const { to } = caretLine(state)
    const { head, empty } = state.selection.main
    return empty && isInFormula(state) && /^\}+$/.test(state.sliceDoc(head, to)) ? moveTo(to) : null
}

/** Ends the emphases around the caret before it, and starts them again after it. */
function splitEmphases(state) {
    const spans = spansAround(state)
    if (spans.length === 0) return null
    const { head } = state.selection.main
    const before = state.sliceDoc(spans[0].marks[0].to, head)
    if (before.trim() === '') return inTurn(() => moveTo(spans[0].from), splitEmphases)(state)
    const after = state.sliceDoc(head, spans[0].to)
    const from = head - (before.length - before.trimEnd().length)
    const to = head + (after.length - after.trimStart().length)
    const closings = spans.map(({ marks }) => textOf(state, marks[1]))
    return rewrite({ from, to }, closings.join(''), closings.reverse().join(''))
}

/** Only an emphasis with more text to come can go on in the next line. */
const leaveWhatCannotSplit = leaveSpansWhile((spans, state) => {
    return spans.some(({ name }) => !EMPHASES.includes(name)) || isAtEndOf(state, spans[0])
})

/** In a link that is being written, Enter goes on to its address, and then to the rest of the line. */
function enterInLink(state) {
    const link = spansAround(state).find(({ name }) => name === 'Link')
    if (!link) return null
    const needsAddress = textOf(state, link.address) === '' && /[\p{L}\d]/u.test(textOf(state, link.label))
    const isMidLine = /[^\s*_~]/.test(state.sliceDoc(link.to, caretLine(state).to))
    if (!(isInAddress(state, link) ? isMidLine : needsAddress)) return null
    return stepThroughLink(state)
}

/** Keeps the line's indentation as it is written, and continues lists, tasks, quotes and tables. */
export function newLine(state) {
    const block = blockAtCaret(state)
    if (block?.marks.length > 0) return inTurn(passClosingBraces, (next) => continueBlock(next, block))(state)
    return enterInLink(state)
        ?? enterInTable(state)
        ?? inTurn(leaveWhatCannotSplit, splitEmphases, continueProse)(state)
}
