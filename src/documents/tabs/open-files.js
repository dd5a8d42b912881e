/** Keeps tabs and drafts in step with what the app does to files and workspaces. Each `task` is that deed. */
export function createOpenFiles({ tabs, reads, drafts, closing, loading, editor, workspaces }) {
    const below = (item) => (file) => workspaces.isInside(file, item)
    const inWorkspace = (id) => ({ workspaceId }) => workspaceId === id

    /** `task` moves `item` to the path `to`. */
    const followMove = (item, to, task) => tabs.hold(below(item), async () => {
        await task()
        // Not only the held tabs: one may have opened during the move.
        const moved = tabs.all().filter(below(item))
        for (const tab of moved) {
            tab.moveTo({ workspaceId: item.workspaceId, relPath: to + tab.relPath.slice(item.relPath.length) })
        }
        await Promise.all(moved.map(drafts.keep))
    })

    /** `task` is given the unsaved tabs, and gives true if it has deleted `item`. */
    function followDelete(item, task) {
        reads.cancel(({ file }) => below(item)(file))
        return tabs.hold(below(item), async (held) => {
            await editor.collect()
            const isDeleted = await task(held.filter((tab) => tab.isDirty))
            if (isDeleted) await closing.discard(held)
            return isDeleted
        })
    }

    /** `task` gives the workspace a new bookmark. */
    async function changeFolder(workspaceId, { isSame }, task) {
        reads.cancel(({ file }) => file.workspaceId === workspaceId)
        const result = await tabs.hold(inWorkspace(workspaceId), async (held) => {
            // Nothing in another folder is ours to replace, so a save there has to ask first.
            if (!isSame) held.forEach((tab) => tab.forgetFile())
            await Promise.all(held.map(drafts.keep))
            return task()
        })
        loading.refreshActive()
        return result
    }

    /** False if the user keeps one of its tabs. */
    async function closeWorkspace(workspaceId) {
        while (tabs.all().some(inWorkspace(workspaceId))) {
            if (!await closing.closeTabs(inWorkspace(workspaceId))) return false
        }
        return true
    }

    return { followMove, followDelete, changeFolder, closeWorkspace }
}
