// What the caret is in. It is asked at every key, so plain prose must be told without parsing.
import { CONTEXT } from '@/editor/messages'
import { LONG_LINE } from '../screen-tokens'
import { fenceAt, isMarkdown } from './fences'
import { blockStart, nodesOnTyping } from './syntax'
import { tableAt } from './tables'

const FENCE_KINDS = new Map([['mermaid', CONTEXT.diagram], ['math', CONTEXT.formula]])
const MATH_NODES = ['InlineMath', 'BlockMath']

// A price or a shell variable has no backslash or caret after its dollar.
const UNCLOSED_TEX = /\$(?![\s\d$])[^$]*[\\^][^$]*$|\$\\$/

const known = new WeakMap()

function fenceContext({ doc }, { from, to, marker, info, isClosed }, head) {
    const first = doc.lineAt(from)
    const markerFrom = from + first.text.indexOf(marker)
    // The empty pair `~~~~` reads as a fence, until a letter is typed in its middle.
    if (head < markerFrom + marker.length || (isClosed && head === to)) return null
    const last = doc.lineAt(to)
    const marks = [{ from: markerFrom, to: first.to }]
    if (isClosed) marks.push({ from: last.from + last.text.indexOf(marker), to })
    const kind = FENCE_KINDS.get(info.split(/\s/)[0].toLowerCase()) ?? CONTEXT.code
    return { kind, from, to, marks, isBlock: true, isFenced: true }
}

function mayBeInFormula(before, lineBefore, lineAfter) {
    const hasOpenDollar = (before.match(/\$\$?/g)?.length ?? 0) % 2 === 1
    const isBetweenDollars = lineBefore.includes('$') && lineAfter.includes('$')
    return hasOpenDollar || isBetweenDollars || /\\(?:[([]|begin\{)/.test(before)
}

/** What would close the formula that is being typed by hand, if there seems to be one. */
function missingCloser(before, lineBefore, lineAfter) {
    if (lineAfter === '' && before.match(/^[ \t>]*\$\$/gm)?.length % 2 === 1) return '$$\n'
    return UNCLOSED_TEX.test(lineBefore) ? '$' : null
}

function formulaContext(state, line, head) {
    const before = state.sliceDoc(blockStart(state.doc, head), head)
    const lineBefore = line.text.slice(0, head - line.from)
    const lineAfter = line.text.slice(head - line.from)
    if (!mayBeInFormula(before, lineBefore, lineAfter)) return null

    const findMath = (typed) => nodesOnTyping(state, head, typed).find(({ name }) => MATH_NODES.includes(name))
    const closed = findMath('x')
    const closer = !closed && missingCloser(before, lineBefore, lineAfter)
    const node = closer ? findMath(`x${closer}`) : closed
    if (!node) return null

    const { name, from, to } = node
    const marks = closed ? node.marks : node.marks.slice(0, 1)
    if (head < marks[0].to || head > (marks[1]?.from ?? to)) return null
    return { kind: CONTEXT.formula, from, to, marks, isBlock: name === 'BlockMath', isFenced: false }
}

function tableContext(state, line) {
    const table = tableAt(state, line)
    return table && { kind: CONTEXT.table, ...table, marks: [], isBlock: true, isFenced: false }
}

function findContext(state) {
    if (!isMarkdown(state)) return null
    const { head } = state.selection.main
    const fence = fenceAt(state, head)
    const fenced = fence && fenceContext(state, fence, head)
    if (fenced) return fenced
    const line = state.doc.lineAt(head)
    return line.length > LONG_LINE ? null : formulaContext(state, line, head) ?? tableContext(state, line)
}

/**
 * The innermost of CONTEXT that the caret is in, as `{ kind, from, to, marks, isBlock, isFenced }`, or null.
 * The range includes the marks. `marks` holds the ranges of the opening mark and, once typed, the closing one.
 */
export function contextAt(state) {
    if (!known.has(state)) known.set(state, findContext(state))
    return known.get(state)
}
