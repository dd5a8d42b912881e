import { QUESTION } from '@/inbox'

const filesOf = (tabs) => tabs.map((tab) => tab.file)

/** Closes tabs, and asks first about unsaved text. */
export function createClosing({ tabs, reads, drafts, offers, saving, loading, editor, ask }) {
    /** Takes held tabs away with `takeAway`, and readies the one that comes to the front. */
    async function leave(held, takeAway) {
        held.forEach(tabs.needHeld)
        const losesFront = held.includes(tabs.active())
        takeAway(held)
        if (losesFront) loading.refreshActive()
        await Promise.all(held.map(drafts.keep))
    }

    /** Closes held tabs and drops their drafts, asking nothing. */
    const discard = (held) => leave(held, tabs.remove)

    async function saveAll(unsaved) {
        for (const tab of unsaved) {
            if (tab.offer) await offers.load(tab)
            if (!await saving.saveOrShow(tab)) return false
        }
        return true
    }

    /** Asks about unsaved text until there is none, or the user gives it up. */
    async function mayClose(held, details) {
        await editor.collect()
        // A file that was deleted elsewhere may be back, and then there is nothing to ask.
        await Promise.all(held.filter((tab) => tab.isDirty && !tab.isEdited).map(saving.findConflict))
        const unsaved = held.filter((tab) => tab.isDirty)
        if (unsaved.length === 0) return true

        const isCutShort = unsaved.some((tab) => tab.mayBeCutShort)
        const answer = await ask({ kind: QUESTION.unsaved, files: filesOf(unsaved), isCutShort, ...details })
        if (answer !== 'save') return answer === 'discard'
        return await saveAll(unsaved) && mayClose(held, details)
    }

    /** A write that is under way may yet cut its file short, so its tab can go only if the draft stays. */
    async function mayHide(slow, details) {
        if (slow.length === 0) return true
        const hasDrafts = (await Promise.all(slow.map(drafts.keep))).every(Boolean)
        return await ask({ kind: QUESTION.stillSaving, files: filesOf(slow), hasDrafts, ...details }) === 'leave'
    }

    /** False if the user keeps the tabs, or if saving one of them fails. `details` go with any question. */
    function closeTabs(matches, details) {
        reads.cancel(({ file }) => matches(file))
        return tabs.hold((tab) => matches(tab) && !tabs.isHidden(tab), async (held) => {
            const slow = held.filter((tab) => tab.isSaveSlow)
            const others = held.filter((tab) => !tab.isSaveSlow)
            if (!await mayHide(slow, details) || !await mayClose(others, details)) return false
            await Promise.all([leave(slow, tabs.hide), discard(others)])
            return true
        })
    }

    async function closeTab(tabId) {
        if (!tabs.find(tabId)) return false
        return closeTabs(({ id }) => id === tabId)
    }

    return { discard, closeTabs, closeTab }
}
