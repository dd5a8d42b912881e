import { createEmitter } from '@/utils/emitter'
import { findByName, findByPath, goesByName, missingTarget, pathsMeantBy } from '../links/resolve-link'
import { createFileList } from './file-list'
import { FileTree } from './file-tree'

/** The one cached list of each workspace's files, which links and searches share. */
export function createFileLists({ folderOf, onFiles }) {
    const lists = new Map()
    const bookmarks = new Map()
    const changes = createEmitter()

    function listOf(workspaceId) {
        if (!lists.has(workspaceId)) lists.set(workspaceId, createFileList(folderOf(workspaceId)))
        return lists.get(workspaceId)
    }

    onFiles(({ workspaceId, relPath }) => {
        lists.get(workspaceId)?.noteChange(relPath)
        changes.emit()
    })

    return {
        /** Calls back whenever an answer that was given may have changed. */
        onChange: changes.listen,

        /** Forgets everything, for when another app may have changed files. */
        refresh() {
            lists.clear()
            changes.emit()
        },

        /** Takes the list of workspaces whenever it changes, since a new bookmark may lead to another folder. */
        followBookmarks(workspaces) {
            for (const { id, bookmark } of workspaces) {
                const isRenewed = bookmarks.get(id) !== bookmark
                bookmarks.set(id, bookmark)
                if (isRenewed && lists.delete(id)) changes.emit()
            }
        },

        /** Lists a workspace again, and gives the old answers until that is done. */
        async recheck(workspaceId) {
            const old = lists.get(workspaceId)
            if (!old?.hasBeenWalked()) {
                lists.delete(workspaceId)
                return
            }
            const fresh = createFileList(folderOf(workspaceId))
            // A list that failed holds nothing, so whoever asks next meets the failure.
            const treeIn = (list) => list.tree().catch(() => null)
            const [before, after] = await Promise.all([treeIn(old), treeIn(fresh)])
            if (before && after?.hasSameFiles(before)) return
            // What changed during the walk may be missing from it.
            const isOvertaken = await treeIn(old) !== before || lists.get(workspaceId) !== old
            if (isOvertaken) lists.delete(workspaceId)
            else lists.set(workspaceId, fresh)
            changes.emit()
        },

        /** A workspace's FileTree. It also knows `relPaths`, even those in skipped folders. */
        async treeOf(workspaceId, relPaths = []) {
            const list = listOf(workspaceId)
            const tree = await list.tree()
            if (relPaths.length === 0) return tree
            return new FileTree([...tree.listings, ...await list.listingsAlong(relPaths)], tree.isCut)
        },

        /** As `resolveLink`. Only a link that is found by name waits for the whole tree. */
        async resolve(workspaceId, from, link) {
            const list = listOf(workspaceId)
            const near = new FileTree(await list.listingsAlong(['', ...pathsMeantBy(from, link)]))
            const file = findByPath(near, from, link)
                ?? (goesByName(near, link) ? findByName(await list.tree(), from, link) : null)
            return file ? { file } : missingTarget(near, from, link)
        }
    }
}
