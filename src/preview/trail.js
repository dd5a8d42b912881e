import { createEmitter } from '@/utils/emitter'

const MAX_STEPS = 200

/**
 * Follows links from note to note, and retraces them. A note that a link opens has its tab only in passing:
 * unless it is edited, the next such note takes that tab, so reading never runs into the tab limit.
 */
export function createTrail({ documents, place }) {
    const changes = createEmitter()
    // The places that links led away from, as `{ tabId, workspaceId, relPath, viewMode, line }`.
    let steps = []
    // The tab in which the trail ends. Back retraces it from there alone.
    let lastTabId = null
    let passingTabId = null
    let isMoving = false

    const tabs = () => documents.getSnapshot().tabs
    const activeTab = () => tabs().find(({ id }) => id === documents.getSnapshot().activeTabId)
    const canGoBack = () => steps.length > 0 && (isMoving || activeTab()?.id === lastTabId)

    function here() {
        const { id: tabId, workspaceId, relPath, viewMode } = activeTab()
        return { tabId, workspaceId, relPath, viewMode, line: place.lineOf(tabId) }
    }

    function extend(from, tabId) {
        steps = [...from.tabId === lastTabId ? steps : [], from].slice(-MAX_STEPS)
        lastTabId = tabId
        changes.emit()
    }

    /** Gives the file's tab, or null. A tap that comes while a file opens is taken for a double tap. */
    async function open({ workspaceId, relPath }, viewMode) {
        const known = new Set(tabs().map(({ id }) => id))
        isMoving = true
        try {
            const tabId = await documents.openFile(workspaceId, relPath, { inPlaceOf: passingTabId, viewMode })
            if (!tabId) return null
            if (!known.has(tabId)) passingTabId = tabId
            documents.setViewMode(tabId, viewMode)
            return tabId
        } finally {
            isMoving = false
        }
    }

    documents.subscribe(() => {
        if (tabs().some(({ id, isDirty }) => id === passingTabId && isDirty)) passingTabId = null
        changes.emit()
    })

    return {
        /** True while Back has a link to retrace. */
        getSnapshot: canGoBack,
        subscribe: changes.listen,

        /** Opens a file, at its heading `anchor` if it has one, in the present mode. Gives its tab's id, or null. */
        async follow({ anchor, ...file }) {
            if (isMoving) return null
            const from = here()
            const tabId = await open(file, from.viewMode)
            if (!tabId) return null
            extend(from, tabId)
            if (anchor !== undefined) place.goTo(tabId, { anchor })
            else if (tabId === from.tabId) place.returnTo(tabId, 0)
            return tabId
        },

        /** A link is about to take the user elsewhere in the note in front. */
        leavePlace: () => extend(here(), activeTab().id),

        async goBack() {
            if (isMoving || !canGoBack()) return
            const step = steps.at(-1)
            // A tab that is still open has followed any renaming of its file.
            const tabId = await open(tabs().find(({ id }) => id === step.tabId) ?? step, step.viewMode)
            // A note that is gone is passed over, or Back would never get beyond it.
            steps = steps.slice(0, -1)
            if (tabId) {
                lastTabId = tabId
                place.returnTo(tabId, step.line)
            }
            changes.emit()
        },

        /** The user has left the editor, so the next note that they open starts afresh. */
        forget() {
            steps = []
            changes.emit()
        }
    }
}
