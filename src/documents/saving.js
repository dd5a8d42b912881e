import { FAILURE, FolderError } from '@/folders/errors'
import { joinPath, parentOf, segmentsOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { describeDifferences, encode, merge } from '@/text'
import { TIMED_OUT, within } from '@/utils/timing'
import { freeName, inProviderTime } from '@/workspaces'
import { MAX_FILE_BYTES, SLOW_WRITE_MS } from './limits'

/** Both edits, or null if what they started from is unknown or they touch one line. */
function mergeWithFile(tab, version) {
    if (!tab.commonContent || !version.content || version.isTooLargeToEdit) return null
    return merge({ base: tab.commonContent, mine: tab.content, theirs: version.content })
}

/**
 * Saves tabs, and lets the user decide when a file has changed under one. A save gives true only
 * if the tab's own text is in a file afterwards. One that fails says why, and leaves a draft.
 * A call that takes a Tab needs it locked.
 */
export function createSaving({
    tabs, reading, writing, outsideChanges, drafts, workspaces, editor, clock, hash, ask, notify
}) {
    /** By tab: how many of the user's saves have failed or been cancelled. */
    const refusals = new WeakMap()

    /** Runs `task` on the tab's latest keys. However it ends, the draft has what is unsaved. */
    async function whileSaving(tab, task) {
        if (!tab.content) return false
        tab.setSaving(true)
        const isSaved = await attempt(notify, tab.notice(NOTICE.saveFailed), async () => {
            await editor.collect()
            return task()
        })
        // Seeing at once what a failed write has left keeps a later edit from being taken for it.
        if (tab.base.writing) await outsideChanges.check(tab)
        await drafts.keep(tab)
        tab.setSaving(false)
        return isSaved
    }

    async function save(tab) {
        if (tab.isSaveSlow) return false
        return whileSaving(tab, async () => {
            // An earlier write may have got part of the way, and an unedited tab follows its file.
            const mustReadFirst = tab.base.writing || !tab.isEdited
            if (mustReadFirst) await outsideChanges.follow(tab, await reading.read(tab))
            return !tab.isDirty || write(tab)
        })
    }

    /** Drafts the tab's text, and writes it. `doneNotice` is for when that has worked. */
    async function write(tab, doneNotice = NOTICE.saved) {
        const { content, baseHash } = tab
        const bytes = encode(content)
        if (bytes.length > MAX_FILE_BYTES) throw new FolderError(FAILURE.tooLarge, tab.relPath)
        const next = { bytes, hash: await hash(bytes) }

        // The mark goes in before the check, so that nothing slow stands between check and write.
        tab.markWrite({ bytes, content })
        const hasDraft = await drafts.keep(tab)
        let hasBegun = false
        const onBegin = () => hasBegun = true
        const written = writing.write(tab, { ...next, baseHash, hasDraft, onBegin })

        async function finish() {
            const obstacle = await written.catch((error) => {
                if (!hasBegun) tab.markWrite(null)
                throw error
            })
            if (obstacle) tab.markWrite(null)
            else tab.finishWrite(next.hash, content)
            return conclude(tab, obstacle, doneNotice)
        }

        const ended = written.then((obstacle) => obstacle === null, () => false)
        if (await within(clock, SLOW_WRITE_MS, ended) !== TIMED_OUT) return finish()
        finishLater(tab, ended, finish)
        return false
    }

    /** A write cannot be cancelled. A slow one frees its tab, and gets a turn once it has ended. */
    async function finishLater(tab, ended, finish) {
        const mark = tab.base.writing
        tab.setSaveSlow(true)
        const isWritten = await ended
        await tabs.lockOne(tab.id, async () => {
            const hasGoneToCopy = tab.base.writing !== mark
            if (hasGoneToCopy) return
            if (!isWritten) tabs.show(tab)
            tab.setSaveSlow(false)
            await whileSaving(tab, finish)
            if (tab.isDirty) tabs.show(tab)
            else if (tabs.isHidden(tab)) tabs.remove([tab])
        })
    }

    /** `obstacle` is the Version that stood in the write's way, if any did. */
    async function conclude(tab, obstacle, doneNotice) {
        tab.setFailure(obstacle?.error?.kind ?? null)
        if (obstacle) {
            const hasOurText = obstacle.content?.text.eq(tab.content.text)
            const isSettled = hasOurText && await outsideChanges.reload(tab, obstacle)
            if (!isSettled) return askAboutConflict(tab, obstacle)
        }
        // After more typing, Undo no longer leads straight to the overwritten version.
        const isOutdated = doneNotice === NOTICE.overwritten && tab.isDirty
        notify(tab.notice(isOutdated ? NOTICE.saved : doneNotice))
        return true
    }

    async function askAboutConflict(tab, version) {
        await drafts.keep(tab)
        const [mine, theirs] = [tab.content, version.content]
        const answer = await ask({
            kind: QUESTION.conflict,
            file: tab.file,
            isUndone: tab.undoRecord.hasUndoneOutsideEdit,
            canReload: theirs !== null,
            canMerge: mergeWithFile(tab, version) !== null,
            findDifferences: async () => theirs && describeDifferences(theirs.text, mine.text)
        })
        const answeredFor = tab.content
        await editor.collect()

        if (answer === 'overwrite') return overwrite(tab, version)
        if (answer === 'keepBoth') {
            const folder = { workspaceId: tab.workspaceId, relPath: parentOf(tab.relPath) }
            return writeCopy(tab, folder, NOTICE.keptBoth)
        }
        return answer !== null && reloadOrMerge(tab, answer, answeredFor)
    }

    async function overwrite(tab, version) {
        const canKeep = version.content && !version.isTooLargeToEdit
        const isKept = canKeep && await editor.keepForUndo(tab, version.content)
        // The answer covers this version only. If the file has changed again, so does the question.
        tab.rebase(version.hash, null)
        return write(tab, isKept ? NOTICE.overwritten : NOTICE.saved)
    }

    /** Both work on the file as it is now, and give up no key that came after the answer. */
    async function reloadOrMerge(tab, answer, answeredFor) {
        const readLatest = async () => (await reading.read(tab)).needText()
        const notice = { kind: NOTICE.openFailed, name: tab.name }
        const latest = await attempt(notify, notice, readLatest)
        if (!latest) return false
        // If the file had the user's edit already, a merge has come to a reload.
        const onDone = () => notify(tab.notice(tab.isDirty ? NOTICE.merged : NOTICE.reloaded))

        function takeIn() {
            if (answer === 'reload') return outsideChanges.reload(tab, latest, onDone)
            const merged = mergeWithFile(tab, latest)
            return merged && outsideChanges.bringIn(tab, latest, merged, onDone)
        }

        const isDone = tab.content === answeredFor && await takeIn()
        return !isDone && askAboutConflict(tab, latest)
    }

    /** An item in `folder` with `name` or one like it, which no file and no other tab has. */
    async function freeItemIn(folder, name, ownTab) {
        const { workspaceId, relPath } = folder
        const entries = await workspaces.folderOf(workspaceId).list(relPath)
        const namesInTabs = tabs.all()
            .filter((tab) => tab !== ownTab && workspaces.isInside(tab, folder))
            .flatMap((tab) => segmentsOf(workspaces.pathBelow(tab, folder)).slice(0, 1))
        const taken = [...entries.map((entry) => entry.name), ...namesInTabs]
        return { workspaceId, relPath: joinPath(relPath, freeName(name, taken)) }
    }

    /** Saves under a free name in `folder`. The tab moves to the copy. */
    async function writeCopy(tab, folder, doneNotice) {
        const copy = await freeItemIn(folder, tab.name, tab)
        const emptyHash = await hash(new Uint8Array())
        // Unlike a write, this can be given up on: at worst an empty file appears later.
        const created = workspaces.folderOf(copy.workspaceId).createFile(copy.relPath)
        await inProviderTime(clock, created, copy.relPath)
        tab.moveTo(copy)
        tab.rebase(emptyHash, null)
        return write(tab, doneNotice)
    }

    return {
        freeItemIn,

        /** A queued save writes the latest text. It gives up if the save ahead of it failed. */
        saveTab(tabId) {
            // A save makes its own check, and should not wait for a slow one.
            reading.cancel(({ file, isShown }) => file.id === tabId && !isShown)
            const refusalsOf = (tab) => refusals.get(tab) ?? 0
            const refusalsBefore = refusalsOf(tabs.find(tabId))

            return tabs.lockOne(tabId, async (tab) => {
                if (refusalsOf(tab) !== refusalsBefore) return false
                const isSaved = await save(tab)
                if (!isSaved) refusals.set(tab, refusalsBefore + 1)
                return isSaved
            })
        },

        saveCopy: (tabId, workspaceId, relPath) => tabs.lockOne(tabId, (tab) => {
            return whileSaving(tab, () => writeCopy(tab, { workspaceId, relPath }))
        }),

        /** A tab that is not saved comes to the front with its banner, unless `choice` is over. */
        async saveOrShow(tab, choice = tabs.recordChoice()) {
            const isSaved = await save(tab)
            if (!isSaved && choice.isLatest()) tabs.bringToFront(tab)
            return isSaved
        },

        /** Looks for an outside change to the tab's file, and asks if both have been edited. */
        async compareWithFile(tab) {
            const version = await outsideChanges.check(tab)
            if (version) await whileSaving(tab, () => askAboutConflict(tab, version))
        }
    }
}
