import { readEach } from '@/folders/decode-text'
import { FAILURE, FolderError } from '@/folders/errors'
import { createFolderInterface } from '@/folders/folder-interface'
import { isWithin, nameOf, parentOf } from '@/folders/paths'

// Not an import, since tests also bundle this file for a browser, where they expect no hash.
const sha1 = (bytes) => process.getBuiltinModule('node:crypto').createHash('sha1').update(bytes).digest('hex')

/**
 * The file-access interface (see folder-interface.js) in memory, for tests. `files` maps a relPath
 * to its bytes or its text. `isAtomic` is asked at each write, and `isInCloud` marks files that are
 * not downloaded.
 */
export function createMemoryFolder(files = {}, { isAtomic = () => true, isInCloud = () => false } = {}) {
    const items = new Map()
    const put = (relPath, bytes) => items.set(relPath, { bytes, modifiedAt: new Date().toISOString() })

    function entryAt(relPath) {
        const { bytes, modifiedAt } = items.get(relPath)
        const entry = { name: nameOf(relPath), isDir: !bytes, size: bytes?.length ?? 0, modifiedAt }
        return bytes && isInCloud(relPath) ? { ...entry, needsDownload: true } : entry
    }

    function need(relPath, isDir) {
        const item = items.get(relPath)
        const isRightKind = isDir === undefined || isDir === !item?.bytes
        if (!item || !isRightKind) throw new FolderError(FAILURE.notFound, relPath)
        return item
    }

    function needFree(relPath) {
        need(parentOf(relPath), true)
        if (items.has(relPath)) throw new FolderError(FAILURE.exists, relPath)
    }

    const treeAt = (relPath) => [...items.keys()].filter((each) => isWithin(each, relPath))

    const read = (relPath, start, end) => need(relPath, false).bytes.slice(start, end)

    function readIfDownloaded(relPath, start, end) {
        if (isInCloud(relPath)) throw new FolderError(FAILURE.notDownloaded, relPath)
        return read(relPath, start, end)
    }

    put('', null)
    for (const [relPath, content] of Object.entries(files)) {
        for (let parent = parentOf(relPath); parent; parent = parentOf(parent)) put(parent, null)
        put(relPath, typeof content === 'string' ? new TextEncoder().encode(content) : Uint8Array.from(content))
    }

    return createFolderInterface({
        list(relPath) {
            need(relPath, true)
            return [...items.keys()].filter((each) => each !== '' && parentOf(each) === relPath).map(entryAt)
        },

        stat(relPath) {
            need(relPath)
            return entryAt(relPath)
        },

        read,

        readMany(relPaths, { maxBytes, allowDownload }) {
            return readEach(allowDownload ? read : readIfDownloaded, relPaths, maxBytes)
        },

        write(relPath, bytes, { expectedHash, allowInPlace }) {
            const old = need(relPath, false).bytes
            if (expectedHash && sha1(old) !== expectedHash) throw new FolderError(FAILURE.changed, relPath)
            if (!allowInPlace && !isAtomic()) throw new FolderError(FAILURE.notAtomic, relPath)
            put(relPath, Uint8Array.from(bytes))
        },

        createFile(relPath) {
            needFree(relPath)
            put(relPath, new Uint8Array())
        },

        createFolder(relPath) {
            needFree(relPath)
            put(relPath, null)
        },

        move(from, to) {
            needFree(to)
            for (const each of treeAt(from)) {
                items.set(to + each.slice(from.length), items.get(each))
                items.delete(each)
            }
        },

        remove(relPath) {
            need(relPath)
            for (const each of treeAt(relPath)) items.delete(each)
        }
    }, () => FAILURE.failed)
}
