// An edit is a function from a state to `{ changes, selection }`, or to null if it has nothing to do there.
import { isolateHistory } from '@codemirror/commands'
import { StateField } from '@codemirror/state'
import { isMarkdown } from '../markdown'

const PLACED_BY = { typing: 'typing', command: 'command' }

/** Which of PLACED_BY left the caret where it is, or null if the user has moved it since. */
export const caretPlacedBy = StateField.define({
    create: () => null,
    update(placedBy, transaction) {
        const isEvent = (name) => transaction.isUserEvent(name)
        if (isEvent('delete.dedent')) return placedBy
        if (['input.type', 'input.paste', 'input.complete', 'delete'].some(isEvent)) return PLACED_BY.typing
        if (isEvent('input')) return PLACED_BY.command
        const hasMoved = transaction.newSelection.main.head !== transaction.startState.selection.main.head
        return transaction.docChanged || hasMoved ? null : placedBy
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
    return { changes: { from, to, insert: before + after }, selection: { anchor: from + before.length } }
}

/** Changes to the marks that start lines. A caret at such a change ends up behind it. */
export function keepingCaret(state, spec) {
    const changes = state.changes(spec)
    const { anchor, head } = state.selection.main
    return { changes, selection: { anchor: changes.mapPos(anchor, 1), head: changes.mapPos(head, 1) } }
}
