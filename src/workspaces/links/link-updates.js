// Update links: from a rename or a move to mended links. What is left to do is stored, as paths and
// checksums, until it is done or the user declines it.
import { ChangeSet } from '@codemirror/state'
import MurmurHash from 'imurmurhash'
import pLimit from 'p-limit'
import { FAILURE, failureOf, FolderError } from '@/folders/errors'
import { pathAfter } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { createLocks } from '@/utils/locks'
import { createStore } from '@/utils/store'
import { within } from '@/utils/timing'
import { ACCESS_STATE, PROVIDER_WAIT_MS } from '../access'

/** What a workspace's banner says. Each status has its `stage`, and the fields named here. */
export const LINK_STAGE = {
    checking: 'checking',
    /** `{ failure }` */
    checkFailed: 'checkFailed',
    /** `{ linkCount, fileCount }`. The question about them was not answered. */
    broken: 'broken',
    /** `{ done, total }`, in files */
    writing: 'writing',
    /** What `#report` gives */
    updated: 'updated',
    undone: 'undone'
}

const FILES_AT_ONCE = 8

// Two more things that can be said of a file, beside a FAILURE.
const STILL_WRITING = 'stillWriting'
const BEYOND_MENDING = 'beyondMending'

const checksumOf = (text) => new MurmurHash(text).result()
const countLinks = (notes) => ({
    linkCount: notes.reduce((sum, { linkCount }) => sum + linkCount, 0),
    fileCount: notes.length
})

// A note that the app can never open is not worth a question at every rename.
const mayHideLinks = (skipped) => Boolean(skipped.notDownloaded || skipped.unreadable || skipped.folders)

/** One workspace's moves, and how far its notes have followed them. */
class LinkUpdate {
    status = null
    #stop = null
    #lock = createLocks()

    /**
     * A note is `{ relPath, mendedFor, expected }`. `mendedFor` is how many of the `moves` its links
     * follow, and `othersMendedFor` is that for the notes that are not listed. `expected` is the
     * `{ checksum, mendedFor }` of a write that may have landed unseen. Mending twice can do harm.
     */
    constructor(parts, { workspaceId, moves = [], notes = [], othersMendedFor = 0 }) {
        Object.assign(this, { parts, workspaceId, moves, othersMendedFor })
        this.notes = new Map(notes.map((note) => [note.relPath, note]))
    }

    get isFinished() {
        return this.othersMendedFor === this.moves.length && this.#notesLeft().length === 0
    }

    get hasStarted() {
        return this.#stop !== null
    }

    /** A move that comes before the last is dealt with joins it. */
    addMove(move) {
        this.moves = [...this.moves, move]
        for (const note of this.notes.values()) {
            const relPath = pathAfter([move], note.relPath)
            Object.assign(note, { relPath, edit: null, failure: null, isUnsaved: false })
        }
        this.notes = new Map([...this.notes.values()].map((note) => [note.relPath, note]))
        this.#store()
        return this.ask()
    }

    async ask() {
        const { workspaceId, parts: { documents, fileTexts, ask } } = this
        const signal = this.#restart(LINK_STAGE.checking)
        let hasTyped = false
        const stopListening = documents.onText(({ changes }) => hasTyped ||= Boolean(changes))
        const found = await this.#check(signal).finally(stopListening)
        if (!found) return
        const { notes, skipped, unchecked } = found
        if (!mayHideLinks(skipped)) {
            if (notes.length === 0) return this.forget()
            // With nothing to write there is nothing to ask, only links to name.
            if (!notes.some(({ mended }) => mended)) return this.update()
        }

        this.#show(null)
        const file = { workspaceId, relPath: this.moves.at(-1).to }
        const question = { kind: QUESTION.brokenLinks, file, ...countLinks(notes), skipped, unchecked, signal }
        // A dialog would take the keys of someone who has gone on writing.
        const answer = hasTyped ? null : await ask(question)
        if (signal.aborted) return
        if (answer === 'update') return this.update()
        if (answer === 'leave') return this.forget()
        if (answer === null) return this.#show(LINK_STAGE.broken, countLinks(notes))
        fileTexts.allowDownloads(workspaceId)
        return this.ask()
    }

    async update() {
        const signal = this.#restart(LINK_STAGE.writing, { done: 0, total: this.#notesLeft().length })
        // Files may have changed while the user was being asked.
        const found = await this.#check(signal)
        if (!found) return
        const mendedFor = this.moves.length
        for (const { relPath, mended } of found.notes) {
            if (mended) this.notes.get(relPath).expected = { checksum: checksumOf(mended), mendedFor }
        }
        this.othersMendedFor = mendedFor
        await this.#store()
        await this.#editEach(this.#notesLeft(), signal, (note) => this.#mend(note, found.mendNote, mendedFor))
    }

    /** Puts the links back as they were, in the files that have not changed since. The move stays. */
    undo() {
        const notes = [...this.notes.values()].filter(({ edit, failure }) => edit || failure === STILL_WRITING)
        for (const note of this.notes.values()) Object.assign(note, { failure: null, isUnsaved: false })
        this.forget()
        this.isUndoing = true
        const signal = this.#restart(LINK_STAGE.writing, { done: 0, total: notes.length })
        return this.#editEach(notes, signal, (note) => this.#restore(note))
    }

    /** Starts on no more files. A write that has begun cannot be stopped. */
    cancel() {
        this.#stop.abort()
        this.#report()
    }

    /** Takes the banner away. What is left comes up again at the next move or launch. */
    dismiss() {
        for (const note of this.notes.values()) note.edit = null
        this.#restart(null)
    }

    forget() {
        this.othersMendedFor = this.moves.length
        for (const note of this.notes.values()) note.mendedFor = this.moves.length
        this.#restart(null)
        return this.#store()
    }

    #notesLeft() {
        return [...this.notes.values()].filter(({ mendedFor }) => mendedFor < this.moves.length)
    }

    #show(stage, fields) {
        this.status = stage && { stage, ...fields, job: this }
        this.parts.publish()
    }

    /** Stops whatever was under way, and gives the signal for what comes next. */
    #restart(stage, fields) {
        this.#stop?.abort()
        this.#stop = new AbortController()
        this.#show(stage, fields)
        return this.#stop.signal
    }

    #store() {
        const { workspaceId, moves, othersMendedFor, parts: { storage, notify } } = this
        const notes = [...this.notes.values()]
            .map(({ relPath, mendedFor, expected }) => ({ relPath, mendedFor, expected }))
        return attempt(notify, { kind: NOTICE.actionFailed, name: '' }, () => this.isFinished
            ? storage.deleteLinkUpdate(workspaceId)
            : storage.putLinkUpdate(workspaceId, { moves, notes, othersMendedFor }))
    }

    /** Lists the notes whose links are broken now. Gives null if it was stopped, or failed. */
    async #check(signal) {
        const { workspaceId, moves, notes, othersMendedFor } = this

        function mendedFor(relPath, text) {
            const note = notes.get(relPath)
            const hasLanded = text && note?.expected?.checksum === checksumOf(text)
            if (hasLanded) note.mendedFor = Math.max(note.mendedFor, note.expected.mendedFor)
            return note?.mendedFor ?? othersMendedFor
        }

        try {
            const search = await this.parts.loadSearch()
            const found = await search.findBrokenLinks({ workspaceId, moves, mendedFor, signal })
            if (signal.aborted) return null
            const broken = new Set(found.notes.map(({ relPath }) => relPath))
            for (const relPath of broken) {
                if (!notes.has(relPath)) notes.set(relPath, { relPath, mendedFor: othersMendedFor })
            }
            // A note may have been deleted since it was listed, or mended by hand.
            const hasSeenAll = Object.keys(found.skipped).length === 0
            for (const note of this.#notesLeft().filter(({ relPath }) => hasSeenAll && !broken.has(relPath))) {
                Object.assign(note, { mendedFor: moves.length, failure: null })
            }
            return found
        } catch (error) {
            if (!signal.aborted) this.#show(LINK_STAGE.checkFailed, { failure: failureOf(error) })
            return null
        }
    }

    /** Does `work` for each note, some at once. One that hangs is passed over, and told of if it ends. */
    async #editEach(notes, signal, work) {
        const limit = pLimit(FILES_AT_ONCE)
        let done = 0
        for (const note of notes) note.failure = FAILURE.cancelled

        const editOne = async (note) => {
            note.failure = STILL_WRITING
            note.failure = await this.#lock([note], () => work(note)).catch(failureOf)
            if (this.status?.failed) this.#report()
        }
        await Promise.all(notes.map((note) => limit(async () => {
            if (signal.aborted) return
            await within(this.parts.clock, PROVIDER_WAIT_MS, editOne(note))
            if (!signal.aborted) this.#show(LINK_STAGE.writing, { done: ++done, total: notes.length })
        })))
        if (!signal.aborted) await this.#report()
    }

    // The changes are worked out from the text as it is now, which may have moved on.
    async #mend(note, mendNote, mendedFor) {
        const { relPath } = note
        let edit, beyondMending
        const file = { workspaceId: this.workspaceId, relPath }
        const { isUnsaved } = await this.parts.documents.editFile(file, (before) => {
            const mending = mendNote(relPath, before.toString())
            const linkCount = mending.changes.length
            beyondMending = mending.beyondMending
            edit = linkCount > 0 ? { before, linkCount, changes: ChangeSet.of(mending.changes, before.length) } : null
            return edit?.changes ?? null
        })
        note.mendedFor = Math.max(note.mendedFor, mendedFor)
        if (edit) Object.assign(note, { edit, isUnsaved })
        return beyondMending > 0 ? BEYOND_MENDING : null
    }

    async #restore(note) {
        if (!note.edit) return null
        const { relPath, edit: { before, changes } } = note
        const file = { workspaceId: this.workspaceId, relPath }
        const { isUnsaved } = await this.parts.documents.editFile(file, (text) => {
            if (text.eq(before)) return null
            if (!text.eq(changes.apply(before))) throw new FolderError(FAILURE.changed, relPath)
            return changes.invert(before)
        })
        Object.assign(note, { edit: null, isUnsaved })
        return null
    }

    /** The counts are of the edits that stand. `unsaved` are relPaths, and `failed` are notes. */
    #report() {
        const notes = [...this.notes.values()]
        for (const note of this.#notesLeft()) note.failure ??= FAILURE.cancelled
        this.#show(this.isUndoing ? LINK_STAGE.undone : LINK_STAGE.updated, {
            ...countLinks(notes.flatMap(({ edit }) => edit ?? [])),
            unsaved: notes.filter(({ isUnsaved }) => isUnsaved).map(({ relPath }) => relPath),
            failed: notes.flatMap(({ relPath, failure }) => failure ? { relPath, failure } : []),
            isFinished: this.isFinished
        })
        return this.#store()
    }
}

/** The snapshot is the status of each workspace that has a banner. Its `job` is a LinkUpdate. */
export function createLinkUpdates({
    workspaces, documents, fileTexts, loadSearch, storage, clock, ask, notify
}) {
    const statuses = createStore([])
    const jobs = new Map()
    const publish = () => statuses.set([...jobs.values()].flatMap(({ status }) => status ?? []))
    const parts = { documents, fileTexts, loadSearch, storage, clock, ask, notify, publish }
    const add = (stored) => jobs.set(stored.workspaceId, new LinkUpdate(parts, stored))

    function followWorkspaces() {
        for (const [workspaceId, job] of jobs) {
            const workspace = workspaces.find(workspaceId)
            if (!workspace && jobs.delete(workspaceId)) job.forget()
            if (workspace?.accessState === ACCESS_STATE.ok && !job.hasStarted) job.ask()
        }
    }

    return {
        subscribe: statuses.subscribe,
        getSnapshot: statuses.getSnapshot,

        afterMove({ workspaceId, from, to }) {
            const earlier = jobs.get(workspaceId)
            if (earlier?.isFinished) earlier.dismiss()
            if (!earlier || earlier.isFinished) add({ workspaceId })
            return jobs.get(workspaceId).addMove({ from, to })
        },

        /** Takes what an earlier run has left undone. */
        restore: (stored) => stored.forEach(add),

        /** Asks about that, in each workspace as soon as it can be reached. */
        resume() {
            workspaces.subscribe(followWorkspaces)
            followWorkspaces()
        }
    }
}
