// Update links: from a rename or a move to mended links. What is left to do is stored until it is
// done, or the user declines it.
import { ChangeSet } from '@codemirror/state'
import pLimit from 'p-limit'
import { FAILURE, failureOf, FolderError } from '@/folders/errors'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { createLocks } from '@/utils/locks'
import { createStore } from '@/utils/store'
import { within } from '@/utils/timing'
import { ACCESS_STATE, PROVIDER_WAIT_MS } from '../access'
import { Backlog } from './backlog'

/** What a workspace's banner says. Each status has its `stage`, and the fields named here. */
export const LINK_STAGE = {
    checking: 'checking',
    /** `{ failure }` */
    checkFailed: 'checkFailed',
    /** `{ linkCount, fileCount }`. The question about them was not answered. */
    broken: 'broken',
    /** `{ done, total }`, in files */
    writing: 'writing',
    /** `{ linkCount, fileCount, unsaved, failed, isFinished }` */
    updated: 'updated',
    /** The same */
    undone: 'undone'
}

const FILES_AT_ONCE = 12

// More things that can be said of a file, beside a FAILURE.
const STILL_WRITING = 'stillWriting'
const BEYOND_MENDING = 'beyondMending'
const DISCARDED = 'discarded'

const countLinks = (notes) => ({
    linkCount: notes.reduce((sum, { linkCount }) => sum + linkCount, 0),
    fileCount: notes.length
})

// A note that the app can never open is not worth a question at every rename.
function countUnseen({ notDownloaded = 0, unreadable = 0, folders = 0 }) {
    return notDownloaded + unreadable + folders
}

/** Update links in one workspace. Each of its actions stops the one before. */
function createJob(
    { workspaceId, ...stored },
    { documents, fileTexts, loadSearch, storage, clock, ask, notify, onStatus }
) {
    const backlog = new Backlog(stored)
    const lock = createLocks()
    // By note: the `{ before, changes, linkCount }` that Undo takes back, and what went wrong.
    const edits = new Map()
    const failures = new Map()
    const unsaved = new Set()
    let endStage = LINK_STAGE.updated
    let toldUnseen = 0
    let stop = null

    const fileAt = (relPath) => ({ workspaceId, relPath })

    function show(stage, fields) {
        job.status = stage && { stage, ...fields, job }
        onStatus()
    }

    function start(stage, fields) {
        stop?.abort()
        stop = new AbortController()
        show(stage, fields)
        return stop.signal
    }

    const store = () => attempt(notify, { kind: NOTICE.actionFailed, name: '' }, () => {
        if (backlog.isEmpty) return storage.deleteLinkUpdate(workspaceId)
        return storage.putLinkUpdate(workspaceId, backlog)
    })

    /** Finds the links that are broken now. Gives null if it was stopped, or failed. */
    async function check(signal) {
        try {
            const found = await (await loadSearch()).findBrokenLinks(workspaceId, backlog, signal)
            if (signal.aborted) return null
            const hasSeenAll = Object.keys(found.skipped).length === 0
            backlog.list(found.notes.map(({ relPath }) => relPath), hasSeenAll)
            return { ...found, writes: found.notes.filter(({ mended }) => mended) }
        } catch (error) {
            if (!signal.aborted) show(LINK_STAGE.checkFailed, { failure: failureOf(error) })
            return null
        }
    }

    async function checkAndAsk() {
        const signal = start(LINK_STAGE.checking)
        let hasTyped = false
        const stopListening = documents.onText(({ changes }) => hasTyped ||= Boolean(changes))
        const found = await check(signal).finally(stopListening)
        if (!found) return
        const { notes, writes, skipped, unchecked } = found
        // With nothing to write there is nothing to ask, but there may be links to name.
        const needsNoAnswer = writes.length === 0 && countUnseen(skipped) === 0
        if (needsNoAnswer) return notes.length > 0 ? update() : leave()
        // A dialog would take the keys of someone who has gone on writing.
        if (hasTyped) return show(LINK_STAGE.broken, countLinks(notes))

        show(null)
        toldUnseen = countUnseen(skipped)
        const file = fileAt(backlog.moves.at(-1).to)
        const details = { file, ...countLinks(notes), skipped, unchecked }
        const answer = await ask({ kind: QUESTION.brokenLinks, ...details, signal })
        if (signal.aborted) return
        if (answer === null) return show(LINK_STAGE.broken, countLinks(notes))
        if (answer === 'update') return update()
        if (answer === 'leave') return leave()
        fileTexts.allowDownloads(workspaceId)
        return checkAndAsk()
    }

    function report() {
        const left = new Set(endStage === LINK_STAGE.undone ? edits.keys() : backlog.notesLeft)
        const failed = backlog.notes.flatMap((note) => {
            const failure = failures.get(note) ?? (left.has(note) && FAILURE.cancelled)
            return failure ? { relPath: note.relPath, failure } : []
        })
        show(endStage, {
            ...countLinks([...edits.values()]),
            unsaved: [...unsaved].map(({ relPath }) => relPath),
            failed,
            isFinished: backlog.isEmpty
        })
        return store()
    }

    /** Runs `edit` on several notes at once. One that hangs is passed over until it ends. */
    async function editEach(notes, signal, edit) {
        const limit = pLimit(FILES_AT_ONCE)
        let done = 0

        async function editOne(note) {
            failures.set(note, STILL_WRITING)
            failures.set(note, await lock([note], () => edit(note)).catch(failureOf))
            if (job.status?.stage === endStage) report()
        }

        await Promise.all(notes.map((note) => limit(async () => {
            if (signal.aborted) return
            await within(clock, PROVIDER_WAIT_MS, editOne(note))
            if (!signal.aborted) show(LINK_STAGE.writing, { done: ++done, total: notes.length })
        })))
        if (!signal.aborted) await report()
    }

    // The changes are worked out again from the text as it is now, which may have moved on.
    async function mend(note, mendNote, moveCount) {
        const { relPath } = note
        let edit = null
        let mending = null
        const { isUnsaved } = await documents.editFile(fileAt(relPath), (before) => {
            mending = mendNote(relPath, before.toString())
            const changes = ChangeSet.of(mending.changes, before.length)
            edit = changes.empty ? null : { before, changes, linkCount: mending.changes.length }
            return edit && changes
        })
        backlog.markMended(note, moveCount)
        if (edit) edits.set(note, edit)
        if (edit && isUnsaved) unsaved.add(note)
        return mending.beyondMending > 0 ? BEYOND_MENDING : null
    }

    async function update() {
        const signal = start(LINK_STAGE.writing, { done: 0, total: backlog.notesLeft.length })
        // Files may have changed while the user was being asked.
        const found = await check(signal)
        if (!found) return
        if (countUnseen(found.skipped) > toldUnseen) return checkAndAsk()

        for (const [note, failure] of failures) {
            if (![BEYOND_MENDING, STILL_WRITING, DISCARDED].includes(failure)) failures.delete(note)
        }
        const moveCount = backlog.moves.length
        backlog.expectWrites(found.writes)
        await store()
        await editEach(backlog.notesLeft, signal, (note) => mend(note, found.mendNote, moveCount))
    }

    async function putBack(note) {
        if (!edits.has(note)) return null
        const { before, changes } = edits.get(note)
        const { isUnsaved } = await documents.editFile(fileAt(note.relPath), (text) => {
            if (text.eq(before)) return null
            if (text.eq(changes.apply(before))) return changes.invert(before)
            throw new FolderError(FAILURE.changed, note.relPath)
        })
        edits.delete(note)
        if (isUnsaved) unsaved.add(note)
        else unsaved.delete(note)
        return null
    }

    /** Puts the links back in the files that have not changed since. The move stays. */
    function undo() {
        const isWritten = (note) => edits.has(note) || failures.get(note) === STILL_WRITING
        const notes = backlog.notes.filter(isWritten)
        failures.clear()
        endStage = LINK_STAGE.undone
        leave()
        return editEach(notes, start(LINK_STAGE.writing, { done: 0, total: notes.length }), putBack)
    }

    /** Leaves the links as they are, for good. */
    function leave() {
        backlog.clear()
        start(null)
        return store()
    }

    const job = {
        workspaceId,
        status: null,
        isFinished: () => backlog.isEmpty,
        hasStarted: () => stop !== null,
        checkAndAsk,
        update,
        undo,
        leave,

        /** A move that comes before the last one is dealt with joins it. */
        addMove(move) {
            backlog.addMove(move)
            store()
            return checkAndAsk()
        },

        /** Starts on no more files. A write that has begun cannot be stopped. */
        cancel() {
            stop.abort()
            report()
        },

        /** A tab that had an unsaved edit may have been saved since, or closed without that. */
        followTabs() {
            for (const note of unsaved) {
                const file = fileAt(note.relPath)
                if (documents.unsavedTextOf(file)) continue
                unsaved.delete(note)
                if (!documents.tabIdOf(file) && edits.delete(note)) failures.set(note, DISCARDED)
                if (job.status?.stage === endStage) report()
            }
        },

        /** Takes the banner away. What is left comes up again at the next move or launch. */
        dismiss() {
            for (const results of [edits, failures, unsaved]) results.clear()
            start(null)
        }
    }
    return job
}

/** The snapshot is the status of each workspace that has a banner, with the `job` to act on. */
export function createLinkUpdates({ workspaces, ...forJobs }) {
    const statuses = createStore([])
    const jobs = new Map()
    const onStatus = () => statuses.set([...jobs.values()].flatMap(({ status }) => status ?? []))

    function add(stored) {
        jobs.set(stored.workspaceId, createJob(stored, { ...forJobs, onStatus }))
    }

    forJobs.documents.subscribe(() => jobs.forEach((job) => job.followTabs()))

    function followWorkspaces() {
        for (const [workspaceId, job] of jobs) {
            const workspace = workspaces.find(workspaceId)
            if (workspace?.accessState === ACCESS_STATE.ok && !job.hasStarted()) job.checkAndAsk()
            if (workspace) continue
            jobs.delete(workspaceId)
            job.leave()
        }
    }

    return {
        subscribe: statuses.subscribe,
        getSnapshot: statuses.getSnapshot,

        afterMove({ workspaceId, from, to }) {
            const earlier = jobs.get(workspaceId)
            earlier?.dismiss()
            if (!earlier || earlier.isFinished()) add({ workspaceId })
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
