import { foldName, nameOf, parentOf, segmentsOf } from '@/folders/paths'
import { sortByName } from '../sorting'

const ROOT = { name: '', relPath: '', isDir: true }

/** Folders that hold tools' files. They are listed only for a link that leads into them. */
export const isSkippedFolder = (name) => name.startsWith('.') || name === 'node_modules'

/** Whether two entries stand for the same bytes. With no date, only an entry itself does. */
export function isSameVersion(a, b) {
    return a === b || (Boolean(a.modifiedAt) && a.modifiedAt === b.modifiedAt && a.size === b.size)
}

function groupByName(entries) {
    const groups = new Map()
    for (const entry of entries) {
        const key = foldName(entry.name)
        if (groups.has(key)) groups.get(key).push(entry)
        else groups.set(key, [entry])
    }
    return groups
}

/** What one folder holds: entries as `folder.list` gives them, with `workspaceId` and `relPath`. */
export class Listing {
    #byName = null
    #sorted = null

    /** `failure` is why the folder could not be listed. */
    constructor(relPath, entries, failure = null) {
        this.relPath = relPath
        this.entries = entries
        this.failure = failure
    }

    /** The entry of exactly this name, or else one in another letter case or Unicode form. */
    find(name) {
        this.#byName ??= groupByName(this.entries)
        const alike = this.#byName.get(foldName(name))
        return alike?.find((entry) => entry.name === name) ?? alike?.[0] ?? null
    }

    /** Folders first, then by name. */
    get sorted() {
        return this.#sorted ??= sortByName(this.entries)
    }

    isSameAs(other) {
        const isInOther = (entry) => {
            const match = other.find(entry.name)
            if (match?.name !== entry.name || match.isDir !== entry.isDir) return false
            if (entry.isDir) return entry.modifiedAt === match.modifiedAt
            return isSameVersion(entry, match) && entry.needsDownload === match.needsDownload
        }
        return this === other || (this.failure === other?.failure
            && this.entries.length === other.entries.length
            && this.entries.every(isInOther))
    }

    get foldersToWalk() {
        return this.entries.filter(({ isDir, name }) => isDir && !isSkippedFolder(name))
    }
}

/** A workspace's files at one moment. It never changes. */
export class FileTree {
    #listings
    #files = null
    #byName = null

    /** `isCut` says that the workspace has more than the listings hold. */
    constructor(listings, isCut = false) {
        this.#listings = new Map(listings.map((listing) => [listing.relPath, listing]))
        this.isCut = isCut
    }

    /** The tree of some entries that have a `relPath`. The folders above them need not be given. */
    static of(entries) {
        const folders = new Map([['', new Map()]])
        function add(entry) {
            const parent = parentOf(entry.relPath)
            if (!folders.has(parent)) {
                folders.set(parent, new Map())
                add({ relPath: parent, isDir: true })
            }
            folders.get(parent).set(entry.relPath, { ...entry, name: nameOf(entry.relPath) })
        }
        entries.forEach(add)
        return new FileTree([...folders].map(([relPath, children]) => {
            return new Listing(relPath, [...children.values()])
        }))
    }

    get listings() {
        return [...this.#listings.values()]
    }

    /** Every file outside the skipped folders. */
    get files() {
        this.#files ??= this.listings
            .filter(({ relPath }) => !segmentsOf(relPath).some(isSkippedFolder))
            .flatMap(({ entries }) => entries.filter(({ isDir }) => !isDir))
        return this.#files
    }

    /** The file or folder at a path, in any letter case or Unicode form. Null if there is none. */
    at(relPath) {
        let entry = ROOT
        for (const name of segmentsOf(relPath)) {
            entry = this.#listings.get(entry.relPath)?.find(name)
            if (!entry) return null
        }
        return entry
    }

    isSameAs(other) {
        const isInOther = (listing) => listing.isSameAs(other.#listings.get(listing.relPath))
        return this.#listings.size === other.#listings.size && this.listings.every(isInOther)
    }

    /** Those of `files` that have this name, in any letter case or Unicode form. */
    named(name) {
        this.#byName ??= groupByName(this.files)
        return this.#byName.get(foldName(name)) ?? []
    }
}
