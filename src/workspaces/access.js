import { FAILURE, FolderError } from '@/folders/errors'
import { TIMED_OUT, within } from '@/utils/timing'

export const ACCESS_STATE = { ok: 'ok', stale: 'stale', denied: 'denied' }

/** How long a read may take. A write is never given up on, so that two cannot overlap. */
export const PROVIDER_WAIT_MS = 30_000

const READS = ['list', 'stat', 'read', 'readBase64', 'readMany']
const WRITES = ['write', 'createFile', 'createFolder', 'move', 'remove']

export const hasAccess = (workspace) => workspace?.accessState === ACCESS_STATE.ok

export const isLostAccess = ({ kind }) => kind === FAILURE.stale || kind === FAILURE.denied

/** Settles as a provider's `call` does, or fails with `unavailable` if that takes too long. */
export async function inProviderTime(clock, call, relPath) {
    const result = await within(clock, PROVIDER_WAIT_MS, call)
    if (result === TIMED_OUT) throw new FolderError(FAILURE.unavailable, relPath)
    return result
}

/** Gives `folderOf(workspaceId)`, which always gives the same folder for one id. */
export function createFolderOf({ list, folderProvider, clock, onMissing }) {
    const folders = new Map()

    /** It follows the bookmark through a re-grant, and keeps `accessState` true. */
    function reachFolder(workspaceId) {
        let opened = null

        function open({ bookmark }) {
            if (opened?.bookmark !== bookmark) {
                opened = { bookmark, folder: folderProvider.open(bookmark) }
            }
            return opened.folder
        }

        async function call(method, relPath, ...rest) {
            const workspace = list.find(workspaceId)
            if (!workspace) throw new FolderError(FAILURE.stale, relPath)
            try {
                const pending = open(workspace)[method](relPath, ...rest)
                const isWrite = WRITES.includes(method)
                const result = await (isWrite ? pending : inProviderTime(clock, pending, relPath))
                // A folder may let one file be read and still refuse a save.
                if (isWrite || method === 'list') list.noteAccess(workspace, ACCESS_STATE.ok)
                return result
            } catch (error) {
                if (isLostAccess(error)) list.noteAccess(workspace, ACCESS_STATE[error.kind])
                // Missing items are listed again, so a listing that fails must not count as one.
                const isMissing = error.kind === FAILURE.notFound && method !== 'list'
                if (isMissing) onMissing({ workspaceId, relPath })
                throw error
            }
        }

        const methods = [...READS, ...WRITES]
        return Object.fromEntries(methods.map((method) => [method, call.bind(null, method)]))
    }

    return (workspaceId) => {
        if (!folders.has(workspaceId)) folders.set(workspaceId, reachFolder(workspaceId))
        return folders.get(workspaceId)
    }
}
