import pLimit from 'p-limit'
import { FAILURE, failureOf } from '@/folders/errors'
import { isWithin, nameOf, parentOf, segmentsOf } from '@/folders/paths'
import { FileTree, Listing } from './file-tree'

/** No further folder is listed once this many entries are known. */
const MAX_ENTRIES = 100_000

// A symbolic link can lead a folder back into itself.
const MAX_DEPTH = 32
const LISTINGS_AT_ONCE = 8

/** One workspace's files. Each folder is listed when first needed, and kept until it changes. */
export function createFileList(folder, maxEntries = MAX_ENTRIES) {
    // The promise of each folder's Listing, by its relPath.
    const listings = new Map()
    let wholeTree = null
    let hasBeenWalked = false

    async function list(relPath) {
        try {
            return new Listing(relPath, await folder.list(relPath))
        } catch (error) {
            listings.delete(relPath)
            if (relPath === '') throw error
            return new Listing(relPath, [], failureOf(error))
        }
    }

    function listingOf(relPath) {
        if (!listings.has(relPath)) listings.set(relPath, list(relPath))
        return listings.get(relPath)
    }

    async function walk() {
        const inTurn = pLimit(LISTINGS_AT_ONCE)
        const found = []
        let entryCount = 0
        let isCut = false

        async function visit(relPath, depth) {
            const listing = await inTurn(() => {
                const isOverLimit = entryCount >= maxEntries || depth > MAX_DEPTH
                isCut ||= isOverLimit
                return isOverLimit ? null : listingOf(relPath)
            })
            if (!listing) return
            found.push(listing)
            entryCount += listing.entries.length
            await Promise.all(listing.foldersToWalk.map((entry) => visit(entry.relPath, depth + 1)))
        }

        await visit('', 0)
        hasBeenWalked = true
        return new FileTree(found, isCut)
    }

    async function listingsDownTo(relPath) {
        const found = [await listingOf('')]
        for (const name of segmentsOf(relPath)) {
            const entry = found.at(-1).find(name)
            if (!entry?.isDir) break
            found.push(await listingOf(entry.relPath))
        }
        return found
    }

    /** A save costs one look at its file, however large its folder is. */
    async function updated(listing, relPath) {
        const isSaved = (entry) => entry.relPath === relPath && !entry.isDir
        if (!listing.entries.some(isSaved)) return list(listing.relPath)
        try {
            const now = await folder.stat(relPath)
            const name = nameOf(relPath)
            const entries = listing.entries.map((entry) => isSaved(entry) ? { ...now, name } : entry)
            return new Listing(listing.relPath, entries)
        } catch (error) {
            if (error.kind !== FAILURE.notFound) return list(listing.relPath)
            return new Listing(listing.relPath, listing.entries.filter((entry) => !isSaved(entry)))
        }
    }

    return {
        hasBeenWalked: () => hasBeenWalked,

        /** The whole FileTree: the same one until something changes. Fails if the root cannot be listed. */
        async tree() {
            const walked = wholeTree ??= walk()
            try {
                return await walked
            } catch (error) {
                if (wholeTree === walked) wholeTree = null
                throw error
            }
        },

        /** The Listings on the way to some paths, those of skipped folders too. */
        async listingsAlong(relPaths) {
            const folders = [...new Set(relPaths.map(parentOf))]
            return (await Promise.all(folders.map(listingsDownTo))).flat()
        },

        /** Follows a file or a folder that was written, made, moved or deleted. */
        noteChange(relPath) {
            wholeTree = null
            for (const listed of [...listings.keys()]) {
                if (isWithin(listed, relPath)) listings.delete(listed)
            }
            // A save may make its file's folders again, so the change can be higher up.
            let changed = relPath
            while (changed !== '' && !listings.has(parentOf(changed))) changed = parentOf(changed)
            if (changed === '') return

            const parent = parentOf(changed)
            const next = listings.get(parent).then((listing) => updated(listing, changed))
            // Whoever asks for it next hears of a failure, by listing the folder again.
            next.catch(() => listings.delete(parent))
            listings.set(parent, next)
        }
    }
}
