import { FAILURE, FolderError } from '@/folders/errors'
import { createEmitter } from '@/utils/emitter'
import {
    findByName, findByPath, goesByName, missingTarget, pathsMeantBy
} from '../links/resolve-link'
import { createFileList } from './file-list'
import { FileTree } from './file-tree'

/**
 * What is in each folder: the one cache of listings, which the Browser, Find, links and the
 * server all ask. A listing is kept until it expires, and is made again when next asked for.
 * The last one may be shown meanwhile. It expires when the app changes its folder, when `expire`
 * or `refresh` is called, and when a look-up fails.
 */
export function createFileLists({ folderOf, onFiles, onMissing, clock = Date }) {
    const lists = new Map()
    const bookmarks = new Map()
    const changes = createEmitter()

    function listOf(workspaceId) {
        if (!lists.has(workspaceId)) {
            const parts = { folder: folderOf(workspaceId), clock, onChange: changes.emit }
            lists.set(workspaceId, createFileList({ workspaceId, ...parts }))
        }
        return lists.get(workspaceId)
    }

    onFiles(({ workspaceId, relPath }) => {
        lists.get(workspaceId)?.noteChange(relPath)
        changes.emit()
    })

    onMissing?.(({ workspaceId, relPath }) => lists.get(workspaceId)?.noteMissing(relPath))

    /** Only a link that goes by name needs the whole tree, which `wholeTree()` promises. */
    async function lookUp(list, wholeTree, from, link) {
        const near = new FileTree(await list.listingsAlong(['', ...pathsMeantBy(from, link)]))
        const file = findByPath(near, from, link)
            ?? (goesByName(near, link) ? findByName(await wholeTree(), from, link) : null)
        return file ? { file } : missingTarget(near, from, link)
    }

    return {
        /** Calls back whenever an answer that was given may have changed. */
        onChange: changes.listen,

        /** For a caller that needs the workspace as it is now. */
        expire: (workspaceId) => lists.get(workspaceId)?.expire(),

        /**
         * Expires everything, and has all who show files ask again: the user was in another app.
         */
        refresh() {
            for (const list of lists.values()) list.expire()
            changes.emit()
        },

        /** Lists a workspace again, behind what is shown. `onChange` tells if it has changed. */
        async recheck(workspaceId) {
            listOf(workspaceId).expire()
            await listOf(workspaceId).tree().catch(changes.emit)
        },

        /** Takes each new list of workspaces, since a new bookmark may lead to another folder. */
        followBookmarks(workspaces) {
            for (const { id, bookmark } of workspaces) {
                const isRenewed = bookmarks.get(id) !== bookmark
                bookmarks.set(id, bookmark)
                if (isRenewed && lists.delete(id)) changes.emit()
            }
        },

        /**
         * A folder's entries by name, as they are now. For a big folder, `onNames` may be given
         * them sooner, with no sizes or dates.
         */
        async list(workspaceId, relPath, onNames) {
            return (await listOf(workspaceId).listNow(relPath, onNames)).sorted
        },

        /** The same, with no new listing unless the kept one has expired. */
        async entriesOf(workspaceId, relPath) {
            return (await listOf(workspaceId).listingOf(relPath)).sorted
        },

        /** The same at once, however old. Undefined if the folder has not been listed. */
        lastListed: (workspaceId, relPath) => listOf(workspaceId).lastListingOf(relPath)?.sorted,

        /** A workspace's FileTree. It also knows `relPaths`, even those in skipped folders. */
        async treeOf(workspaceId, relPaths = []) {
            const list = listOf(workspaceId)
            const tree = await list.tree()
            if (relPaths.length === 0) return tree
            const along = await list.listingsAlong(relPaths)
            return new FileTree([...tree.listings, ...along], tree.isCut)
        },

        /** The FileTree with no wait for what has expired. `onChange` tells if that differs. */
        lastTreeOf: (workspaceId) => listOf(workspaceId).lastTree(),

        /** As `resolveLink`, from what is kept. A miss is looked for again behind the answer. */
        async resolve(workspaceId, from, link) {
            const list = listOf(workspaceId)
            const found = await lookUp(list, list.lastTree, from, link)
            if (!found.file && list.expireUnlessRecent()) {
                // Only `onChange` matters here. Whoever asks next meets a failure for themselves.
                Promise.allSettled([lookUp(list, list.tree, from, link)])
            }
            return found
        },

        /** The same for a link that the user has tapped: a miss is true of the disk. */
        async resolveNow(workspaceId, from, link) {
            const list = listOf(workspaceId)
            const found = await lookUp(list, list.lastTree, from, link)
            if (found.file) return found
            list.expire()
            return lookUp(list, list.tree, from, link)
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
            const list = listOf(workspaceId)
            list.expireUnlessRecent()
            const listings = await list.listingsAlong([relPath])
            const listed = new FileTree(listings).at(relPath)
            if (listed) return entryAt(listed.relPath)
            throw new FolderError(listings.at(-1).failure ?? FAILURE.notFound, relPath)
        }
    }
}
