// Bold, italic, strikethrough, inline code and formulas, and links: marks around the text of each selected line.
import { EditorSelection } from '@codemirror/state'
import { readMargin, selectedLines } from '../markdown/lines'
import { nodeFinder } from '../markdown/syntax'
import { stepOver } from './closing-marks'

const WEB_ADDRESS = /^(https?:\/\/|mailto:)\S+$/i

/** The selected part of a line, less its list or heading marks and the spaces that would void an emphasis. */
function selectedText(state, line) {
    const { main } = state.selection
    const from = Math.max(main.from, readMargin(line).textFrom)
    const text = state.sliceDoc(from, Math.max(from, Math.min(main.to, line.to)))
    return { from: from + text.length - text.trimStart().length, to: from + text.trimEnd().length }
}

/** What a command acts on: the selected text line by line, or else the caret's word, or else the caret. */
function findSpans(state) {
    const { head } = state.selection.main
    const spans = selectedLines(state).map((line) => selectedText(state, line)).filter(({ from, to }) => from < to)
    const { from, to } = state.wordAt(head) ?? { from: head, to: head }
    return spans.length > 0 ? spans : [{ from, to }]
}

/** Each span, with the node of this name that it is `inside`, if any, and those that it `overlaps`. */
function findSpansAndNodes(state, nodeName) {
    const spans = findSpans(state)
    const find = nodeFinder(state, spans[0].from, spans.at(-1).to)
    const hasOnlyMarks = (from, to) => from >= to || /^[*_~]+$/.test(state.sliceDoc(from, to))
    return spans.map((span) => {
        const nodes = find([nodeName], span)
        const inside = nodes.find((node) => hasOnlyMarks(span.from, node.from) && hasOnlyMarks(node.to, span.to))
        return { ...span, inside, overlaps: nodes.filter((node) => node.from < span.to && node.to > span.from) }
    })
}

/** Puts marks around spans. The selection stays on the text between them. */
function wrap(state, spans, before, after, removals = []) {
    const marks = spans.flatMap(({ from, to }) => [{ from, insert: before }, { from: to, insert: after }])
    const changes = state.changes([marks, removals])
    const { main } = state.selection
    const [first, last] = [spans[0], spans.at(-1)]
    if (main.empty || first.from === first.to) return { changes, selection: { anchor: main.head + before.length } }
    return { changes, selection: EditorSelection.range(first.from + before.length, changes.mapPos(last.to, 1) - after.length) }
}

/**
 * The marks right beside a span, which the parser misses where they do not count: around nothing, or in code.
 * `***` is both `*` and `**`.
 */
function marksBeside(state, { from, to }, mark) {
    const hasRun = (size) => from >= size && state.sliceDoc(from - size, from) + state.sliceDoc(to, to + size) === mark[0].repeat(size * 2)
    if (![mark.length, 3].includes([3, 2, 1].find(hasRun))) return null
    return [{ from: from - mark.length, to: from }, { from: to, to: to + mark.length }]
}

/** Lines that share a node name its marks twice, and CodeMirror is slow with changes that overlap. */
const onceEach = (ranges) => [...new Map(ranges.map((range) => [range.from, range])).values()]

/** A span that has grown to take in the nodes that it overlaps. */
function widen({ from, to, overlaps }) {
    return { from: Math.min(from, overlaps[0]?.from ?? from), to: Math.max(to, overlaps.at(-1)?.to ?? to) }
}

/** Whether the marks after the caret are these, and close something. */
function isClosingAhead(state, mark) {
    const { head } = state.selection.main
    const ahead = state.sliceDoc(head, head + 4)
    const run = [...ahead, ''].findIndex((char) => char !== mark[0])
    return [mark.length, 3].includes(run) && !/^[\p{L}\d]/u.test(ahead.slice(run))
}

/** The marks go if every span has them. Otherwise the others get them, in place of any that they hold in part. */
function toggleSpan(nodeName, mark) {
    return (state) => {
        const step = isClosingAhead(state, mark) && stepOver(state, mark, mark)
        if (step) return step
        const spans = findSpansAndNodes(state, nodeName)
        const marksOf = (span) => marksBeside(state, span, mark) ?? span.inside?.marks
        const unmarked = spans.filter((span) => !marksOf(span))
        if (unmarked.length === 0) return { changes: onceEach(spans.flatMap(marksOf)) }
        const innerMarks = onceEach(unmarked.flatMap((span) => span.overlaps.flatMap((node) => node.marks)))
        return wrap(state, unmarked.map(widen), mark, mark, innerMarks)
    }
}

export const bold = toggleSpan('StrongEmphasis', '**')
export const italic = toggleSpan('Emphasis', '*')
export const strikethrough = toggleSpan('Strikethrough', '~~')
export const inlineCode = toggleSpan('InlineCode', '`')
export const inlineFormula = toggleSpan('InlineMath', '$')

/** A new link leaves the caret in the part that is still to be typed. Removing one keeps its text. */
export function link(state) {
    const step = stepOver(state, '[', '](') ?? stepOver(state, '](', ')')
    if (step) return step
    const spans = findSpansAndNodes(state, 'Link')
    const unlinked = spans.filter((span) => !span.inside)
    if (unlinked.length === 0) return { changes: spans.map(({ inside }) => [inside.marks[0], { from: inside.marks[1].from, to: inside.to }]) }
    const { from, to } = unlinked[0]
    const isAddress = unlinked.length === 1 && WEB_ADDRESS.test(state.sliceDoc(from, to))
    if (isAddress) return { ...wrap(state, unlinked, '[](', ')'), selection: { anchor: from + '['.length } }
    const linked = wrap(state, unlinked, '[', ']()')
    return unlinked.length > 1 || from === to ? linked : { ...linked, selection: { anchor: to + '[]('.length } }
}
