import { CONTEXT } from '@/editor/messages'
import { contextAt } from '../markdown'
import { lineOf } from '../markdown/lines'

const KINDS = [CONTEXT.formula, CONTEXT.diagram, CONTEXT.table]
const INLINE_MARKS = ['$', '$`', '\\(']

/** What the lens is to show, with the range of its source inside the marks, or null. */
export function subjectAt(state) {
    const context = contextAt(state)
    if (!KINDS.includes(context?.kind)) return null
    const { head } = state.selection.main
    const { kind } = context
    if (kind === CONTEXT.table) {
        // The lens shows the rows near the caret, so a long table's end is not looked for.
        const { cells, to } = lineOf(state, head)
        const cellIndex = cells.filter((cell) => cell.to < head).length
        return { kind, from: context.from, to, head, cellIndex }
    }
    const [opening, closing] = context.marks
    const isDisplay = !INLINE_MARKS.includes(state.sliceDoc(opening.from, opening.to))
    const to = Math.max(opening.to, closing?.from ?? context.to)
    return { kind, from: opening.to, to, head, isDisplay }
}
