import { TO_PREVIEW } from './messages'

// The page keeps the latest notes parsed, so that going back to one costs no more than its edits.
const MAX_HELD_NOTES = 20
const MAX_HELD_CHARACTERS = 8_000_000
// A tap in the page may be about a revision that is this many messages old.
const KEPT_REVISIONS = 8

/**
 * The app's record of the notes that the preview page holds, and of the edits that it has yet to be sent.
 * Each text that the page is given has a `revision` that no other has had.
 */
export function createHeldNotes(send) {
    // By id, the most recently used last: `{ text, unsent, isOutdated, revisions }`. `text` has the unsent changes
    // already, and each of `revisions` is `{ revision, changes }` with the changes that led to it.
    const held = new Map()
    let lastRevision = 0

    function forget(id) {
        held.delete(id)
        send({ type: TO_PREVIEW.forget, id })
    }

    function makeRoom() {
        const characters = () => [...held.values()].reduce((sum, { text }) => sum + text.length, 0)
        const isCrowded = () => held.size > MAX_HELD_NOTES || characters() > MAX_HELD_CHARACTERS
        while (held.size > 1 && isCrowded()) forget(held.keys().next().value)
    }

    /** Sends a note's unsent changes as one, with `fields`. False if the page needs its whole text instead. */
    function catchUp(id, text, fields) {
        const note = held.get(id)
        if (!note || note.isOutdated || !note.text.eq(text)) return false
        if (!note.unsent) return true
        const [revision, changes] = [++lastRevision, note.unsent]
        note.unsent = null
        note.revisions = [...note.revisions, { revision, changes }].slice(-KEPT_REVISIONS)
        send({ type: TO_PREVIEW.change, id, revision, changes: changes.toJSON(), ...fields })
        return true
    }

    /** Makes a note the most recently used. Gives its `{ text, revision }` to send, or null if the page has it. */
    function takeUp(id, text) {
        const whole = catchUp(id, text) ? null : { text: text.toString(), revision: ++lastRevision }
        const revisions = whole ? [{ revision: whole.revision }] : held.get(id).revisions
        held.delete(id)
        held.set(id, { text, unsent: null, isOutdated: false, revisions })
        return whole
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

        /** The ChangeSets that lead from a revision of the page's copy to `text`, or null if they are not known. */
        changesSince(id, revision, text) {
            const note = held.get(id)
            const at = note?.revisions.findIndex((each) => each.revision === revision) ?? -1
            if (at < 0 || note.isOutdated || !note.text.eq(text)) return null
            return [...note.revisions.slice(at + 1).map(({ changes }) => changes), ...note.unsent ? [note.unsent] : []]
        },

        /** Sends `show` with these fields, and with the text only if the page lacks it. */
        show(id, text, fields) {
            send({ type: TO_PREVIEW.show, id, ...fields, ...takeUp(id, text) })
            makeRoom()
        },

        /** Sees to it that the page has this text, without showing it. */
        hold(id, text) {
            const whole = takeUp(id, text)
            if (whole) send({ type: TO_PREVIEW.hold, id, ...whole })
            makeRoom()
        }
    }
}
