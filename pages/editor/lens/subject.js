import { CONTEXT } from '@/editor/messages'
import { contextAt } from '../markdown'
import { cellsOf } from '../markdown/tables'

const KINDS = [CONTEXT.formula, CONTEXT.diagram, CONTEXT.table]
const INLINE_MARKS = ['$', '$`', '\\(']

/** What the lens is to show, with the range of its source inside the marks, or null. */
export function subjectAt(state) {
    const context = contextAt(state)
    if (!KINDS.includes(context?.kind)) return null
    const { head } = state.selection.main
    const [opening, closing] = context.marks
    const from = opening?.to ?? context.from
    const subject = { kind: context.kind, from, to: Math.max(from, closing?.from ?? context.to), head }
    if (context.kind === CONTEXT.table) {
        return { ...subject, cellIndex: cellsOf(state.doc.lineAt(head)).filter(({ to }) => to < head).length }
    }
    return { ...subject, isDisplay: !opening || !INLINE_MARKS.includes(state.sliceDoc(opening.from, opening.to)) }
}
