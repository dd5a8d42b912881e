import { reuse } from '@/utils/same-fields'
import { createStore } from '@/utils/store'

/** What screens read. Parts that did not change keep their identity, and subscribers hear nothing if none did. */
export function createSnapshot({ tabs, reads, drafts }) {
    const { getSnapshot, subscribe, set } = createStore({ tabs: [] })

    function update() {
        const old = getSnapshot()
        const describe = (tab) => reuse(old.tabs.find(({ id }) => id === tab.id), tab.describe())
        const read = reads.getSnapshot().filter(({ isShown }) => isShown).pop()
        const opening = read ? { workspaceId: read.file.workspaceId, relPath: read.file.relPath } : null
        set(reuse(old, {
            tabs: reuse(old.tabs, tabs.shown().map(describe)),
            activeTabId: tabs.active()?.id ?? null,
            opening: reuse(old.opening, opening),
            areDraftsFailing: drafts.getSnapshot()
        }))
    }

    tabs.onChange(update)
    reads.subscribe(update)
    drafts.subscribe(update)
    update()

    return { getSnapshot, subscribe }
}
