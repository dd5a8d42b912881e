import { PickedFolders } from '../../modules/picked-folders'
import { FAILURE } from './errors'
import { createFolderInterface } from './folder-interface'
import { nameOf, parentOf, segmentsOf } from './paths'

export const kindOfNativeError = (error) => FAILURE[error.code] ?? FAILURE.failed

// These are told before anything is moved, or after it has been put back.
const REFUSALS = [
    FAILURE.exists, FAILURE.notFound, FAILURE.refusedName, FAILURE.sameName, FAILURE.outside
]

function entryOf({ name, isDir, size, modified, needsDownload }) {
    const modifiedAt = modified > 0 ? new Date(modified).toISOString() : null
    return { name, isDir, size, modifiedAt, ...needsDownload && { needsDownload } }
}

// The native side counts in whole numbers, which Infinity is not.
const wholeNumber = (number) => Math.max(0, Math.min(number, Number.MAX_SAFE_INTEGER))

/** The file-access interface over a folder that the user has picked on a phone. */
export function createPickedFolder(bookmark) {
    /**
     * A provider may hold two items of one name. The name is listed once, and using it fails as
     * `sameName`.
     */
    async function list(relPath) {
        const items = await PickedFolders.list(bookmark, segmentsOf(relPath))
        return [...new Map(items.map((item) => [item.name, item])).values()].map(entryOf)
    }

    async function isListed(relPath) {
        const siblings = await list(parentOf(relPath))
        return siblings.some(({ name }) => name === nameOf(relPath))
    }

    /**
     * Some of Android's providers throw from a rename that has worked, so the folder has the last
     * word.
     */
    async function move(from, to) {
        try {
            await PickedFolders.move(bookmark, segmentsOf(from), segmentsOf(to))
        } catch (error) {
            if (REFUSALS.includes(error.code)) throw error
            const hasMoved = await isListed(to) && !await isListed(from)
            if (!hasMoved) throw error
        }
    }

    return createFolderInterface({
        list,
        move,
        stat: async (relPath) => entryOf(await PickedFolders.stat(bookmark, segmentsOf(relPath))),
        createFile: (relPath) => PickedFolders.createFile(bookmark, segmentsOf(relPath)),
        createFolder: (relPath) => PickedFolders.createFolder(bookmark, segmentsOf(relPath)),
        remove: (relPath) => PickedFolders.remove(bookmark, segmentsOf(relPath)),

        read(relPath, start, end = Infinity) {
            const length = wholeNumber(end - start)
            return PickedFolders.read(bookmark, segmentsOf(relPath), start, length)
        },

        readBase64(relPath, length) {
            return PickedFolders.readBase64(bookmark, segmentsOf(relPath), wholeNumber(length))
        },

        readMany(relPaths, { maxBytes, allowDownload }) {
            const paths = relPaths.map(segmentsOf)
            return PickedFolders.readTexts(bookmark, paths, wholeNumber(maxBytes), allowDownload)
        },

        write(relPath, bytes, { expectedHash, allowInPlace }) {
            const names = segmentsOf(relPath)
            return PickedFolders.write(bookmark, names, bytes, expectedHash, allowInPlace)
        }
    }, kindOfNativeError)
}
