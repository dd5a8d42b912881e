import { ChangeSet } from '@codemirror/state'
import { FAILURE, failureOf, FolderError } from '@/folders/errors'
import { createStore } from '@/utils/store'
import { findDamagedNotes } from './damaged-notes'

/** The steps from a rename to mended links. Each state has its `stage`, and the fields named here. */
export const LINK_STAGE = {
    idle: 'idle',
    checking: 'checking',
    /** `{ failure }` */
    checkFailed: 'checkFailed',
    /** `{ linkCount, fileCount, skipped, unchecked }` */
    offered: 'offered',
    /** `{ done, total }`, in files */
    writing: 'writing',
    /** `{ linkCount, fileCount, unsavedCount, failed }`, where `failed` is a list of `{ relPath, failure }` */
    updated: 'updated',
    /** `{ failed }` */
    undone: 'undone'
}

/** A file's failure when its wiki links cannot hold the new name, as with a `#` or a `|` in it. */
const BEYOND_MENDING = 'beyondMending'

// A note that the app can never open is not worth a question at every rename.
const mayHideLinks = (skipped) => skipped.notDownloaded || skipped.unreadable || skipped.folders

const sumOfLinks = (notes) => notes.reduce((sum, { linkCount }) => sum + linkCount, 0)

/**
 * Update links. `editFile(file, changesFor)` edits a tab or a closed file by the ChangeSet that
 * `changesFor(text)` gives, and says whether it was a tab.
 */
export function createLinkUpdates({ fileLists, fileTexts, editFile }) {
    const state = createStore({ stage: LINK_STAGE.idle })
    // What is being checked or offered: `{ workspaceId, moves, stop }`, and later `notes` and `mender`.
    let offer = null
    let edits = []

    const show = (stage, fields) => state.set({ stage, ...fields })
    const isAt = (stage) => state.getSnapshot().stage === stage

    async function check(workspaceId, moves) {
        offer?.stop.abort()
        const stop = new AbortController()
        const { signal } = stop
        offer = { workspaceId, moves, stop }
        edits = []
        show(LINK_STAGE.checking)
        fileLists.refresh()
        try {
            const found = await findDamagedNotes({ fileLists, fileTexts }, { workspaceId, moves, signal })
            if (signal.aborted) return
            const { notes, mender, skipped, unchecked } = found
            if (notes.length === 0 && !mayHideLinks(skipped)) return dismiss()
            offer = { ...offer, notes, mender }
            show(LINK_STAGE.offered, { linkCount: sumOfLinks(notes), fileCount: notes.length, skipped, unchecked })
        } catch (error) {
            if (!signal.aborted) show(LINK_STAGE.checkFailed, { failure: failureOf(error) })
        }
    }

    /** Does `work` for each item's file in turn, and gives the files at which it failed. */
    async function writeEach(items, work) {
        const failed = []
        for (const [done, item] of items.entries()) {
            show(LINK_STAGE.writing, { done, total: items.length })
            const failure = await work(item).catch(failureOf)
            if (failure) failed.push({ relPath: item.file.relPath, failure })
        }
        return failed
    }

    // The changes are worked out again from the text as it is now, which may have moved on.
    async function mendFile({ workspaceId, mender }, { relPath }) {
        const file = { workspaceId, relPath }
        let edit = null
        let isBeyondMending = false
        const { isInTab } = await editFile(file, (before) => {
            const mended = mender.mendNote(relPath, before.toString())
            isBeyondMending = mended.beyondMending > 0
            if (isBeyondMending || mended.changes.length === 0) return null
            edit = { file, before, linkCount: mended.changes.length }
            edit.changes = ChangeSet.of(mended.changes, before.length)
            return edit.changes
        })
        if (edit) edits.push({ ...edit, isInTab })
        return isBeyondMending ? BEYOND_MENDING : null
    }

    async function restoreFile({ file, before, changes: made }) {
        await editFile(file, (text) => {
            if (text.eq(before)) return null
            if (!text.eq(made.apply(before))) throw new FolderError(FAILURE.changed, file.relPath)
            return made.invert(before)
        })
    }

    function dismiss() {
        if (isAt(LINK_STAGE.writing)) return
        offer?.stop.abort()
        offer = null
        edits = []
        show(LINK_STAGE.idle)
    }

    return {
        subscribe: state.subscribe,
        getSnapshot: state.getSnapshot,
        dismiss,

        /** Follows a rename or a move. One that comes before the last is answered joins it. */
        afterMove({ workspaceId, from, to }) {
            const earlier = offer?.workspaceId === workspaceId ? offer.moves : []
            return check(workspaceId, [...earlier, { from, to }])
        },

        /** Checks again, with the cloud files too. */
        checkWithDownloads() {
            fileTexts.allowDownloads(offer.workspaceId)
            return check(offer.workspaceId, offer.moves)
        },

        async update() {
            if (!isAt(LINK_STAGE.offered)) return
            const accepted = offer
            offer = null
            const failed = await writeEach(accepted.notes, ({ file }) => mendFile(accepted, file))
            show(LINK_STAGE.updated, {
                linkCount: sumOfLinks(edits),
                fileCount: edits.length,
                unsavedCount: edits.filter(({ isInTab }) => isInTab).length,
                failed
            })
        },

        /** Puts the links back as they were, in the files that have not changed since. The move stays. */
        async undo() {
            if (!isAt(LINK_STAGE.updated)) return
            show(LINK_STAGE.undone, { failed: await writeEach(edits.splice(0), restoreFile) })
        }
    }
}
