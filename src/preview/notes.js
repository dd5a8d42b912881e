import { parentOf } from '@/folders/paths'
import { createHeldNotes } from './held-notes'
import { TO_PREVIEW } from './messages'

/** How long after the last keystroke the preview follows, in milliseconds. */
export const TYPING_PAUSE = 300

/** Keeps the page showing one note, with its latest text, at the line that `lineOf(id)` gives. */
export function createNotes({ send, canSend, lineOf, typingPause = TYPING_PAUSE }) {
    const held = createHeldNotes(send)
    let shown = null
    // A `show` waits for the end of the task, so as to take in a move that follows it: `{ anchor }`.
    let dueShow = null
    // A line means nothing to the page until it has the changes that came before.
    let isMoveDue = false
    let pause = null

    function sendShow() {
        if (!dueShow || !shown || !canSend()) return
        const { id, workspaceId, relPath, text } = shown
        const { anchor } = dueShow
        dueShow = null
        isMoveDue = false
        held.show(id, text, { workspaceId, folder: parentOf(relPath), line: lineOf(id), anchor })
    }

    function showSoon(fields) {
        dueShow = { ...dueShow, ...fields }
        Promise.resolve().then(sendShow)
    }

    function sendChanges(fields) {
        clearTimeout(pause)
        if (!shown) return
        const line = isMoveDue ? lineOf(shown.id) : undefined
        isMoveDue = false
        if (!held.catchUp(shown.id, shown.text, { line, ...fields })) showSoon()
    }

    return {
        /** `{ id, workspaceId, relPath, text }`, or null. */
        get shown() { return shown },

        /** Takes `{ id, workspaceId, relPath, text }`, or null while no Markdown is previewed. */
        show(next) {
            if (next?.id !== shown?.id) dueShow = null
            shown = next && { ...next }
            clearTimeout(pause)
            if (next) showSoon()
        },

        /** Takes each edit of any tab, as a ChangeSet and the Text that it gave. */
        change(id, changes, text) {
            held.change(id, changes)
            if (id !== shown?.id) return
            shown.text = text
            clearTimeout(pause)
            pause = setTimeout(() => sendChanges(), typingPause)
        },

        /** For an edit that was made in the preview, which neither waits for a pause nor moves the page. */
        sendAtOnce: () => sendChanges({ keepsStill: true }),

        /** The ChangeSets that the shown note has had since a revision of the page's copy, or null. */
        changesSince: (revision) => held.changesSince(shown.id, revision, shown.text),

        /** Puts a line of the shown note at the top, or the heading of a `target`. Only a heading is reported back. */
        moveTo(line, target) {
            if (!shown) return
            if (target) showSoon({ anchor: target.anchor })
            else if (held.isBehind(shown.id)) isMoveDue = true
            else if (!dueShow) send({ type: TO_PREVIEW.scrollTo, line })
        },

        /** Brings the page's copy of a note up to date now, whether it is shown or not. */
        hold(id, text) {
            if (id === shown?.id) sendChanges()
            held.hold(id, text)
        },

        /** The page holds no note, and can now take one. */
        startAfresh() {
            held.clear()
            showSoon()
        }
    }
}
