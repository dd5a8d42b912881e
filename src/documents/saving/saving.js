import { attempt, NOTICE } from '@/inbox'

/** Saves tabs. A save that fails tells `notify`, and leaves the tab unsaved with its draft. */
export function createSaving({ tabs, reads, drafts, outsideChanges, conflicts, moveToCopy, editor, notify }) {
    /** By tab: how many of the user's saves have failed or been cancelled. */
    const refusals = new WeakMap()

    /** Runs `task` on the latest keystrokes. However it ends, the draft then holds whatever is still unsaved. */
    async function whileSaving(tab, task) {
        tabs.needHeld(tab)
        if (!tab.content) return false
        tab.setSaving(true)
        const isSaved = await attempt(notify, { kind: NOTICE.saveFailed, name: tab.name, tabId: tab.id }, async () => {
            await editor.collect()
            return task()
        })
        // Seeing at once what a failed write left behind keeps a later outside edit from being taken for it.
        if (tab.base.writing) await outsideChanges.findConflict(tab)
        await drafts.keep(tab)
        tab.setSaving(false)
        return isSaved
    }

    /** Saves a held tab. True if its text is in a file afterwards, or if the user gave it up for the file's. */
    const save = (tab) => whileSaving(tab, async () => {
        if (tab.base.writing || !tab.isDirty) await outsideChanges.takeInVersion(tab, await reads.readVersion(tab))
        return !tab.isDirty || conflicts.writeOrAsk(tab)
    })

    /** The user's own save. One that waits behind another takes in what was typed since, but repeats no refusal. */
    function requestSave(tabId) {
        // A save makes its own check, and should not wait for a slow one.
        reads.cancel(({ file, isShown }) => file.id === tabId && !isShown)
        const refusalsOf = (tab) => refusals.get(tab) ?? 0
        const refusalsBefore = refusalsOf(tabs.find(tabId))

        return tabs.holdOne(tabId, async (tab) => {
            if (refusalsOf(tab) !== refusalsBefore) return false
            const isSaved = await save(tab)
            if (!isSaved) refusals.set(tab, refusalsBefore + 1)
            return isSaved
        })
    }

    /** Saves under a free name in that folder. The tab moves to the copy. */
    function saveCopy(tabId, workspaceId, relPath) {
        return tabs.holdOne(tabId, (tab) => whileSaving(tab, async () => {
            await moveToCopy(tab, { workspaceId, relPath })
            return conflicts.writeOrAsk(tab)
        }))
    }

    /** Looks for an outside change to a held tab's file, and asks about it if the tab is unsaved. */
    async function compareWithFile(tab) {
        const version = await outsideChanges.findConflict(tab)
        if (version) await whileSaving(tab, () => conflicts.resolve(tab, version))
    }

    return { save, requestSave, saveCopy, compareWithFile }
}
