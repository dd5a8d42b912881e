import { createStore } from '@/utils/store'

const MAX_STEPS = 200

/**
 * Follows links from note to note, and retraces them. The snapshot is true while Back has a link
 * to retrace. A note that a link opens has its tab only in passing: unless it is edited, the
 * next such note takes that tab, so reading never runs into the tab limit.
 */
export function createTrail({ documents, front, place }) {
    const canGoBack = createStore(false)
    // Where links led away from, as `{ tabId, workspaceId, relPath, viewMode, line }`.
    let steps = []
    // The tab in which the trail ends. Back retraces it from there alone.
    let lastTabId = null
    let passingTabId = null

    const findTab = (tabId) => documents.getSnapshot().tabs.find(({ id }) => id === tabId)

    function update() {
        if (findTab(passingTabId)?.isDirty) passingTabId = null
        canGoBack.set(steps.length > 0 && front.getSnapshot().tab?.id === lastTabId)
    }

    function here() {
        const { id: tabId, workspaceId, relPath, viewMode } = front.getSnapshot().tab
        return { tabId, workspaceId, relPath, viewMode, line: place.lineOf(tabId) }
    }

    function extend(from, tabId) {
        const earlier = from.tabId === lastTabId ? steps : []
        steps = [...earlier, from].slice(-MAX_STEPS)
        lastTabId = tabId
        update()
    }

    /** Gives the file's tab, or null. */
    async function open(file, { target, viewMode, choice }) {
        const openTabId = documents.tabIdOf(file)
        if (openTabId) documents.setViewMode(openTabId, viewMode)
        const options = { choice, viewMode, inPlaceOf: passingTabId }
        const tabId = await place.openAt(file, target, options)
        if (tabId && !openTabId) passingTabId = tabId
        return tabId
    }

    documents.subscribe(update)

    return {
        getSnapshot: canGoBack.getSnapshot,
        subscribe: canGoBack.subscribe,

        /** Opens a file in the present mode, at a target of `place` if there is one. */
        async follow(file, target, choice) {
            // The link's own tab may have closed while the link was looked up.
            if (!front.getSnapshot().tab) return place.openAt(file, target, { choice })
            const from = here()
            const inSameMode = target && { ...target, keepsMode: true }
            const tabId = await open(file, { target: inSameMode, viewMode: from.viewMode, choice })
            if (!tabId) return
            extend(from, tabId)
            if (!target && tabId === from.tabId) place.returnTo(tabId, 0)
        },

        /** A link is about to take the user elsewhere in the note in front. */
        leavePlace: () => extend(here(), here().tabId),

        async goBack() {
            if (!canGoBack.getSnapshot()) return
            const step = steps.at(-1)
            const choice = documents.recordChoice()
            // A tab that is still open has followed any renaming of its file.
            const file = findTab(step.tabId) ?? step
            const tabId = await open(file, { viewMode: step.viewMode, choice })
            if (!choice.isLatest()) return
            // A note that is gone is passed over, or Back would never get beyond it.
            steps = steps.slice(0, -1)
            lastTabId = tabId ?? lastTabId
            if (tabId) place.returnTo(tabId, step.line)
            update()
        },

        /** The user has left the editor, so the next note that they open starts afresh. */
        forget() {
            steps = []
            update()
        }
    }
}
