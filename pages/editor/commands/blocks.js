// Code, formulas and diagrams: a line of marks above and below the selected lines.
import { EditorSelection } from '@codemirror/state'
import { DIAGRAM_STARTERS } from '@/editor/diagram-starters'
import { CONTEXT } from '@/editor/messages'
import { hasText, sharedDepth, startBehind, wholeBlocks } from '@markdown/margins'
import { blockContext, contextAt } from '../markdown/context'
import { caretLine, lineOf, selectedLines } from '../markdown/lines'
import {
    CARET, blockAtCaret, goToPlainLine, goToProse, isEmptyBlock, leaveBlock, placeBlock
} from './block-edges'
import { inTurn, keepingCaret, rewrite } from './edits'
import { leaveSpans } from './open-spans'
import { inlineCode, inlineFormula } from './spans'

const LONGEST_STARTER = 1000

/** The marks line up with the text, so that a block in a list item or a quote stays in it. */
function wrapLines(state, marksFor) {
    const depth = sharedDepth(selectedLines(state))
    const lines = wholeBlocks(selectedLines(state), depth)
    const [first, last] = [lines[0], lines.at(-1)]
    const [opening, closing] = marksFor(lines)
    const block = first.path[depth]
    const margin = block?.firstLine === first.number ? block.margin : first.prefix
    const from = startBehind(first, { depth, margin })
    const above = { from, insert: `${opening}\n${margin}` }
    const { anchor, head } = state.selection.main
    const shift = (at) => Math.min(Math.max(at, from), last.to) + above.insert.length
    return {
        changes: [above, { from: last.to, insert: `\n${margin}${closing}` }],
        selection: EditorSelection.range(shift(anchor), shift(head))
    }
}

/** A fence has more backticks than any run of them inside. */
const fence = (info) => (lines) => {
    const runs = lines.flatMap((line) => line.text.match(/`{3,}/g) ?? [])
    const marker = '`'.repeat(runs.reduce((longest, run) => Math.max(longest, run.length), 2) + 1)
    return [marker + info, marker]
}

/** Removes a block's marks, and with them each line that holds nothing else. */
function unwrap({ marks: [opening, closing], block }) {
    const { first, last } = block
    const isAlone = ({ from, to }, line) => to - from >= line.words.trimEnd().length
    const textFrom = first === last ? first.to : startBehind(first.below, block)
    const start = isAlone(opening, first) ? { from: opening.from, to: textFrom } : opening
    const end = closing && isAlone(closing, last) ? { from: last.from - 1, to: last.to } : closing
    return { changes: [start, end ?? []] }
}

/** The context of the block with marks that holds the whole selection. */
function selectedBlock(state) {
    const [{ block }, ...more] = selectedLines(state)
    const context = more.every((line) => line.block === block) && blockContext(block)
    return context?.marks?.length > 0 ? context : null
}

/** A formula with nothing in it would show as its dollars. */
export function dropEmptyFormula(state) {
    const context = contextAt(state)
    const isClosed = context?.kind === CONTEXT.formula && context.block
        && context.marks.length === 2
    return isClosed && isEmptyBlock(state, context) ? leaveBlock(state) : null
}

function relabel(state, { marks: [opening], block }) {
    return keepingCaret(state, { ...opening, insert: `${block.markup}mermaid` })
}

/** A second press leaves a block. With some of it selected, the press removes its marks. */
function blockButton(kind, start) {
    return (state) => {
        const { empty } = state.selection.main
        if (empty && blockAtCaret(state)?.kind === kind) return leaveBlock(state)
        const context = !empty && selectedBlock(state)
        if (!context) return inTurn(goToProse, start)(state)
        if (context.kind === kind) return unwrap(context)
        return context.isFenced && kind === CONTEXT.diagram ? relabel(state, context) : null
    }
}

/** Several lines, or an empty one, call for a block. Within a line the inline form is meant. */
const blockOrInline = (marksFor, inline) => (state) => {
    const wantsBlock = selectedLines(state).length > 1 || caretLine(state).isEmpty
    return wantsBlock ? wrapLines(state, marksFor) : inline(state)
}

export const code = blockButton(CONTEXT.code, blockOrInline(fence(''), inlineCode))

/** An empty line would end a formula between dollars. */
function formulaMarks(lines) {
    return lines.length > 1 && !lines.every(hasText) ? fence('math')(lines) : ['$$', '$$']
}

export const formula = blockButton(CONTEXT.formula, blockOrInline(formulaMarks, inlineFormula))

function placeDiagram(state) {
    if (!state.selection.main.empty) return wrapLines(state, fence('mermaid'))
    return placeBlock(state, `\`\`\`mermaid\n${DIAGRAM_STARTERS.flowchart}${CARET}\n\`\`\``)
}

/** With nothing selected it starts a small one, since few know Mermaid's first line by heart. */
export const diagram = blockButton(CONTEXT.diagram, inTurn(goToPlainLine, leaveSpans, placeDiagram))

/** The range between the fences of the caret's diagram, while that is empty or still a starter. */
export function untouchedDiagram(state) {
    const context = contextAt(state)
    const [opening, closing] = context?.kind === CONTEXT.diagram ? context.marks : []
    if (!closing || context.to - context.from > LONGEST_STARTER) return null
    const inside = { from: opening.to, to: lineOf(state, closing.from).from - 1 }
    const written = state.sliceDoc(inside.from, inside.to)
    const source = written.replaceAll(`\n${context.block.margin}`, '\n').trim()
    return source === '' || Object.values(DIAGRAM_STARTERS).includes(source) ? inside : null
}

/** Swaps an untouched diagram for another of the starters. */
export function startDiagram(state, name) {
    const inside = untouchedDiagram(state)
    if (!inside) return null
    const { margin } = contextAt(state).block
    return rewrite(inside, `\n${DIAGRAM_STARTERS[name]}`.replaceAll('\n', `\n${margin}`))
}
