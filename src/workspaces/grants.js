import { FolderError } from '@/folders/errors'
import { attempt, NOTICE } from '@/inbox'
import { createLocks, sharingRepeats } from '@/utils/locks'
import { timestamp } from '@/utils/timing'
import { ACCESS_STATE, isLostAccess } from './access'

function granted(workspace, { bookmark, name, providerLabel }) {
    return { ...workspace, name, bookmark, providerLabel, accessState: ACCESS_STATE.ok }
}

/** Adds and removes workspaces, and gets their access back. A call that fails tells `notify`. */
export function createGrants({ workspaces, openFiles, folderProvider, clock, newId, notify }) {
    const lock = createLocks()
    const oneAtATime = (task) => lock(['list'], task)
    const tryFor = (name, task) => attempt(notify, { kind: NOTICE.actionFailed, name }, task, null)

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

    /** Adds the folder that `choose` gives, or gives the workspace that has it already. `choose` is called at once. */
    const add = (choose) => tryFor('', async () => {
        const picked = await choose()
        return picked && oneAtATime(async () => {
            for (const workspace of workspaces.getSnapshot()) {
                if (await isSameFolder(workspace, picked)) return replaceBookmark(workspace, picked)
            }
            return workspaces.put(granted({ id: newId(), addedAt: timestamp(clock) }, picked))
        })
    })

    async function regrant(id) {
        const workspace = workspaces.find(id)
        if (!workspace) return null

        return tryFor(workspace.name, async () => {
            const picked = await folderProvider.pick()
            if (!picked) return null
            const isSame = await isSameFolder(workspace, picked)
            const replace = () => workspaces.find(id) ? replaceBookmark(workspace, picked) : null
            return openFiles.changeFolder(id, { isSame }, replace)
        })
    }

    async function remove(id) {
        if (!await openFiles.closeWorkspace(id)) return false
        const workspace = workspaces.find(id)
        if (!workspace) return false
        await workspaces.drop(workspace)
        await releaseIfUnused(workspace)
        return true
    }

    const renew = (workspace) => tryFor(workspace.name, async () => {
        try {
            await workspaces.noteAccess(workspace, ACCESS_STATE.ok, await folderProvider.renew(workspace.bookmark))
        } catch (error) {
            if (!isLostAccess(error)) throw error
            await workspaces.noteAccess(workspace, ACCESS_STATE[error.kind])
        }
    })

    return {
        addFolder: sharingRepeats(() => add(() => folderProvider.pick())),
        addSample: sharingRepeats(() => add(() => folderProvider.sample())),

        /** Opens the picker for a workspace that has lost access. Its tabs and drafts stay. */
        regrant: sharingRepeats(regrant),

        /** Forgets the folder and closes its tabs. Deletes no file. */
        removeWorkspace: sharingRepeats(remove),

        /** Learns whether each folder can still be reached, and keeps its bookmark fresh. */
        renewAll: () => Promise.all(workspaces.getSnapshot().map(renew))
    }
}
