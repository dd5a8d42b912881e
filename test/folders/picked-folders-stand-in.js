// Stands in for the Swift and Kotlin of modules/picked-folders, as its index.js describes them.
// A bookmark is a folder on this machine. Like a phone's shared storage, it takes `a.md` and `A.md` for one name.
import { isUtf8 } from 'node:buffer'
import { createHash } from 'node:crypto'
import fs from 'node:fs'
import path from 'node:path'
import { fileURLToPath } from 'node:url'

const USUAL_HABITS = {
    /** True on iOS, except on some drives. Never on Android. */
    isAtomic: true,
    /** Names of files that are not downloaded. */
    inCloud: [],
    /** Names that two items of one folder share. */
    doubled: [],
    /** The provider's lists are still loading, or come with an error. */
    isListIncomplete: false,
    /** The code that a move fails with although it has worked. */
    failureAfterMove: null
}

let habits = USUAL_HABITS

/** Makes the provider behave as some real ones do, until the next call of this. */
export function setProviderHabits(unusual = {}) {
    habits = { ...USUAL_HABITS, ...unusual }
}

const fail = (code) => {
    throw Object.assign(new Error(code), { code })
}

// Swift would crash on any other number.
function needWhole(...numbers) {
    if (!numbers.every((number) => Number.isSafeInteger(number) && number >= 0)) fail('ERR_ARGUMENT_CAST')
}

function existing(bookmark, names, isDir) {
    if (!fs.existsSync(bookmark)) fail('stale')
    if (names.some((name) => habits.doubled.includes(name))) fail('sameName')
    const file = path.join(bookmark, ...names)
    if (!fs.existsSync(file)) fail(habits.isListIncomplete ? 'unavailable' : 'notFound')
    if (isDir !== undefined && isDir !== fs.statSync(file).isDirectory()) fail('notFound')
    return file
}

function namesIn(folder) {
    if (habits.isListIncomplete) fail('unavailable')
    return fs.readdirSync(folder).flatMap((name) => habits.doubled.includes(name) ? [name, name] : name)
}

function vacant(bookmark, names) {
    const siblings = namesIn(existing(bookmark, names.slice(0, -1), true))
    if (siblings.some((name) => name.toLowerCase() === names.at(-1).toLowerCase())) fail('exists')
    return path.join(bookmark, ...names)
}

function entryOf(file) {
    const name = path.basename(file)
    const stats = fs.statSync(file)
    if (stats.isDirectory()) return { name, isDir: true, size: 0, modified: 0, needsDownload: false }
    const needsDownload = habits.inCloud.includes(name)
    return { name, isDir: false, size: stats.size, modified: stats.mtimeMs, needsDownload }
}

function textOf(file, maxBytes, allowDownload) {
    if (entryOf(file).needsDownload && !allowDownload) fail('notDownloaded')
    const bytes = fs.readFileSync(file)
    if (bytes.length > maxBytes) fail('tooLarge')
    if (bytes.includes(0)) fail('binary')
    if (!isUtf8(bytes)) fail('notUtf8')
    return bytes.toString()
}

const folderAt = (place) => place.startsWith('file:') ? fileURLToPath(place) : place

export const PickedFolders = {
    pick: jest.fn(),
    release: jest.fn(async () => null),
    renew: async (bookmark) => existing(bookmark, []),

    async locate(outer, inner) {
        const names = path.relative(folderAt(outer), folderAt(inner)).split('/').filter(Boolean)
        return names[0] === '..' ? null : names
    },

    async list(bookmark, names) {
        const folder = existing(bookmark, names, true)
        return namesIn(folder).map((name) => entryOf(path.join(folder, name)))
    },

    async read(bookmark, names, start, length) {
        needWhole(start, length)
        return Uint8Array.from(fs.readFileSync(existing(bookmark, names, false)).subarray(start, start + length))
    },

    async readBase64(bookmark, names, length) {
        needWhole(length)
        return fs.readFileSync(existing(bookmark, names, false)).toString('base64', 0, length)
    },

    async readTexts(bookmark, paths, maxBytes, allowDownload) {
        needWhole(maxBytes)
        existing(bookmark, [])
        return paths.map((names) => {
            try {
                return { text: textOf(existing(bookmark, names, false), maxBytes, allowDownload) }
            } catch (error) {
                return { failure: error.code }
            }
        })
    },

    async write(bookmark, names, bytes, expectedHash, allowInPlace) {
        const file = existing(bookmark, names, false)
        const hash = createHash('sha1').update(fs.readFileSync(file)).digest('hex')
        if (expectedHash !== null && hash !== expectedHash) fail('changed')
        if (!habits.isAtomic && !allowInPlace) fail('notAtomic')
        fs.writeFileSync(file, bytes)
    },

    async move(bookmark, from, to) {
        fs.renameSync(existing(bookmark, from), vacant(bookmark, to))
        if (habits.failureAfterMove) fail(habits.failureAfterMove)
    },

    stat: async (bookmark, names) => entryOf(existing(bookmark, names)),
    createFile: async (bookmark, names) => fs.writeFileSync(vacant(bookmark, names), ''),
    createFolder: async (bookmark, names) => fs.mkdirSync(vacant(bookmark, names)),
    remove: async (bookmark, names) => fs.rmSync(existing(bookmark, names), { recursive: true })
}
