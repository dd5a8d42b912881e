// Code, formulas and diagrams: a line of marks above and below the selected lines.
import { EditorSelection } from '@codemirror/state'
import { DIAGRAM_STARTERS } from '@/editor/diagram-starters'
import { CONTEXT } from '@/editor/messages'
import { contextAt } from '../markdown'
import { caretLine, isSpacer, selectedLines } from '../markdown/lines'
import { CARET, blockAtCaret, isEmptyBlock, leaveBlock, marginAt, placeBlock } from './block-edges'
import { inTurn, keepingCaret, rewrite } from './edits'
import { dropCodeIndent } from './indenting'
import { inlineCode, inlineFormula } from './spans'

function wrapLines(state, opening, closing) {
    const lines = selectedLines(state)
    const [first, last] = [lines[0], lines.at(-1)]
    // The marks line up with the text, so that a block in a list item or a quote stays in it.
    const [margin] = /^[ \t>]*/.exec(first.text)
    const above = `${margin}${opening}\n`
    const { anchor, head } = state.selection.main
    const shift = (position) => Math.min(position, last.to) + above.length
    return {
        changes: [{ from: first.from, insert: above }, { from: last.to, insert: `\n${margin}${closing}` }],
        selection: EditorSelection.range(shift(anchor), shift(head))
    }
}

/** Fences the selected lines, with more backticks than any run of them inside. */
function fenceLines(state, info) {
    const runs = selectedLines(state).flatMap((line) => line.text.match(/`{3,}/g) ?? [])
    const marker = '`'.repeat(runs.reduce((longest, run) => Math.max(longest, run.length), 2) + 1)
    return wrapLines(state, marker + info, marker)
}

/** Removes a block's marks, and with them each line that holds nothing else. */
function unwrap({ doc }, [opening, closing]) {
    const isAlone = (mark, { from, to }) => {
        return isSpacer({ text: doc.sliceString(from, mark.from) + doc.sliceString(mark.to, to) })
    }
    const first = doc.lineAt(opening.from)
    const changes = [isAlone(opening, first) ? { from: first.from, to: Math.min(first.to + 1, doc.length) } : opening]
    if (closing) {
        const last = doc.lineAt(closing.from)
        changes.push(isAlone(closing, last) ? { from: last.from - 1, to: last.to } : closing)
    }
    return { changes }
}

/** The block with marks that holds the whole selection, or that is selected whole. */
function selectedBlock(state) {
    const { from, to } = state.selection.main
    const positions = [from, Math.min(state.doc.lineAt(from).to, to)]
    const blocks = positions.map((anchor) => blockAtCaret(state.update({ selection: { anchor } }).state))
    return blocks.find((block) => block?.marks.length > 0 && block.to >= selectedLines(state).at(-1).to) ?? null
}

/** Code, a formula or a diagram is left before other marks are written, since they would show in it as they are. */
export function leaveLiteralBlock(state) {
    return state.selection.main.empty && blockAtCaret(state)?.marks.length > 0 ? leaveBlock(state) : null
}

/** A formula with nothing in it would show as its dollars. */
export function dropEmptyFormula(state) {
    const block = blockAtCaret(state)
    const isEmpty = block?.kind === CONTEXT.formula && block.marks.length === 2 && isEmptyBlock(state, block)
    return isEmpty ? leaveBlock(state) : null
}

/** A second press leaves a block. With some of it selected, the press removes its marks. */
function blockButton(kind, start) {
    return (state) => {
        if (state.selection.main.empty) {
            if (blockAtCaret(state)?.kind === kind) return leaveBlock(state)
            return inTurn(leaveLiteralBlock, dropCodeIndent, start)(state)
        }
        const block = selectedBlock(state)
        if (block?.kind === kind) return unwrap(state, block.marks)
        if (block?.isFenced && kind === CONTEXT.diagram) return relabel(state, block)
        return block ? null : start(state)
    }
}

function relabel(state, { marks: [opening] }) {
    const [marker] = /^(?:`+|~+)/.exec(state.sliceDoc(opening.from, opening.to))
    return keepingCaret(state, { ...opening, insert: `${marker}mermaid` })
}

/** Several lines, or an empty one, call for a block. Within a line of text the inline form is meant. */
function wantsBlock(state) {
    return selectedLines(state).length > 1 || isSpacer(caretLine(state))
}

export const code = blockButton(CONTEXT.code, (state) => {
    return wantsBlock(state) ? fenceLines(state, '') : inlineCode(state)
})

export const formula = blockButton(CONTEXT.formula, (state) => {
    return wantsBlock(state) ? wrapLines(state, '$$', '$$') : inlineFormula(state)
})

const placeDiagram = (state) => placeBlock(state, `\`\`\`mermaid\n${DIAGRAM_STARTERS.flowchart}${CARET}\n\`\`\``)

/** With nothing selected it starts a small diagram, since few people know Mermaid's first line by heart. */
export const diagram = blockButton(CONTEXT.diagram, (state) => {
    return state.selection.main.empty ? inTurn(leaveBlock, placeDiagram)(state) : fenceLines(state, 'mermaid')
})

const LONGEST_STARTER = 1000

/** The range of the caret's diagram between its fences, while that is empty or still one of the starters. */
export function untouchedDiagram(state) {
    const context = contextAt(state)
    const [opening, closing] = context?.kind === CONTEXT.diagram ? context.marks : []
    if (!closing || context.to - context.from > LONGEST_STARTER) return null
    const inside = { from: opening.to, to: state.doc.lineAt(closing.from).from - 1 }
    const source = state.sliceDoc(inside.from, inside.to).replaceAll(`\n${marginAt(state, context.from)}`, '\n').trim()
    return source === '' || Object.values(DIAGRAM_STARTERS).includes(source) ? inside : null
}

/** Swaps an untouched diagram for another of the starters. */
export function startDiagram(state, name) {
    const inside = untouchedDiagram(state)
    if (!inside) return null
    return rewrite(inside, `\n${DIAGRAM_STARTERS[name]}`.replaceAll('\n', `\n${marginAt(state, inside.from)}`))
}
