import { EDITOR_COMMAND, TO_EDITOR } from './messages'

/** The message that takes the editor to a target of `src/preview/place.js`. */
function messageFor({ line, from, to, edit }) {
    if (line === undefined) return { type: TO_EDITOR.command, name: EDITOR_COMMAND.focus }
    return { type: TO_EDITOR.goToLine, line, from, to, leavesFocus: !edit }
}

/** Puts `line` at the editor's top, and then its caret at `target` if there is one. */
export function moveEditor(send, line, target) {
    send({ type: TO_EDITOR.scrollTo, line })
    if (target) send(messageFor(target))
}
