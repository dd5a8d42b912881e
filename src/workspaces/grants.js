import pLimit from 'p-limit'
import { FolderError } from '@/folders/errors'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { timestamp, within } from '@/utils/timing'
import { ACCESS_STATE, hasAccess, isLostAccess, PROVIDER_WAIT_MS } from './access'

function granted(workspace, { bookmark, name, providerLabel }) {
    return { ...workspace, name, bookmark, providerLabel, accessState: ACCESS_STATE.ok }
}

/** Adds and removes workspaces, and gets their access back. A call that fails tells `notify`. */
export function createGrants({ workspaces, openFiles, folderProvider, clock, newId, ask, notify }) {
    const oneAtATime = pLimit(1)
    const tryFor = (name, task) => attempt(notify, { kind: NOTICE.actionFailed, name }, task, null)
    const waiting = new Set()

    /** For a task that waits for the user: one more would put a second picker or question up. */
    async function unlessWaiting(key, task) {
        if (waiting.has(key)) return null
        waiting.add(key)
        try {
            return await task()
        } finally {
            waiting.delete(key)
        }
    }

    const pick = () => unlessWaiting('picker', () => folderProvider.pick())

    /** A bookmark that no longer resolves is not known to be the picked folder. */
    async function isSameFolder(workspace, picked) {
        try {
            return await folderProvider.locate(workspace.bookmark, picked.bookmark) === ''
        } catch (error) {
            if (error instanceof FolderError) return false
            throw error
        }
    }

    async function releaseIfUnused({ name, bookmark }) {
        if (workspaces.getSnapshot().some((each) => each.bookmark === bookmark)) return
        await tryFor(name, () => folderProvider.release(bookmark))
    }

    async function replaceBookmark(workspace, picked) {
        const renewed = await workspaces.put(granted(workspace, picked))
        await releaseIfUnused(workspace)
        return renewed
    }

    /** The workspace that has the picked folder already, or null. `first` is tried first. */
    async function findListed(picked, first) {
        for (const workspace of [first, ...workspaces.getSnapshot()].filter(Boolean)) {
            if (await isSameFolder(workspace, picked)) return workspace
        }
        return null
    }

    /** Gives the workspace, new or listed, of the folder that `choose` gives when called now. */
    const add = (choose) => tryFor('', async () => {
        const picked = await choose()
        return picked && oneAtATime(async () => {
            const listed = await findListed(picked)
            if (listed) return replaceBookmark(listed, picked)
            return workspaces.put(granted({ id: newId(), addedAt: timestamp(clock) }, picked))
        })
    })

    /** A bookmark does not follow every move, so a folder is also known by name and open files. */
    async function hasMovedTo(workspace, picked) {
        if (picked.name !== workspace.name) return false
        const comparison = openFiles.areAllIn(folderProvider.open(picked.bookmark), workspace.id)
        return await within(clock, PROVIDER_WAIT_MS, comparison) === true
    }

    /** Gives the renewed workspace, or null if the picked folder is not to be used for it. */
    async function useInstead(workspace, picked) {
        const names = { name: workspace.name, pickedName: picked.name }
        const listed = await findListed(picked, workspace)
        if (listed && listed.id !== workspace.id) {
            await ask({ kind: QUESTION.alreadyListed, ...names })
            return null
        }
        const isSame = listed !== null || await hasMovedTo(workspace, picked)
        const question = { kind: QUESTION.otherFolder, ...names }
        if (!isSame && await ask(question) !== 'useFolder') return null
        return openFiles.changeFolder(workspace.id, { isSame }, () => {
            return workspaces.find(workspace.id) ? replaceBookmark(workspace, picked) : null
        })
    }

    /** Gives the workspace if it is back. Other folders may have come back with it. */
    async function askAgain(workspace) {
        if (!await folderProvider.askAgain(workspace.bookmark)) return null
        const lost = workspaces.getSnapshot().filter((each) => !hasAccess(each))
        await Promise.all(lost.map((each) => {
            return openFiles.changeFolder(each.id, { isSame: true }, () => renew(each))
        }))
        const renewed = workspaces.find(workspace.id)
        return hasAccess(renewed) ? renewed : null
    }

    async function pickAgain(workspace) {
        const picked = await pick()
        return picked && oneAtATime(() => {
            return useInstead(workspace, picked).finally(() => releaseIfUnused(picked))
        })
    }

    async function regrant(id) {
        const workspace = workspaces.find(id)
        if (!workspace) return null
        const askOrPick = async () => await askAgain(workspace) ?? pickAgain(workspace)
        return tryFor(workspace.name, askOrPick)
    }

    async function remove(id) {
        const listed = workspaces.find(id)
        const isClosed = listed && await tryFor(listed.name, () => openFiles.closeWorkspace(listed))
        if (!isClosed) return false
        // Its bookmark may have been renewed meanwhile.
        const workspace = workspaces.find(id)
        await workspaces.drop(workspace)
        await releaseIfUnused(workspace)
        return true
    }

    const renew = (workspace) => tryFor(workspace.name, async () => {
        try {
            const bookmark = await folderProvider.renew(workspace.bookmark)
            await workspaces.noteAccess(workspace, ACCESS_STATE.ok, bookmark)
        } catch (error) {
            if (!isLostAccess(error)) throw error
            await workspaces.noteAccess(workspace, ACCESS_STATE[error.kind])
        }
    })

    return {
        addFolder: () => add(pick),
        addSample: () => add(() => folderProvider.sample()),

        /**
         * Asks for a workspace that has lost access, or has it picked. Its tabs and drafts stay.
         */
        regrant,

        /** Forgets the folder and closes its tabs. Deletes no file. */
        removeWorkspace: async (id) => await unlessWaiting(id, () => remove(id)) === true,

        /** Learns whether each folder can still be reached, and keeps its bookmark fresh. */
        renewAll: () => Promise.all(workspaces.getSnapshot().map(renew))
    }
}
