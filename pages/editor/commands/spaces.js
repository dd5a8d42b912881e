// Keeps a pair of marks from being voided by a space just inside it, or by the lack of one after it.
import { EditorState } from '@codemirror/state'
import { isMarkdown } from '../markdown'
import { nodeFinder } from '../markdown/syntax'
import { isTyping, rewrite, wasWrittenTo } from './edits'
import { EMPHASES, isWithin, settleSpaces, spansAround } from './open-spans'

const OPENING_MARKS = /^[*~$`[]*$/
// Scripts that put no space between words need none here either.
const SPACED_LETTER = /^[\p{sc=Latin}\p{sc=Greek}\p{sc=Cyrillic}\p{sc=Hebrew}\p{sc=Arabic}\d]/u
const MARKS_AFTER_PUNCTUATION = /[^\p{L}\p{M}\d*](?:\*{1,3}|~~)$|\*~~$/u
const LONGEST_ENDING = 4

/** A space that is typed into an empty pair goes before it. */
function keepSpaceOut({ startState: state, changes, newDoc, newSelection }) {
    const { head } = state.selection.main
    if (!/^[*~$`[][*~$`\]]$/.test(state.sliceDoc(head - 1, head + 1))) return null
    const typed = newDoc.sliceString(head, newSelection.main.head)
    if (typed[0] !== ' ' || changes.newLength !== changes.length + typed.length) return null
    const outermost = spansAround(state).findLast((span) => OPENING_MARKS.test(state.sliceDoc(span.from, head)))
    if (!outermost) return null
    const space = /\S/.test(state.sliceDoc(outermost.from - 1, outermost.from)) ? ' ' : ''
    const written = space + state.sliceDoc(outermost.from, head) + typed.trimStart()
    return { ...rewrite({ from: outermost.from, to: head }, written), userEvent: 'input.type' }
}

/** When the caret is moved away from `**word **`, the space goes behind the marks. */
function settleOnLeaving(transaction) {
    const { startState: state, newSelection } = transaction
    const { head } = state.selection.main
    if (state.readOnly || !/^ [*~$]$/.test(state.sliceDoc(head - 1, head + 1))) return null
    const outermost = spansAround(state).at(-1)
    if (!outermost || isWithin(newSelection.main.head, outermost)) return null
    const edit = settleSpaces(state)
    return edit && [transaction, { changes: edit.changes, selection: newSelection, sequential: true }]
}

/** Marks that follow punctuation do not close before a letter, and neither does a dollar before a digit. */
function keepWordApart(transaction) {
    const { startState: state, newDoc } = transaction
    const { main } = state.selection
    const hasJustLeft = wasWrittenTo(state) && !isTyping(state) && main.empty && isMarkdown(state)
    if (!hasJustLeft || transaction.isUserEvent('input.type.compose')) return null
    const typed = newDoc.sliceString(main.head, transaction.newSelection.main.head)
    const before = state.sliceDoc(Math.max(0, main.head - LONGEST_ENDING), main.head)
    const wouldVoid = before.endsWith('$')
        ? /^\d/.test(typed)
        : MARKS_AFTER_PUNCTUATION.test(before) && SPACED_LETTER.test(typed)
    const spans = wouldVoid ? nodeFinder(state, main.head, main.head)([...EMPHASES, 'InlineMath'], main) : []
    if (!spans.some(({ to }) => to === main.head)) return null
    return [transaction, { changes: { from: main.head, insert: ' ' }, sequential: true }]
}

export const spacesOutsideMarks = EditorState.transactionFilter.of((transaction) => {
    const { docChanged } = transaction
    if (!docChanged && transaction.isUserEvent('select')) return settleOnLeaving(transaction) ?? transaction
    if (!docChanged || !transaction.isUserEvent('input.type')) return transaction
    return keepSpaceOut(transaction) ?? keepWordApart(transaction) ?? transaction
})
