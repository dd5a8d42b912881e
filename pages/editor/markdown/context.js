// What the caret is in. It is asked at every key, so plain prose is told without parsing its words.
import { CONTEXT } from '@/editor/messages'
import { hasText } from '@markdown/margins'
import { BLOCK } from '@markdown/reading'
import { LONG_LINE } from '../on-screen'
import { isMarkdown, lineOf, readingOf } from './lines'
import { nodesOnTyping } from './syntax'

const KINDS = {
    [BLOCK.fence]: CONTEXT.code,
    [BLOCK.indentedCode]: CONTEXT.code,
    [BLOCK.formula]: CONTEXT.formula,
    [BLOCK.diagram]: CONTEXT.diagram,
    [BLOCK.table]: CONTEXT.table
}

// A price or a shell variable has no backslash or caret after its dollar.
const UNCLOSED_TEX = /\$(?![\s\d$])[^$]*[\\^][^$]*$|\$\\$/
const MOST_LINES_ABOVE = 40

/** The context of a block, or null. Its end is looked for only when asked, as it may be far off. */
export function blockContext(block, isClosed = true) {
    if (!KINDS[block?.kind]) return null
    return {
        kind: KINDS[block.kind],
        block,
        isFenced: block.isFenced,
        from: block.first.marginTo,
        get to() { return block.last.to },
        get marks() { return block.edges.slice(0, isClosed ? 2 : 1) }
    }
}

function isBetweenMarks({ marks: [opening, closing], to }, head) {
    return opening.to <= head && head <= (closing?.from ?? to)
}

/** A fence's language counts as within it, and its marks do not. */
function isInFence(context, line, head) {
    const isOnLastLine = head > line.marginTo && line.below?.block !== line.block
    const isBehind = isOnLastLine && context.marks.length === 2
    return head >= context.from + context.block.markup.length && !isBehind
}

/** The text that leads up to the caret. A formula may go on over an empty line. */
function textAbove(line, head) {
    let first = line.isEmpty ? line.written('above') ?? line : line
    while (hasText(first.above) && !first.above.block?.isFenced) {
        if (line.number - first.number > MOST_LINES_ABOVE || first.above.length > LONG_LINE) break
        first = first.above
    }
    return line.reading.doc.sliceString(first.from, head)
}

const isInlineFormula = ({ name }) => name === 'InlineMath'

function formulaContext(state, line, head) {
    const before = textAbove(line, head)
    const lineBefore = line.text.slice(0, head - line.from)
    const lineAfter = line.text.slice(head - line.from)
    const hasOpenDollar = before.match(/\$\$?/g)?.length % 2 === 1
    const isBeforeDollar = before.includes('$') && lineAfter.includes('$')
    if (!hasOpenDollar && !isBeforeDollar && !/\\(?:[([]|begin\{)/.test(before)) return null

    function formulaIfClosedBy(closer) {
        const { block } = readingOf(state).onTyping(head, `x${closer}`).lineAt(head)
        if (block?.kind === BLOCK.formula) return blockContext(block, !closer)
        const node = nodesOnTyping(state, head, `x${closer}`).find(isInlineFormula)
        const marks = node?.marks.slice(0, closer ? 1 : 2)
        return node && { ...node, kind: CONTEXT.formula, marks }
    }
    // One that is being typed by hand has no closing mark yet.
    const isOpenBlock = lineAfter === '' && before.match(/^[ \t>]*\$\$/gm)?.length % 2 === 1
    const missing = isOpenBlock ? '$$' : UNCLOSED_TEX.test(lineBefore) && '$'
    const context = formulaIfClosedBy('') ?? (missing && formulaIfClosedBy(missing))
    return context && isBetweenMarks(context, head) ? context : null
}

function findContext(state) {
    const { head } = state.selection.main
    const line = lineOf(state, head)
    const context = blockContext(line.block)
    if (context?.isFenced) return isInFence(context, line, head) ? context : null
    if (context?.kind === CONTEXT.formula) return isBetweenMarks(context, head) ? context : null
    const mayHoldFormula = line.isProse && line.length <= LONG_LINE
    return (mayHoldFormula && formulaContext(state, line, head)) || context
}

const known = new WeakMap()

/**
 * The innermost of CONTEXT that the caret is in, as `{ kind, from, to, marks, block, isFenced }`,
 * or null. `marks` are the ranges of its opening mark and, once typed, its closing one.
 * A formula within a line has no `block`.
 */
export function contextAt(state) {
    if (!known.has(state)) known.set(state, isMarkdown(state) ? findContext(state) : null)
    return known.get(state)
}
