// Keeps a note's reading, from markdown/, up to date in the editor's state.
import { StateField } from '@codemirror/state'
import { Reading } from '@markdown/reading'
import { EMPHASIS_SIGNS } from './paired-marks'

const ONLY_MARKS = new RegExp(String.raw`^\P{L}*?([${EMPHASIS_SIGNS}$])\1*$`, 'u')

/** With nothing between them yet, `****`, `~~~~` and `$$` would be a rule, a fence or a formula. */
function isInEmptyPair(doc, head) {
    const { from, to } = doc.lineAt(head)
    const mark = head - from < 100 && ONLY_MARKS.exec(doc.sliceString(from, head))?.[1]
    return head < to && doc.sliceString(head, head + 1) === mark
}

export const noteReading = StateField.define({
    create: ({ doc, readOnly }) => new Reading(doc, { maySkip: readOnly }),
    update(before, transaction) {
        const { docChanged, changes, newDoc, newSelection, startState } = transaction
        if (!docChanged) {
            // Marks that the caret has left are read as they stand.
            const { head: left } = startState.selection.main
            const hasLeftPair = transaction.isUserEvent('select') && isInEmptyPair(newDoc, left)
            return hasLeftPair ? before.after(newDoc, newDoc.lineAt(left).number) : before
        }
        let firstChange = Infinity
        changes.iterChangedRanges((from) => (firstChange = Math.min(firstChange, from)))
        const reading = before.after(newDoc, newDoc.lineAt(firstChange).number)
        const { head } = newSelection.main
        return isInEmptyPair(newDoc, head) ? reading.onTyping(head, 'x') : reading
    }
})

export const isMarkdown = (state) => state.field(noteReading, false) !== undefined

export const readingOf = (state) => state.field(noteReading)

export const lineOf = (state, position) => readingOf(state).lineAt(position)

export const caretLine = (state) => lineOf(state, state.selection.main.from)

/** The lines that the selection touches, less one of which it reaches only the very start. */
export function selectedLines(state) {
    const { to, empty } = state.selection.main
    return caretLine(state).downTo(lineOf(state, empty ? to : to - 1))
}
