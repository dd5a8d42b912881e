// An edit is a function from a state to `{ changes, selection }`, or to null if it has nothing to
// do there.
import { isolateHistory } from '@codemirror/commands'
import { StateField } from '@codemirror/state'
import { isMarkdown } from '../markdown'

const PLACED_BY = { typing: 'typing', command: 'command' }
const TYPING_EVENTS = ['input.type', 'input.paste', 'input.complete', 'delete']

/** Which of PLACED_BY left the caret where it is, or null if the user has moved it since. */
export const caretPlacedBy = StateField.define({
    create: () => null,
    update(placedBy, transaction) {
        const isEvent = (name) => transaction.isUserEvent(name)
        if (isEvent('delete.dedent')) return placedBy
        if (TYPING_EVENTS.some(isEvent)) return PLACED_BY.typing
        if (isEvent('input')) return PLACED_BY.command
        const { newSelection, startState, docChanged } = transaction
        const hasMoved = newSelection.main.head !== startState.selection.main.head
        return docChanged || hasMoved ? null : placedBy
    }
})

export const isTyping = (state) => state.field(caretPlacedBy) === PLACED_BY.typing

export const wasWrittenTo = (state) => state.field(caretPlacedBy) !== null

/** Makes a CodeMirror command of `edit(state, text)`. */
export function commandOf(edit, { userEvent = 'input', annotations } = {}) {
    return ({ state, dispatch }, text) => {
        const result = !state.readOnly && edit(state, text)
        if (!result) return false
        dispatch(state.update(result, { userEvent, annotations, scrollIntoView: true }))
        return true
    }
}

/** A command for Markdown alone, which is one undo step. */
export function formatting(edit) {
    const command = commandOf(edit, { annotations: isolateHistory.of('full') })
    return (target, text) => isMarkdown(target.state) && command(target, text)
}

/** One edit that does these one after another. Each sees the text that the last one left. */
export function inTurn(...edits) {
    return (start, text) => {
        let state = start
        let changes = start.changes()
        for (const edit of edits) {
            const result = edit(state, text)
            if (!result) continue
            const step = state.update(result, { userEvent: 'input', filter: false })
            changes = changes.compose(step.changes)
            state = step.state
        }
        return state === start ? null : { changes, selection: state.selection }
    }
}

export const moveTo = (anchor) => ({ selection: { anchor } })

/** Puts `before` and `after` in a range's place, with the caret between them. */
export function rewrite({ from, to }, before, after = '') {
    return { changes: { from, to, insert: before + after }, ...moveTo(from + before.length) }
}

/** Changes to the marks that start lines. A caret at such a change ends up behind it. */
export function keepingCaret(state, spec) {
    const changes = state.changes(spec)
    const { main } = state.selection
    const [anchor, head] = [main.anchor, main.head].map((position) => changes.mapPos(position, 1))
    return { changes, selection: { anchor, head } }
}
