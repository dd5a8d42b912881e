import { FAILURE, failureOf } from '@/folders/errors'

/** Brings each tab up to date when it is needed: with its file, or with the draft that it has on offer. */
export function createLoading({ tabs, reads, offers, saving, editor }) {
    const underWay = new Map()

    /** If that fails, the tab itself shows why. */
    async function loadFile(tab) {
        tab.beginLoading()
        try {
            const version = await reads.readText(tab)
            if (version) tab.loadFile(version)
            else tab.failLoading(FAILURE.unavailable)
        } catch (error) {
            tab.failLoading(failureOf(error))
        }
    }

    async function loadOrCompare(tab) {
        if (tab.content) return saving.compareWithFile(tab)
        if (tab.offer) await offers.offer(tab)
        if (!tab.content && !tab.offer) await loadFile(tab)
    }

    /** Loads the tab if it has not loaded, and otherwise looks for an outside change. Overlapping calls share one. */
    function refresh(tab) {
        if (!underWay.has(tab)) {
            underWay.set(tab, tabs.holdOne(tab.id, loadOrCompare).finally(() => underWay.delete(tab)))
        }
        return underWay.get(tab)
    }

    /** Refreshes the tab in front, unless that would load it with no editor to show it, or repeat a question. */
    async function refreshActive() {
        const tab = tabs.active()
        if (!tab) return
        const canLoad = editor.isAttached() && !tab.offer
        if (tab.content || canLoad) await refresh(tab)
    }

    async function loadActive() {
        if (!tabs.active()?.content) await refreshActive()
    }

    /** All are asked at once, so that no slow file keeps one back until the user is at work. */
    function offerDrafts() {
        return Promise.all([loadActive(), ...tabs.all().filter((tab) => tab.offer).map(async ({ id }) => {
            await tabs.holdOne(id, (tab) => tab.offer && offers.offer(tab))
            await loadActive()
        })])
    }

    return {
        loadActive,
        offerDrafts,
        refresh,
        refreshActive,

        /** Waits for the comparison with its file that a tab gets as it comes to the front. */
        whenChecked: async (tabId) => underWay.get(tabs.find(tabId)),

        /** The same where the user has only glanced away, so it never asks. */
        async refreshActiveIfClean() {
            if (!tabs.active()?.isEdited) await refreshActive()
        }
    }
}
