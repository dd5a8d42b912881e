import { TO_PREVIEW } from './messages'

// The page keeps the latest notes parsed, so that going back to one costs no more than its edits.
const MAX_HELD_NOTES = 20
const MAX_HELD_CHARACTERS = 8_000_000

/** The app's record of the notes that the preview page holds, and of the edits that it has yet to be sent. */
export function createHeldNotes(send) {
    // By id, the most recently shown last: `{ text, unsent, isOutdated }`. `text` has the unsent changes already.
    const held = new Map()

    function forget(id) {
        held.delete(id)
        send({ type: TO_PREVIEW.forget, id })
    }

    function makeRoom() {
        const characters = () => [...held.values()].reduce((sum, { text }) => sum + text.length, 0)
        const isCrowded = () => held.size > MAX_HELD_NOTES || characters() > MAX_HELD_CHARACTERS
        while (held.size > 1 && isCrowded()) forget(held.keys().next().value)
    }

    /** Sends a note's unsent changes as one. False if the page must be given its whole text instead. */
    function catchUp(id, text, line) {
        const note = held.get(id)
        if (!note || note.isOutdated || !note.text.eq(text)) return false
        if (note.unsent) send({ type: TO_PREVIEW.change, id, changes: note.unsent.toJSON(), line })
        note.unsent = null
        return true
    }

    function keep(id, text) {
        held.delete(id)
        held.set(id, { text, unsent: null, isOutdated: false })
        makeRoom()
    }

    return {
        catchUp,
        isBehind: (id) => Boolean(held.get(id)?.unsent),
        clear: () => held.clear(),

        change(id, changes) {
            const note = held.get(id)
            if (!note) return
            // A hidden note's text may have been replaced since, and then these changes do not fit the page's copy.
            note.isOutdated ||= note.text.length !== changes.length
            if (note.isOutdated) return
            note.unsent = note.unsent ? note.unsent.compose(changes) : changes
            note.text = changes.apply(note.text)
        },

        /** Sends `show` with these fields, and with the text only if the page lacks it. */
        show(id, text, fields) {
            const isHeld = catchUp(id, text)
            send({ type: TO_PREVIEW.show, id, ...fields, text: isHeld ? undefined : text.toString() })
            keep(id, text)
        },

        /** Sees to it that the page has this text, without showing it. */
        hold(id, text) {
            if (!catchUp(id, text)) send({ type: TO_PREVIEW.hold, id, text: text.toString() })
            keep(id, text)
        }
    }
}
