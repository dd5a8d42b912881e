import { FAILURE, FolderError } from '@/folders/errors'
import { attempt } from './failures'
import { ACCESS_STATE, NOTICE } from './kinds'
import { PROVIDER_WAIT_MS } from './limits'
import { TIMED_OUT, within } from '@/utils/timing'

const READS = ['list', 'stat', 'read', 'readMany']
const WRITES = ['write', 'createFile', 'createFolder', 'move', 'remove']

export const isLostAccess = (error) => error.kind === FAILURE.stale || error.kind === FAILURE.denied

/** Shows and stores a new or changed workspace. It works for this run even if it cannot be stored. */
export async function putWorkspace(core, workspace) {
    const { state } = core
    state.workspaces = state.workspace(workspace.id)
        ? state.workspaces.map((each) => each.id === workspace.id ? workspace : each)
        : [...state.workspaces, workspace]
    state.publish()
    await attempt(core, { kind: NOTICE.actionFailed, name: workspace.name }, () => core.storage.putWorkspace(workspace))
    return workspace
}

/** Records what was learnt by using `used.bookmark`, unless the workspace has had another since. */
export async function noteAccess(core, used, accessState, bookmark = used.bookmark) {
    const workspace = core.state.workspace(used.id)
    if (workspace?.bookmark !== used.bookmark) return
    if (workspace.accessState !== accessState || workspace.bookmark !== bookmark) await putWorkspace(core, { ...workspace, accessState, bookmark })
}

/** A workspace's folder. It follows the bookmark through a re-grant, keeps `accessState` true, and gives up on slow reads. */
function createFolder(core, workspaceId) {
    let opened = null

    async function call(method, relPath, ...rest) {
        const workspace = core.state.workspace(workspaceId)
        if (!workspace) throw new FolderError(FAILURE.stale, relPath)
        try {
            if (opened?.bookmark !== workspace.bookmark) opened = { bookmark: workspace.bookmark, folder: core.folderProvider.open(workspace.bookmark) }
            const pending = opened.folder[method](relPath, ...rest)
            const result = await (READS.includes(method) ? within(core.clock, PROVIDER_WAIT_MS, pending) : pending)
            if (result === TIMED_OUT) throw new FolderError(FAILURE.unavailable, relPath)
            // Reading one file proves too little: a folder may allow that and still refuse a save.
            if (method === 'list' || WRITES.includes(method)) noteAccess(core, workspace, ACCESS_STATE.ok)
            return result
        } catch (error) {
            if (isLostAccess(error)) noteAccess(core, workspace, ACCESS_STATE[error.kind])
            throw error
        }
    }

    return Object.fromEntries([...READS, ...WRITES].map((method) => [method, (...values) => call(method, ...values)]))
}

/** Gives `folderOf(workspaceId)`, which always gives the same object for one id. */
export function createFolderOf(core) {
    const folders = new Map()
    return (workspaceId) => {
        if (!folders.has(workspaceId)) folders.set(workspaceId, createFolder(core, workspaceId))
        return folders.get(workspaceId)
    }
}
