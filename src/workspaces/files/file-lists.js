import { FAILURE, FolderError } from '@/folders/errors'
import { createEmitter } from '@/utils/emitter'
import {
    findByName, findByPath, goesByName, missingTarget, pathsMeantBy
} from '../links/resolve-link'
import { FileTree } from './file-tree'
import { createListingCache } from './listing-cache'

/**
 * What is in each folder: the one cache of listings, which the Browser, Find, links and the
 * server all ask. A listing is kept until it expires, and is made again when next asked for.
 * The last one may be shown meanwhile. It expires when the app changes its folder, when `expire`
 * or `refresh` is called, and when a look-up fails.
 */
export function createFileLists({ folderOf, onFiles, onMissing, clock = Date }) {
    const caches = new Map()
    const bookmarks = new Map()
    const changes = createEmitter()

    function cacheOf(workspaceId) {
        if (!caches.has(workspaceId)) {
            const parts = { folder: folderOf(workspaceId), clock, onChange: changes.emit }
            caches.set(workspaceId, createListingCache({ workspaceId, ...parts }))
        }
        return caches.get(workspaceId)
    }

    onFiles(({ workspaceId, relPath }) => {
        caches.get(workspaceId)?.noteChange(relPath)
        changes.emit()
    })

    onMissing?.(({ workspaceId, relPath }) => caches.get(workspaceId)?.noteMissing(relPath))

    /** Only a link that goes by name needs the whole tree, which `wholeTree()` promises. */
    async function lookUp(cache, wholeTree, from, link) {
        const near = new FileTree(await cache.listingsAlong(['', ...pathsMeantBy(from, link)]))
        const file = findByPath(near, from, link)
            ?? (goesByName(near, link) ? findByName(await wholeTree(), from, link) : null)
        return file ? { file } : missingTarget(near, from, link)
    }

    /** Any other failure is met by whoever goes on to read the file. */
    const isGone = ({ workspaceId, relPath }) => folderOf(workspaceId).stat(relPath)
        .then(() => false, ({ kind }) => kind === FAILURE.notFound)

    return {
        /** Calls back whenever an answer that was given may have changed. */
        onChange: changes.listen,

        /** For a caller that needs the workspace as it is now. */
        expire: (workspaceId) => caches.get(workspaceId)?.expire(),

        /** The user is back from another app: everything expires, and is asked for again. */
        refresh() {
            for (const cache of caches.values()) cache.expire()
            changes.emit()
        },

        /** Lists a workspace again, behind what is shown. `onChange` tells if it has changed. */
        async recheck(workspaceId) {
            cacheOf(workspaceId).expire()
            await cacheOf(workspaceId).tree().catch(changes.emit)
        },

        /** Takes each new list of workspaces, since a new bookmark may lead to another folder. */
        followBookmarks(workspaces) {
            for (const { id, bookmark } of workspaces) {
                const isRenewed = bookmarks.get(id) !== bookmark
                bookmarks.set(id, bookmark)
                if (isRenewed && caches.delete(id)) changes.emit()
            }
        },

        /**
         * A folder's entries by name, as they are now. For a big folder, `onNames` may be given
         * them sooner, with no sizes or dates.
         */
        async list(workspaceId, relPath, onNames) {
            return (await cacheOf(workspaceId).listNow(relPath, onNames)).sorted
        },

        /** The same, with no new listing unless the kept one has expired. */
        async entriesOf(workspaceId, relPath) {
            return (await cacheOf(workspaceId).listingOf(relPath)).sorted
        },

        /** The same at once, however old. Undefined if the folder has not been listed. */
        lastListed: (workspaceId, relPath) => cacheOf(workspaceId).lastListingOf(relPath)?.sorted,

        /** A workspace's FileTree. It also knows `relPaths`, even those in skipped folders. */
        async treeOf(workspaceId, relPaths = []) {
            const cache = cacheOf(workspaceId)
            const tree = await cache.tree()
            if (relPaths.length === 0) return tree
            const along = await cache.listingsAlong(relPaths)
            return new FileTree([...tree.listings, ...along], tree.isCut)
        },

        /** The FileTree with no wait for what has expired. `onChange` tells if that differs. */
        lastTreeOf: (workspaceId) => cacheOf(workspaceId).lastTree(),

        /** As `resolveLink`, from what is kept. A miss is looked for again behind the answer. */
        async resolve(workspaceId, from, link) {
            const cache = cacheOf(workspaceId)
            const found = await lookUp(cache, cache.lastTree, from, link)
            if (!found.file && cache.expireUnlessRecent()) {
                // Only `onChange` matters here. Whoever asks next meets a failure for themselves.
                Promise.allSettled([lookUp(cache, cache.tree, from, link)])
            }
            return found
        },

        /** The same for a link that the user has tapped: a miss is true of the disk. */
        async resolveNow(workspaceId, from, link) {
            const cache = cacheOf(workspaceId)
            const found = await lookUp(cache, cache.lastTree, from, link)
            // A name may lead elsewhere once another app has moved its file.
            if (found.file && !(link.isWiki && await isGone(found.file))) return found
            cache.expire()
            return lookUp(cache, cache.tree, from, link)
        },

        /**
         * What a URL means by `relPath`: the exact name if there is one, else the one in another
         * letter case or Unicode form. Gives the entry with its real `relPath`.
         */
        async findEntry(workspaceId, relPath) {
            async function entryAt(path) {
                return { ...await folderOf(workspaceId).stat(path), relPath: path }
            }
            try {
                return await entryAt(relPath)
            } catch (error) {
                if (error.kind !== FAILURE.notFound) throw error
            }
            const cache = cacheOf(workspaceId)
            cache.expireUnlessRecent()
            const listings = await cache.listingsAlong([relPath])
            const listed = new FileTree(listings).at(relPath)
            if (listed) return entryAt(listed.relPath)
            throw new FolderError(listings.at(-1).failure ?? FAILURE.notFound, relPath)
        }
    }
}
