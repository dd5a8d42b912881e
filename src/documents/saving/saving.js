/** Saves tabs. A save that fails tells the user, and leaves the tab unsaved with its draft. */
export function createSaving({ tabs, choices, reads, outsideChanges, conflicts, whileSaving, moveToCopy }) {
    /** By tab: how many of the user's saves have failed or been cancelled. */
    const refusals = new WeakMap()

    /** Saves a held tab. True if its own text is in a file afterwards. */
    async function save(tab) {
        if (tab.isSaveSlow) return false
        return whileSaving(tab, async () => {
            // What an earlier write has left is judged first, and a clean tab only follows its file.
            const mustReadFirst = tab.base.writing || !tab.isEdited
            if (mustReadFirst) await outsideChanges.takeInVersion(tab, await reads.readVersion(tab))
            return !tab.isDirty || conflicts.writeOrAsk(tab)
        })
    }

    /** A tab that is not saved after all comes to the front with its banner, unless the user has moved on. */
    async function saveOrShow(tab) {
        const choice = choices.note()
        const isSaved = await save(tab)
        if (!isSaved && choice.isLatest()) tabs.bringToFront(tab)
        return isSaved
    }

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

    return { saveOrShow, requestSave, saveCopy, compareWithFile }
}
