import { isWithin, joinPath } from '@/folders/paths'
import { createLocks } from '@/utils/locks'
import { sortByName } from './sorting'

const FOLDERS_KEPT = 20

/** Lists folders for the user, and keeps the latest lists, so that a big folder shows at once on return. */
export function createListings({ find, folderOf, onFiles }) {
    const lock = createLocks()
    const waiting = new Map()
    // The newest first. A list is kept by bookmark, since a re-grant can give a workspace another folder.
    let kept = []

    const isAt = (workspaceId, relPath) => (listing) => (
        listing.bookmark === find(workspaceId)?.bookmark && listing.relPath === relPath
    )

    onFiles(({ workspaceId, relPath }) => {
        const bookmark = find(workspaceId)?.bookmark
        kept = kept.filter((listing) => listing.bookmark !== bookmark || !isWithin(listing.relPath, relPath))
    })

    async function listNow(workspaceId, relPath) {
        const bookmark = find(workspaceId)?.bookmark
        const entries = sortByName(await folderOf(workspaceId).list(relPath))
            .map((entry) => ({ ...entry, workspaceId, relPath: joinPath(relPath, entry.name) }))
        const others = kept.filter((listing) => !isAt(workspaceId, relPath)(listing))
        kept = [{ bookmark, relPath, entries }, ...others].slice(0, FOLDERS_KEPT)
        return entries
    }

    return {
        /** A folder's entries, by name. Calls that come while it is being listed share the next listing. */
        list(workspaceId, relPath) {
            const key = JSON.stringify([find(workspaceId)?.bookmark, relPath])
            if (!waiting.has(key)) {
                waiting.set(key, lock([key], () => {
                    waiting.delete(key)
                    return listNow(workspaceId, relPath)
                }))
            }
            return waiting.get(key)
        },

        /** What `list` gave last time, which may be out of date, or undefined. */
        lastListed: (workspaceId, relPath) => kept.find(isAt(workspaceId, relPath))?.entries
    }
}
