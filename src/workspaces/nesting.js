import { FolderError } from '@/folders/errors'
import { foldName, isWithin, joinPath, segmentsOf } from '@/folders/paths'
import { within } from '@/utils/timing'

// A drive that is asleep must not delay the opening of a file elsewhere.
const LOCATE_WAIT_MS = 2000

const pairOf = (outerId, innerId) => `${outerId} ${innerId}`

/**
 * Knows which workspace lies inside which, so that a file is the same file however it is reached.
 */
export function createNesting({ list, folderProvider, clock }) {
    /** By pair: the inner workspace's path in the outer. */
    const paths = new Map()
    let bookmarks = ''
    let located = null

    async function locate(outer, inner) {
        try {
            const relPath = await folderProvider.locate(outer.bookmark, inner.bookmark)
            const isCurrent = ({ id, bookmark }) => list.find(id)?.bookmark === bookmark
            if (isCurrent(outer) && isCurrent(inner)) paths.set(pairOf(outer.id, inner.id), relPath)
        } catch (error) {
            // A folder that is out of reach is taken to be where it last was.
            if (!(error instanceof FolderError)) throw error
        }
    }

    /** Asks anew, since folders may have moved. */
    function locateAll() {
        const all = list.getSnapshot()
        const locating = all.flatMap((outer) => {
            return all.filter((inner) => inner !== outer).map((inner) => locate(outer, inner))
        })
        located = within(clock, LOCATE_WAIT_MS, Promise.all(locating))
        return located
    }

    list.subscribe(() => {
        const latest = list.getSnapshot().map(({ bookmark }) => bookmark).join('\n')
        if (latest === bookmarks) return
        bookmarks = latest
        locateAll()
    })

    /** The item's path in that workspace, or null if it lies outside. */
    function pathIn(item, workspaceId) {
        if (item.workspaceId === workspaceId) return item.relPath
        const ownRoot = paths.get(pairOf(workspaceId, item.workspaceId)) ?? null
        if (ownRoot !== null) return joinPath(ownRoot, item.relPath)
        const otherRoot = paths.get(pairOf(item.workspaceId, workspaceId)) ?? null
        if (otherRoot === null || !isWithin(item.relPath, otherRoot)) return null
        return item.relPath.slice(otherRoot.length).replace(/^\//, '')
    }

    function isInside(file, item, spell = (relPath) => relPath) {
        const relPath = pathIn(file, item.workspaceId)
        return relPath !== null && isWithin(spell(relPath), spell(item.relPath))
    }

    return {
        locateAll,
        whenLocated: () => located,
        pathIn,
        isSameFile: (one, other) => pathIn(one, other.workspaceId) === other.relPath,

        /** Whether `file` is `item`, or lies below it. */
        isInside: (file, item) => isInside(file, item),

        /** The same on a disk that ignores letter case and Unicode form. */
        mayBeInside: (file, item) => isInside(file, item, foldName),

        /**
         * The path from `item` down to a file that is, or may be, inside it. It is '' for the item
         * itself.
         */
        pathBelow(file, item) {
            const names = segmentsOf(pathIn(file, item.workspaceId))
            return joinPath(...names.slice(segmentsOf(item.relPath).length))
        },

        /**
         * The workspace is about to get another folder, so where its last one lay no longer counts.
         */
        forgetLocation(workspaceId) {
            for (const { id } of list.getSnapshot()) {
                paths.delete(pairOf(id, workspaceId))
                paths.delete(pairOf(workspaceId, id))
            }
        },

        /**
         * A name for the file in each workspace that has it. Two ways to one file share at least
         * one.
         */
        namesOf(file) {
            const ids = new Set([file.workspaceId, ...list.getSnapshot().map(({ id }) => id)])
            return [...ids].flatMap((id) => {
                const relPath = pathIn(file, id)
                return relPath === null ? [] : [`${id}/${foldName(relPath)}`]
            })
        }
    }
}
