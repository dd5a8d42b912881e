// Code, formulas and diagrams: a line of marks above and below the selected lines.
import { EditorSelection } from '@codemirror/state'
import { fenceAt } from '../markdown/fences'
import { isBlank, selectedLines } from '../markdown/lines'
import { nodeFinder } from '../markdown/syntax'
import { inlineCode, inlineFormula } from './spans'

const FIRST_DIAGRAM = 'graph TD\nA --> B'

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
    const isAlone = (mark, line) => /^[ \t>]*$/.test(doc.sliceString(line.from, mark.from) + doc.sliceString(mark.to, line.to))
    const first = doc.lineAt(opening.from)
    const changes = [isAlone(opening, first) ? { from: first.from, to: Math.min(first.to + 1, doc.length) } : opening]
    if (closing) {
        const last = doc.lineAt(closing.from)
        changes.push(isAlone(closing, last) ? { from: last.from - 1, to: last.to } : closing)
    }
    return { changes }
}

function unfence(state, { from, to, marker, isClosed }) {
    const lines = isClosed ? [from, to] : [from]
    return unwrap(state, lines.map((position) => {
        const line = state.doc.lineAt(position)
        return { from: line.from + line.text.indexOf(marker), to: line.to }
    }))
}

function selectedFence(state) {
    const { from } = state.selection.main
    const fence = fenceAt(state, from)
    return fence?.to >= selectedLines(state).at(-1).to ? fence : null
}

/** Several lines, or an empty one, call for a block. Within a line of text the inline form is meant. */
function wantsBlock(state) {
    const lines = selectedLines(state)
    return lines.length > 1 || isBlank(lines[0])
}

export function code(state) {
    const fence = selectedFence(state)
    if (fence) return unfence(state, fence)
    return wantsBlock(state) ? fenceLines(state, '') : inlineCode(state)
}

export function formula(state) {
    const { main } = state.selection
    const line = state.doc.lineAt(main.from)
    const around = { from: line.from - 3, to: line.to + 3 }
    if (line.length === 0 && around.from >= 0 && state.sliceDoc(around.from, around.to) === '$$\n\n$$') return { changes: around }
    const [block] = nodeFinder(state, main.from, main.to)(['BlockMath'], main)
    if (block?.marks.length === 2 && block.from <= line.to && block.to >= main.to - 1) return unwrap(state, block.marks)
    return wantsBlock(state) ? wrapLines(state, '$$', '$$') : inlineFormula(state)
}

/** On an empty line it starts a small diagram, since few people know Mermaid's first line by heart. */
export function diagram(state) {
    const starter = `\`\`\`mermaid\n${FIRST_DIAGRAM}\n\`\`\``
    const fence = selectedFence(state)
    if (fence && state.sliceDoc(fence.from, fence.to) === starter) return { changes: { from: fence.from, to: fence.to } }
    if (fence?.info === 'mermaid') return unfence(state, fence)
    if (fence) return relabel(state, fence)
    const lines = selectedLines(state)
    if (lines.length > 1 || lines[0].length > 0) return fenceLines(state, 'mermaid')
    const { from } = lines[0]
    return { changes: { from, insert: starter }, selection: { anchor: from + starter.lastIndexOf('\n') } }
}

function relabel({ doc }, { from, marker }) {
    const line = doc.lineAt(from)
    return { changes: { from: from + line.text.indexOf(marker) + marker.length, to: line.to, insert: 'mermaid' } }
}
