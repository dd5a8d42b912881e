import { parentOf } from '@/folders/paths'
import { TO_PREVIEW } from './messages'

/** How long after the last keystroke the preview follows, in milliseconds. */
export const TYPING_PAUSE = 300

// The page keeps the latest notes parsed, so that going back to one costs only its edits.
const MAX_COPIES = 20
const MAX_CHARACTERS = 8_000_000
// A tap in the page may be about a revision that is this many messages old.
const KEPT_REVISIONS = 8

/**
 * The app's record of the page's copies of notes, and of the edits that it has yet to be sent.
 * Each text that the page is given has a `revision` that no other has had.
 */
function createCopies({ send, textOf }) {
    // By tab, the last used last: `{ text, unsent, revisions }`. `text` has the unsent changes
    // already. Each of `revisions` is `{ revision, changes }`, with the changes that led to it.
    const copies = new Map()
    let lastRevision = 0

    /** The copy, if its changes lead to the text that the tab has now. */
    function currentCopy(id) {
        const copy = copies.get(id)
        return copy && textOf(id)?.eq(copy.text) ? copy : null
    }

    function forget(id) {
        copies.delete(id)
        send(TO_PREVIEW.forget, { id })
    }

    function makeRoom() {
        const size = () => [...copies.values()].reduce((sum, { text }) => sum + text.length, 0)
        while (copies.size > MAX_COPIES || (copies.size > 1 && size() > MAX_CHARACTERS)) {
            forget(copies.keys().next().value)
        }
    }

    /** Sends a note's unsent changes as one. False if the page needs its whole text instead. */
    function catchUp(id, fields) {
        const copy = currentCopy(id)
        if (!copy?.unsent) return copy !== null
        const [revision, changes] = [++lastRevision, copy.unsent]
        copy.unsent = null
        copy.revisions = [...copy.revisions, { revision, changes }].slice(-KEPT_REVISIONS)
        send(TO_PREVIEW.change, { id, revision, changes: changes.toJSON(), ...fields })
        return true
    }

    /** Brings a copy up to date. Gives the `{ text, revision }` to send, if the page lacks them. */
    function use(id) {
        const text = textOf(id)
        const whole = catchUp(id) ? null : { text: text.toString(), revision: ++lastRevision }
        const revisions = whole ? [{ revision: whole.revision }] : copies.get(id).revisions
        copies.delete(id)
        copies.set(id, { text, unsent: null, revisions })
        return whole
    }

    return {
        catchUp,
        use,
        makeRoom,
        isBehind: (id) => Boolean(copies.get(id)?.unsent),
        clear: () => copies.clear(),

        noteChange(id, changes, text) {
            const copy = copies.get(id)
            if (!copy || copy.text === text) return
            if (!changes) return forget(id)
            copy.unsent = copy.unsent ? copy.unsent.compose(changes) : changes
            copy.text = text
        },

        /** The ChangeSets from a revision of the page's copy to the tab's text, or null. */
        changesSince(id, revision) {
            const copy = currentCopy(id)
            const at = copy?.revisions.findIndex((each) => each.revision === revision) ?? -1
            if (at < 0) return null
            const sent = copy.revisions.slice(at + 1).map(({ changes }) => changes)
            return copy.unsent ? [...sent, copy.unsent] : sent
        }
    }
}

/** Keeps the page showing one tab's note, with its latest text, at its place. */
export function createNotes({ page, documents, place, clock, typingPause = TYPING_PAUSE }) {
    const copies = createCopies({ send: page.send, textOf: documents.textOf })
    let shown = null
    // A `show` waits for the end of the task, so as to take in a jump that follows it.
    let dueShow = null
    // A line means nothing to the page until it has the changes that came before.
    let isMoveDue = false
    let pause = null

    function sendShow() {
        if (!dueShow || !shown || !page.isRunning()) return
        const { id, workspaceId, relPath } = shown
        const where = { folder: parentOf(relPath), line: place.lineOf(id), ...dueShow }
        dueShow = null
        isMoveDue = false
        page.send(TO_PREVIEW.show, { id, workspaceId, ...where, ...copies.use(id) })
        copies.makeRoom()
    }

    function showSoon(fields) {
        dueShow = { ...dueShow, ...fields }
        Promise.resolve().then(sendShow)
    }

    function sendChanges(fields) {
        clock.clearTimeout(pause)
        if (!shown) return
        const where = { line: place.lineOf(shown.id), isMove: isMoveDue }
        isMoveDue = false
        if (!copies.catchUp(shown.id, { ...where, ...fields })) showSoon()
    }

    documents.onText(({ tabId, changes, text }) => {
        copies.noteChange(tabId, changes, text)
        if (tabId !== shown?.id) return
        clock.clearTimeout(pause)
        if (changes) pause = clock.setTimeout(() => sendChanges(), typingPause)
        else showSoon()
    })

    page.onStart(() => {
        copies.clear()
        showSoon()
    })

    return {
        changesSince: copies.changesSince,

        /** The tab whose note is shown, or null. */
        get shown() { return shown },

        show(tab) {
            if (tab?.id !== shown?.id) dueShow = null
            shown = tab
            clock.clearTimeout(pause)
            showSoon()
        },

        /** For an edit made in the preview, which neither waits for a pause nor moves the page. */
        sendAtOnce: () => sendChanges({ keepsStill: true }),

        /** Takes a move from `place`. */
        move({ line, target, isAtEnd }) {
            if (target || dueShow) showSoon({ target })
            else if (copies.isBehind(shown.id)) isMoveDue = true
            else page.send(TO_PREVIEW.scrollTo, { line, isAtEnd })
        },

        /** Brings the page's copy of a note up to date now, whether it is shown or not. */
        load(id) {
            if (id === shown?.id) sendChanges()
            const whole = copies.use(id)
            if (whole) page.send(TO_PREVIEW.load, { id, ...whole })
            copies.makeRoom()
        }
    }
}
