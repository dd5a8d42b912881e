// Enter. It keeps the line in its containers, and continues lists, tasks and tables.
import { hasText } from '@markdown/margins'
import { BLOCK } from '@markdown/reading'
import { contextAt } from '../markdown'
import { caretLine } from '../markdown/lines'
import { EMPHASES, EMPHASIS_SIGNS } from '../markdown/paired-marks'
import { leaveBlock } from './block-edges'
import { inTurn, moveTo, rewrite } from './edits'
import { stepThroughLink } from './links'
import { endItems, liftItems, startNextItem } from './lists'
import { keepingBelow } from './neighbours'
import { isAtEndOf, isInAddress, leaveSpansWhile, spansAround, textOf } from './open-spans'
import { enterInTable } from './tables'
import { isInFormula } from './tex'

const ONE_LINE = [BLOCK.title, BLOCK.boxEnd, BLOCK.term]
const MORE_THAN_MARKS = new RegExp(`[^\\s${EMPHASIS_SIGNS}]`)
const YAML_ITEM = /^ *- (?=\S)/

const endOfLine = ({ to }) => ({ from: to, to })

const breakLine = (state, margin) => state.replaceSelection(`\n${margin}`)

export function keepIndent(state) {
    const { from } = state.selection.main
    const [indent] = /^[ \t]*/.exec(state.sliceDoc(state.doc.lineAt(from).from, from))
    return breakLine(state, indent)
}

/** Enter on a line with only a margin steps out one level, unless that level goes on below. */
function stepOut(state, line) {
    const own = line.containers.at(-1)
    const goesOn = own?.kind === BLOCK.box || own?.last.number > line.number
    const margin = (goesOn ? line.prefix : own?.margin) ?? ''
    // Without an empty line between, the next words would still belong to the block above.
    const afterBlank = `${margin.trimEnd()}\n${margin}`
    if (goesOn || hasText(line.above)) return rewrite(line, afterBlank)
    const isUnderStrayMark = line.above?.text.trimEnd().length > margin.trimEnd().length
    if (isUnderStrayMark) return rewrite({ from: line.above.from, to: line.to }, afterBlank)
    return rewrite(line, margin)
}

function continueProse(state) {
    const { main } = state.selection
    const line = caretLine(state)
    const { block, item } = line
    if (main.empty && item && line.textFrom === line.to && !line.heading) {
        return liftItems(state) ?? keepingBelow(state, item.last, endItems)
    }
    if (main.empty && line.isEmpty && !block && line.length > 0) return stepOut(state, line)
    if (block?.kind === BLOCK.frontMatter) {
        return breakLine(state, YAML_ITEM.exec(line.text)?.[0] ?? line.prefix)
    }

    // An item's text may run over several lines.
    const endsItemText = block?.kind === BLOCK.paragraph && main.to === line.to
        && line.below?.block !== block
    const continued = item ?? (endsItemText && block.first.item)
    const goOn = () => breakLine(state, line.prefix)
    // The rest of a heading becomes a paragraph, which would take in the line below.
    const splitsHeading = line.heading && main.to < line.to
    if (!continued) return splitsHeading ? keepingBelow(state, line, goOn) : goOn()
    // An empty item ends at an empty line, so what follows one would fall out of the list.
    const goesBelow = main.empty && main.to === line.to && line.below?.isEmpty
    if (goesBelow) return startNextItem(continued, endOfLine(continued.last))
    // More spaces after the bullet would ask for a deeper indent than the item's children have.
    const spaces = state.sliceDoc(main.to, line.to).search(/[^ \t]|$/)
    return startNextItem(continued, { from: main.from, to: main.to + spaces })
}

/** Within the marks that start a line, Enter moves the whole line down. */
function pushLineDown(state) {
    const { head, empty } = state.selection.main
    const line = caretLine(state)
    const isBeforeText = line.block?.kind === BLOCK.title
        ? head <= line.marginTo
        : head < line.marginTo + (line.task || line.heading).length
    if (!empty || !isBeforeText || line.isEmpty) return null
    const insert = `${line.gapAbove}\n`
    return { changes: { from: line.from, insert }, ...moveTo(head + insert.length) }
}

/** What must be one line is not broken in two, nor is a heading parted from its underline. */
function passUnbreakable(state) {
    const { head, empty } = state.selection.main
    const { block, marginTo, textFrom, to, callout, isProse } = caretLine(state)
    if (!empty || !block || head <= marginTo) return null
    if (block.kind === BLOCK.heading && (head === to || !isProse)) return moveTo(block.last.to)
    const isAllMarks = block.isFenced || ONE_LINE.includes(block.kind)
    return isAllMarks || (callout && head < textFrom) ? moveTo(to) : null
}

/** How many empty lines end a block, down to the caret's. It is 0 if that is not the last line. */
function emptyLastLines(state, { marks: [opening, closing], block }) {
    const line = caretLine(state)
    const last = closing ? block.last.above : block.last
    if (line !== last || !state.selection.main.empty) return 0
    let above = line
    while (above.from > opening.to && above.isEmpty) above = above.above
    return line.number - above.number
}

/** Whether Enter would leave an empty line above the caret, in the middle of a formula. */
function wouldPartFormula(state, { isFenced, marks: [opening] }) {
    const { from, empty } = state.selection.main
    const hasTextAbove = /[^\s>]/.test(state.sliceDoc(opening.to, from))
    return !isFenced && empty && hasTextAbove && from <= caretLine(state).marginTo
}

function dropEmptyLine(state) {
    const { isEmpty, from, to } = caretLine(state)
    return isEmpty ? { changes: { from: from - 1, to } } : null
}

/** Code may hold an empty line, so it takes two to leave it. One would already break a formula. */
function continueBlock(state, context) {
    const { isEmpty, prefix } = caretLine(state)
    const linesToLeave = context.isFenced ? 2 : 1
    if (isEmpty && emptyLastLines(state, context) >= linesToLeave) return leaveBlock(state)
    if (wouldPartFormula(state, context)) return inTurn(dropEmptyLine, leaveBlock)(state)
    const { margin } = context.block
    return breakLine(state, prefix.length > margin.length ? prefix : margin)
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

/** In a link that is being written, Enter goes on to its address, and then past it. */
function enterInLink(state) {
    const link = spansAround(state).find(({ name }) => name === 'Link')
    if (!link) return null
    const needsAddress = textOf(state, link.address) === ''
        && /[\p{L}\d]/u.test(textOf(state, link.label))
    const isMidLine = MORE_THAN_MARKS.test(state.sliceDoc(link.to, caretLine(state).to))
    if (!(isInAddress(state, link) ? isMidLine : needsAddress)) return null
    return stepThroughLink(state)
}

function enterInBlock(state) {
    const context = contextAt(state)
    const hasMarks = context?.block && (context.isFenced || isInFormula(state))
    if (!hasMarks) return null
    return inTurn(passClosingBraces, (next) => continueBlock(next, context))(state)
}

export function newLine(state) {
    return enterInTable(state)
        ?? pushLineDown(state)
        ?? enterInBlock(state)
        ?? enterInLink(state)
        ?? inTurn(leaveWhatCannotSplit, splitEmphases, passUnbreakable, continueProse)(state)
}
