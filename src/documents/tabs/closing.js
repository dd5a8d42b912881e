import { QUESTION } from '@/inbox'

/** Closes tabs, and asks first about unsaved text. */
export function createClosing({ tabs, reads, drafts, offers, saving, loading, editor, ask }) {
    /** Closes held tabs and drops their drafts, asking nothing. */
    async function discard(closed) {
        closed.forEach(tabs.needHeld)
        const losesFront = closed.includes(tabs.active())
        tabs.remove(closed)
        if (losesFront) loading.refreshActive()
        await Promise.all(closed.map(drafts.keep))
    }

    /** Asks about unsaved text until there is none, or the user gives it up. */
    async function mayClose(held) {
        await editor.collect()
        const unsaved = held.filter((tab) => tab.isDirty)
        if (unsaved.length === 0) return true

        const answer = await ask({ kind: QUESTION.unsaved, names: unsaved.map(({ name }) => name) })
        if (answer !== 'save') return answer === 'discard'
        for (const tab of unsaved) {
            if (tab.offer) await offers.load(tab)
            if (!await saving.save(tab)) return false
        }
        return mayClose(held)
    }

    /** False if the user keeps the tabs, or if saving one of them fails. */
    function closeTabs(matches) {
        reads.cancel(({ file }) => matches(file))
        return tabs.hold(matches, async (held) => {
            if (!await mayClose(held)) return false
            await discard(held)
            return true
        })
    }

    async function closeTab(tabId) {
        if (!tabs.find(tabId)) return false
        return closeTabs(({ id }) => id === tabId)
    }

    return { discard, closeTabs, closeTab }
}
