import { FolderError } from '@/folders/errors'
import { isLostAccess, noteAccess, putWorkspace } from './access'
import { cancelReads } from './disk'
import { attempt } from './failures'
import { ACCESS_STATE, NOTICE } from './kinds'
import { withTabs } from './locks'
import { closeTabs, refreshActive } from './tabs'
import { timestamp } from '@/utils/timing'

const failedNotice = (name = '') => ({ kind: NOTICE.actionFailed, name })

const granted = (workspace, { bookmark, name, providerLabel }) => ({ ...workspace, name, bookmark, providerLabel, accessState: ACCESS_STATE.ok })

/** A bookmark that no longer resolves is not known to be the picked folder. */
function isSameFolder(core, workspace, picked) {
    return core.folderProvider.locate(workspace.bookmark, picked.bookmark).then((at) => at === '', (error) => {
        if (error instanceof FolderError) return false
        throw error
    })
}

/** Gives up a bookmark, unless it is still needed. */
function release(core, { name, bookmark }) {
    if (core.state.workspaces.some((each) => each.bookmark === bookmark)) return null
    return attempt(core, failedNotice(name), () => core.folderProvider.release(bookmark))
}

async function replaceBookmark(core, workspace, picked) {
    const renewed = await putWorkspace(core, granted(workspace, picked))
    await release(core, workspace)
    return renewed
}

/** Adds the folder that `choose` gives, or gives the workspace that has it already. `choose` is called at once. */
export function addWorkspace(core, choose) {
    return attempt(core, failedNotice(), async () => {
        const picked = await choose()
        return picked && core.lock([addWorkspace], async () => {
            for (const workspace of core.state.workspaces) {
                if (await isSameFolder(core, workspace, picked)) return replaceBookmark(core, workspace, picked)
            }
            return putWorkspace(core, granted({ id: core.newId(), addedAt: timestamp(core.clock) }, picked))
        })
    }, null)
}

/** Opens the picker for a workspace that has lost access. Its tabs and drafts stay. */
export async function regrant(core, id) {
    const workspace = core.state.workspace(id)
    if (!workspace) return null
    const isInside = ({ workspaceId }) => workspaceId === id

    return attempt(core, failedNotice(workspace.name), async () => {
        const picked = await core.folderProvider.pick()
        if (!picked) return null
        const isSame = await isSameFolder(core, workspace, picked)
        cancelReads(core, ({ file }) => isInside(file))

        const renewed = await withTabs(core, isInside, async (tabs) => {
            // Nothing in another folder is ours to replace, so a save there has to ask first.
            for (const tab of isSame ? [] : tabs) tab.forgetFile()
            await Promise.all(tabs.map((tab) => core.commit(tab)))
            return core.state.workspace(id) ? replaceBookmark(core, workspace, picked) : null
        })
        refreshActive(core)
        return renewed
    }, null)
}

/** Forgets the folder and closes its tabs. Deletes no file. */
export async function removeWorkspace(core, id) {
    const { state } = core
    const isInside = ({ workspaceId }) => workspaceId === id
    while (state.tabs.some(isInside)) {
        if (!await closeTabs(core, isInside)) return false
    }
    const workspace = state.workspace(id)
    if (!workspace) return false

    state.workspaces = state.workspaces.filter((each) => each !== workspace)
    state.publish()
    await attempt(core, failedNotice(workspace.name), () => core.storage.deleteWorkspace(id))
    await release(core, workspace)
    return true
}

/** Learns at launch whether the folder can still be reached, and keeps its bookmark fresh. */
export function renewWorkspace(core, workspace) {
    return attempt(core, failedNotice(workspace.name), async () => {
        try {
            await noteAccess(core, workspace, ACCESS_STATE.ok, await core.folderProvider.renew(workspace.bookmark))
        } catch (error) {
            if (!isLostAccess(error)) throw error
            await noteAccess(core, workspace, ACCESS_STATE[error.kind])
        }
    })
}
