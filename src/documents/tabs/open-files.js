import { joinPath } from '@/folders/paths'

/** Keeps tabs and drafts in step while the app changes files and workspaces. Each `task` makes that change. */
export function createOpenFiles({ tabs, reads, drafts, saving, closing, loading, twins, editor, workspaces }) {
    const { makeWay } = twins
    const below = (item) => (file) => workspaces.isInside(file, item)
    const rootOf = (workspaceId) => ({ workspaceId, relPath: '' })
    const inWorkspace = (id) => ({ workspaceId }) => workspaceId === id

    /** Holds the tabs at or below `items`, however they were reached. Fails while one of their files is written. */
    async function holdBelow(items, matches, task) {
        await workspaces.whenLocated()
        return tabs.hold(matches, (held) => {
            items.forEach(saving.needIdle)
            return task(held)
        })
    }

    /** `task` is given `clearPath`, to call once it knows that `file` is free and before it makes it. */
    function followCreate(file, task) {
        const isThere = (tab) => workspaces.mayBeInside(tab, file)
        return holdBelow([file], isThere, (held) => task(() => makeWay(held, file, null)))
    }

    /** The tab stays in its own workspace while its file does. */
    function follow(tab, source, target) {
        const file = { ...target, relPath: joinPath(target.relPath, workspaces.pathBelow(tab, source)) }
        const ownPath = workspaces.pathIn(file, tab.workspaceId)
        tab.moveTo(ownPath === null ? file : { workspaceId: tab.workspaceId, relPath: ownPath })
    }

    /** `task` moves `source` to `target`, and is given `clearPath` as for a new file. */
    function followMove(source, target, task) {
        const isAffected = (tab) => below(source)(tab) || workspaces.mayBeInside(tab, target)
        return holdBelow([source, target], isAffected, async (held) => {
            await task(() => makeWay(held, target, source))
            // Not only the held tabs: one may have opened during the move.
            const moved = tabs.all().filter(below(source))
            for (const tab of moved) follow(tab, source, target)
            await Promise.all(moved.map(drafts.keep))
        })
    }

    /** `task` is given the files of the unsaved tabs, and gives true if it has deleted `item`. */
    function followDelete(item, task) {
        reads.cancel(({ file }) => below(item)(file))
        return holdBelow([item], below(item), async (held) => {
            if (held.length > 0) await editor.collectBriefly()
            const isDeleted = await task(held.filter((tab) => tab.isDirty).map((tab) => tab.file))
            if (isDeleted) await closing.discard(held)
            return isDeleted
        })
    }

    /** Whether `folder` holds each of the workspace's open files just as its tab knows it. */
    async function areAllIn(folder, workspaceId) {
        for (const tab of tabs.all().filter(inWorkspace(workspaceId))) {
            const version = await reads.readVersionIn(folder, tab.relPath)
            if (version.hash !== tab.base.hash) return false
        }
        return true
    }

    /** `task` gives the workspace a new bookmark. */
    async function changeFolder(workspaceId, { isSame }, task) {
        reads.cancel(({ file }) => file.workspaceId === workspaceId)
        const mustBeIdle = isSame ? [] : [rootOf(workspaceId)]
        const result = await holdBelow(mustBeIdle, inWorkspace(workspaceId), async (held) => {
            if (!isSame) held.forEach((tab) => tab.forgetWrite())
            await Promise.all(held.map(drafts.keep))
            if (!isSame) workspaces.forgetLocation(workspaceId)
            return task()
        })
        twins.partAll().then(loading.refreshActive)
        return result
    }

    /** Fails while one of its files is written, since only through the workspace can that write be checked. */
    function needIdleWorkspace(id) {
        reads.cancel(({ file }) => file.workspaceId === id)
        return holdBelow([rootOf(id)], inWorkspace(id), () => {})
    }

    /** False if the user keeps one of its tabs. Fails as `needIdleWorkspace` does. */
    async function closeWorkspace({ id, name }) {
        await needIdleWorkspace(id)
        while (tabs.shown().some(inWorkspace(id))) {
            if (!await closing.closeTabs(inWorkspace(id), { removedWorkspace: name })) return false
        }
        return true
    }

    return { followCreate, followMove, followDelete, areAllIn, changeFolder, closeWorkspace }
}
