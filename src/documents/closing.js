import { QUESTION } from '@/inbox'

const filesOf = (tabs) => tabs.map((tab) => tab.file)

/** Closes tabs, and asks first about unsaved text. */
export function createClosing({
    tabs, reading, outsideChanges, saving, loading, drafts, editor, ask
}) {
    const closingIds = new Set()

    /** Takes locked tabs away with `takeAway`, and readies the one that comes to the front. */
    async function leave(locked, takeAway) {
        const losesFront = locked.includes(tabs.active())
        takeAway(locked)
        if (losesFront) loading.refreshActive()
        await Promise.all(locked.map(drafts.keep))
    }

    /** Closes locked tabs and drops their drafts, asking nothing. */
    const discard = (locked) => leave(locked, tabs.remove)

    /** Asks about unsaved text until there is none, or the user gives it up. */
    async function mayClose(locked, { choice, removedWorkspace }) {
        await editor.collect()
        // A file that was deleted elsewhere may be back, and then there is nothing to ask.
        const withoutFile = locked.filter((tab) => tab.isDirty && !tab.isEdited)
        await Promise.all(withoutFile.map(outsideChanges.check))
        const unsaved = locked.filter((tab) => tab.isDirty)
        if (unsaved.length === 0) return true

        const files = filesOf(unsaved)
        const isCutShort = unsaved.some((tab) => tab.mayBeCutShort)
        const answer = await ask({ kind: QUESTION.unsaved, files, isCutShort, removedWorkspace })
        if (answer !== 'save') return answer === 'discard'
        choice ??= tabs.recordChoice()
        for (const tab of unsaved) {
            if (tab.offer) await loading.loadDraft(tab)
            if (!await saving.saveOrShow(tab, choice)) return false
        }
        return mayClose(locked, { choice, removedWorkspace })
    }

    /** A write under way may yet cut its file short, so its tab can go only if the draft stays. */
    async function mayHide(slow, { removedWorkspace }) {
        if (slow.length === 0) return true
        const hasDrafts = (await Promise.all(slow.map(drafts.keep))).every(Boolean)
        const question = { kind: QUESTION.stillSaving, files: filesOf(slow), hasDrafts }
        return await ask({ ...question, removedWorkspace }) === 'leave'
    }

    /**
     * False if the user keeps the tabs, or if a save fails. `details` may have the `choice` that
     * they are closed for, or the name of the `removedWorkspace`.
     */
    function closeTabs(matches, details = {}) {
        reading.cancel(({ file }) => matches(file))
        return tabs.lock((tab) => matches(tab) && !tabs.isHidden(tab), async (locked) => {
            const slow = locked.filter((tab) => tab.isSaveSlow)
            const others = locked.filter((tab) => !tab.isSaveSlow)
            if (!await mayHide(slow, details) || !await mayClose(others, details)) return false
            await Promise.all([leave(slow, tabs.hide), discard(others)])
            return true
        })
    }

    /** A second call while the first is at work asks nothing again. */
    async function closeTab(tabId) {
        if (!tabs.find(tabId) || closingIds.has(tabId)) return false
        if (tabId === tabs.active()?.id) tabs.cancelChoice()
        closingIds.add(tabId)
        return closeTabs(({ id }) => id === tabId).finally(() => closingIds.delete(tabId))
    }

    return { discard, closeTabs, closeTab }
}
