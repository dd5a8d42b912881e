import { foldName, joinPath, nameOf, parentOf } from '@/folders/paths'
import { attempt, NOTICE } from '@/inbox'

const rootOf = (workspaceId) => ({ workspaceId, relPath: '' })

const inWorkspace = (id) => ({ workspaceId }) => workspaceId === id

const hasText = (tab) => tab.content !== null || tab.offer !== null

/**
 * Tabs and drafts follow what the app does to files and workspaces, and no file comes to have two
 * tabs. Each `task` makes the change itself, while the tabs that it touches are locked.
 */
export function createFollowing({
    tabs, reading, writing, saving, loading, closing, drafts, editor, workspaces, notify
}) {
    const { pathBelow, isInside, mayBeInside, isSameFile } = workspaces

    /** Where a file below `from` would be below `to`. */
    function movedFile(file, from, to) {
        return { ...to, relPath: joinPath(to.relPath, pathBelow(file, from)) }
    }

    /** Locks the tabs that `matches` accepts. Fails while a file below `items` is being written. */
    async function lockIdle(items, matches, task) {
        await workspaces.whenLocated()
        return tabs.lock(matches, (locked) => {
            items.forEach(writing.needIdle)
            return task(locked)
        })
    }

    /** Moves tabs from below `item` to below a free name beside it, where they are unsaved. */
    async function setAside(locked, item) {
        const parent = { ...item, relPath: parentOf(item.relPath) }
        const free = await saving.freeItemIn(parent, nameOf(item.relPath))
        for (const tab of locked) {
            const oldName = tab.name
            tab.forgetFile(movedFile(tab, item, free))
            notify({ ...tab.notice(NOTICE.setAside), oldName })
        }
        await Promise.all(locked.map(drafts.keep))
    }

    /** False if no file will arrive at the tab's path, or if its own is coming back. */
    async function isInTheWay(tab, target, source) {
        if (!source) return true
        if (isInside(tab, source)) return false
        const arriving = movedFile(tab, target, source)
        if (tabs.ofFile(arriving)) return true
        const version = await reading.read(arriving)
        return !version.isMissing && version.hash !== tab.base.hash
    }

    /**
     * The free path `target` is about to be taken by the item `source`, or with null by a new
     * file. A tab there has lost its own file, and must not be taken for the one that arrives.
     */
    async function clearPath(locked, target, source) {
        const inTheWay = []
        for (const tab of locked) {
            if (await isInTheWay(tab, target, source)) inTheWay.push(tab)
        }
        await closing.discard(inTheWay.filter((tab) => !hasText(tab)))
        if (inTheWay.some(hasText)) await setAside(inTheWay.filter(hasText), target)
    }

    /** `task` gets `clearPath`, to call once it knows that the name is free, before it creates. */
    function followCreate(file, task) {
        const isThere = (tab) => mayBeInside(tab, file)
        return lockIdle([file], isThere, (locked) => task(() => clearPath(locked, file, null)))
    }

    /** `task` moves `source` to `target`, and is given the same call as for a new file. */
    async function followMove(source, target, task) {
        const isMoved = (tab) => isInside(tab, source)

        // A tab stays in its own workspace while its file does.
        const moveTabs = (locked) => Promise.all(locked.map((tab) => {
            const file = movedFile(tab, source, target)
            const ownPath = workspaces.pathIn(file, tab.workspaceId)
            tab.moveTo(ownPath === null ? file : { ...tab.file, relPath: ownPath })
            return drafts.keep(tab)
        }))

        const isAffected = (tab) => isMoved(tab) || mayBeInside(tab, target)
        let lateTabsMoved
        await lockIdle([source, target], isAffected, async (locked) => {
            await task(() => clearPath(locked, target, source))
            // A tab that has opened during the move gets a lock of its own.
            lateTabsMoved = tabs.lock((tab) => isMoved(tab) && !locked.includes(tab), moveTabs)
            await moveTabs(locked.filter(isMoved))
        })
        await lateTabsMoved
    }

    /** `task` is given the files of the unsaved tabs, and gives true if it has deleted `item`. */
    function followDelete(item, task) {
        reading.cancel(({ file }) => isInside(file, item))
        return lockIdle([item], (tab) => isInside(tab, item), async (locked) => {
            if (locked.length > 0) await editor.collectBriefly()
            const isDeleted = await task(locked.filter((tab) => tab.isDirty).map((tab) => tab.file))
            if (isDeleted) await closing.discard(locked)
            return isDeleted
        })
    }

    /** Of one file's tabs, one stays. The others close, or are set aside if they are unsaved. */
    async function keepOne(locked) {
        if (locked.length < 2 || locked.some((tab) => tab.isSaveSlow)) return
        await editor.collect()
        const inFront = locked.find((tab) => tab === tabs.active())
        const kept = locked.find((tab) => tab.isDirty) ?? inFront ?? locked[0]
        for (const tab of locked.filter((each) => each !== kept)) {
            const notice = { kind: NOTICE.actionFailed, name: tab.name }
            if (tab.isDirty) await attempt(notify, notice, () => setAside([tab], tab.file))
            else await closing.discard([tab])
        }
    }

    /** Tabs may turn out to share a file at launch, and once a folder is moved or chosen again. */
    async function keepOneTabForEachFile() {
        const names = tabs.all().map((tab) => foldName(tab.name))
        if (new Set(names).size === names.length) return
        await workspaces.whenLocated()
        for (const { file } of tabs.all()) {
            const showsFile = (tab) => isSameFile(tab, file)
            if (tabs.all().filter(showsFile).length > 1) await tabs.lock(showsFile, keepOne)
        }
    }

    /** Whether the workspace has open files, and `folder` has each just as its tab knows it. */
    async function areAllIn(folder, workspaceId) {
        const open = tabs.all().filter(inWorkspace(workspaceId))
        for (const tab of open) {
            const version = await reading.readIn(folder, tab.relPath)
            if (version.hash !== tab.base.hash) return false
        }
        return open.some((tab) => tab.base.hash !== null)
    }

    /** `task` gives the workspace a new bookmark. */
    async function changeFolder(workspaceId, { isSame }, task) {
        reading.cancel(({ file }) => file.workspaceId === workspaceId)
        const mustBeIdle = isSame ? [] : [rootOf(workspaceId)]
        const result = await lockIdle(mustBeIdle, inWorkspace(workspaceId), async (locked) => {
            // A file in another folder must not be taken for a write of ours that was cut short.
            for (const tab of locked) {
                if (!isSame && tab.mayBeCutShort) tab.forgetFile()
            }
            await Promise.all(locked.map(drafts.keep))
            if (!isSame) workspaces.forgetLocation(workspaceId)
            return task()
        })
        keepOneTabForEachFile().then(loading.refreshActive)
        return result
    }

    /** False if the user keeps a tab. Fails during a write, which needs the workspace to finish. */
    async function closeWorkspace({ id, name }) {
        reading.cancel(({ file }) => file.workspaceId === id)
        await lockIdle([rootOf(id)], inWorkspace(id), () => {})
        while (tabs.shown().some(inWorkspace(id))) {
            if (!await closing.closeTabs(inWorkspace(id), { removedWorkspace: name })) return false
        }
        return true
    }

    return {
        followCreate,
        followMove,
        followDelete,
        keepOneTabForEachFile,
        areAllIn,
        changeFolder,
        closeWorkspace
    }
}
