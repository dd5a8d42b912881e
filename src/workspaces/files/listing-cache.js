import pLimit from 'p-limit'
import { FAILURE, failureOf } from '@/folders/errors'
import { isWithin, joinPath, nameOf, parentOf, segmentsOf } from '@/folders/paths'
import { FileTree, Listing } from './file-tree'

/** Look-ups fail in bursts, so one that fails this soon after a listing expires nothing. */
export const RECENT_MS = 3000

/** No further folder is listed once this many entries are known. */
const MAX_ENTRIES = 100_000

// A symbolic link can lead a folder back into itself.
const MAX_DEPTH = 32
const LISTINGS_AT_ONCE = 8

/** With more changed files than this, listing their folder is quicker than a look at each. */
const MAX_CHANGED_FILES = 16

/**
 * Keeps what `load` promises until it expires or fails. One load runs at a time, and all who ask
 * after an expiry share the next.
 */
function keep(load) {
    const inTurn = pLimit(1)
    let answer = null
    let isWaitingToLoad = false

    function start() {
        isWaitingToLoad = true
        const loading = inTurn(() => {
            isWaitingToLoad = false
            return load()
        })
        // Whoever asked hears of the failure.
        loading.catch(() => {
            if (answer === loading) answer = null
        })
        return loading
    }

    return {
        get: () => answer ??= start(),
        expire() {
            if (!isWaitingToLoad) answer = null
        }
    }
}

/** The FileTree of all that `listingOf(relPath)` leads to from the root. */
export async function walkTree(listingOf, maxEntries = MAX_ENTRIES) {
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
    return new FileTree(found, isCut)
}

/** One workspace's listings. `onChange` is called when one turns out to differ from the last. */
export function createListingCache({ workspaceId, folder, clock, onChange }) {
    // By relPath: `{ kept, last, changedFiles, onNames }`. `changedFiles` are all that has changed
    // since `last`, or null if anything may have.
    const folders = new Map()
    const wholeTree = keep(walk)
    let lastTree = null
    let ownChanges = 0
    let listedAt = 0
    // A walk tells its news once, at its end.
    let isWalking = false
    let hasNews = false

    function listedEntry(relPath) {
        const entry = folders.get(parentOf(relPath))?.last?.find(nameOf(relPath))
        return entry?.relPath === relPath ? entry : null
    }

    const isListedFile = (relPath) => listedEntry(relPath)?.isDir === false

    function toListing(parent, entries) {
        return new Listing(parent, entries.map((entry) => {
            return { ...entry, workspaceId, relPath: joinPath(parent, entry.name) }
        }))
    }

    async function entryNow({ name, relPath }) {
        try {
            return { ...await folder.stat(relPath), name }
        } catch (error) {
            if (error.kind !== FAILURE.notFound) throw error
            return null
        }
    }

    async function readEntries(relPath, { last, changedFiles, onNames }) {
        const isFewChanged = changedFiles?.size <= MAX_CHANGED_FILES
        if (last && isFewChanged && [...changedFiles].every(isListedFile)) {
            // A save costs one look at its file, however large its folder is.
            const update = (entry) => changedFiles.has(entry.relPath) ? entryNow(entry) : entry
            return (await Promise.all(last.entries.map(update))).filter(Boolean)
        }
        const showNames = (names) => onNames(toListing(relPath, names).sorted)
        listedAt = clock.now()
        const entries = await folder.list(relPath, { onNames: onNames && !last ? showNames : null })
        listedAt = clock.now()
        return entries
    }

    async function load(relPath, record) {
        const { last } = record
        const reading = readEntries(relPath, record)
        record.changedFiles = new Set()
        try {
            const listing = toListing(relPath, await reading)
            if (last?.isSameAs(listing)) return last
            record.last = listing
        } catch (error) {
            record.last = null
            throw error
        }
        if (last) {
            wholeTree.expire()
            if (isWalking) hasNews = true
            else onChange()
        }
        return record.last
    }

    function recordOf(relPath) {
        if (!folders.has(relPath)) {
            const record = { kept: keep(() => load(relPath, record)) }
            folders.set(relPath, record)
        }
        return folders.get(relPath)
    }

    const listingOf = (relPath) => recordOf(relPath).kept.get()

    /** Fails only for the root. Any other folder that will not list is empty, with a `failure`. */
    const listingOrFailure = (relPath) => listingOf(relPath).catch((error) => {
        if (relPath === '') throw error
        return new Listing(relPath, [], failureOf(error))
    })

    async function walk() {
        const [before, ownChangesBefore] = [lastTree, ownChanges]
        isWalking = true
        try {
            const tree = await walkTree(listingOrFailure)
            if (before?.isSameAs(tree)) return before
            // One that may lack the app's own latest change must not be shown in place of the next.
            if (ownChanges === ownChangesBefore) lastTree = tree
            hasNews ||= before !== null
            return tree
        } catch (error) {
            lastTree = null
            throw error
        } finally {
            isWalking = false
            if (hasNews) onChange()
            hasNews = false
        }
    }

    async function listingsDownTo(relPath) {
        const found = [await listingOf('')]
        for (const name of segmentsOf(relPath)) {
            const entry = found.at(-1).find(name)
            if (!entry?.isDir) break
            found.push(await listingOrFailure(entry.relPath))
        }
        return found
    }

    /** With a `changedFile`, only that entry of the folder expires. */
    function expireFolder(relPath, changedFile) {
        const record = folders.get(relPath)
        if (!record) return
        record.changedFiles = changedFile ? record.changedFiles?.add(changedFile) : null
        record.kept.expire()
    }

    function expire() {
        for (const relPath of folders.keys()) expireFolder(relPath)
        wholeTree.expire()
    }

    return {
        listingOf,
        lastListingOf: (relPath) => folders.get(relPath)?.last,
        expire,

        listNow(relPath, onNames) {
            recordOf(relPath).onNames = onNames
            expireFolder(relPath)
            return listingOf(relPath)
        },

        /** The same FileTree until something changes. Fails if the root will not list. */
        tree: wholeTree.get,

        async lastTree() {
            const walking = wholeTree.get()
            return lastTree ?? walking
        },

        /** The Listings on the way to some paths, those of skipped folders too. */
        async listingsAlong(relPaths) {
            const parents = [...new Set(relPaths.map(parentOf))]
            return (await Promise.all(parents.map(listingsDownTo))).flat()
        },

        expireUnlessRecent() {
            if (clock.now() - listedAt < RECENT_MS) return false
            listedAt = clock.now()
            expire()
            return true
        },

        /** Follows a file or a folder that the app has written, made, moved or deleted. */
        noteChange(relPath) {
            ownChanges++
            lastTree = null
            wholeTree.expire()
            for (const listed of folders.keys()) {
                if (isWithin(listed, relPath)) folders.delete(listed)
            }
            expireFolder(parentOf(relPath), isListedFile(relPath) && relPath)
            // A save may make its file's folders again.
            for (let above = parentOf(relPath); above !== ''; above = parentOf(above)) {
                if (!listedEntry(above)) expireFolder(parentOf(above))
            }
        },

        /** A call has found nothing at `relPath`. If something is listed there, it is checked. */
        noteMissing(relPath) {
            if (!listedEntry(relPath)) return
            expireFolder(parentOf(relPath), relPath)
            // Only `onChange` matters here. Whoever asks next meets a failure for themselves.
            Promise.allSettled([listingOf(parentOf(relPath))])
        }
    }
}
