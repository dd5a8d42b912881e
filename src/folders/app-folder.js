import { Directory, File, Paths } from 'expo-file-system'
import { Platform } from 'react-native'
import { readEach } from './decode-text'
import { FAILURE, FolderError } from './errors'
import { createFolderInterface } from './folder-interface'
import { joinPath, parentOf, segmentsOf } from './paths'
import { sha1 } from './platform'

// expo-file-system's errors have no kind, so only a full disk is told by its words. The rest is
// checked beforehand.
const FULL_DISK = /ENOSPC|enough space|out of space/i
const kindOf = (error) => FULL_DISK.test(error.message) ? FAILURE.noSpace : FAILURE.failed

function entryOf(item) {
    // iOS stores a typed `é` as two characters and finds it by either form. It is listed as it was
    // typed.
    const name = Platform.OS === 'ios' ? item.name.normalize('NFC') : item.name
    if (item instanceof Directory) return { name, isDir: true, size: 0, modifiedAt: null }
    const modifiedAt = new Date(item.modificationTime).toISOString()
    return { name, isDir: false, size: item.size, modifiedAt }
}

// Escaped here, because expo-file-system leaves `[` and `|` as they are, and Android then refuses
// the URI.
export function documentsUriOf(relPath) {
    return Paths.document.uri + segmentsOf(relPath).map(encodeURIComponent).join('/')
}

/**
 * The file-access interface over a folder in the app's own documents, which is made when it is
 * missing.
 */
export function createAppFolder(name) {
    const uriOf = (relPath) => documentsUriOf(joinPath(name, relPath))

    function itemAt(relPath) {
        new Directory(uriOf('')).create({ idempotent: true })
        const directory = new Directory(uriOf(relPath))
        if (directory.exists) return directory
        const file = new File(uriOf(relPath))
        return file.exists ? file : null
    }

    function need(relPath, Kind = Object) {
        const item = itemAt(relPath)
        if (!(item instanceof Kind)) throw new FolderError(FAILURE.notFound, relPath)
        return item
    }

    function freeUri(relPath) {
        need(parentOf(relPath), Directory)
        if (itemAt(relPath)) throw new FolderError(FAILURE.exists, relPath)
        return uriOf(relPath)
    }

    function read(relPath, start, end = Infinity) {
        const handle = need(relPath, File).open()
        try {
            const length = Math.min(end, handle.size) - start
            if (length <= 0) return new Uint8Array()
            handle.offset = start
            return handle.readBytes(length)
        } finally {
            handle.close()
        }
    }

    return createFolderInterface({
        list: (relPath) => need(relPath, Directory).list().map(entryOf),

        stat: (relPath) => entryOf(need(relPath)),

        read,

        readBase64: (relPath) => need(relPath, File).base64(),

        readMany: (relPaths, { maxBytes }) => readEach(read, relPaths, maxBytes),

        async write(relPath, bytes, { expectedHash, allowInPlace }) {
            const isChanged = expectedHash && await sha1(read(relPath, 0)) !== expectedHash
            if (isChanged) throw new FolderError(FAILURE.changed, relPath)
            const file = need(relPath, File)
            if (!allowInPlace) throw new FolderError(FAILURE.notAtomic, relPath)
            file.write(bytes)
        },

        createFile: (relPath) => new File(freeUri(relPath)).create(),

        createFolder: (relPath) => new Directory(freeUri(relPath)).create(),

        move(from, to) {
            const item = need(from)
            const Kind = item instanceof Directory ? Directory : File
            return item.move(new Kind(freeUri(to)))
        },

        remove: (relPath) => need(relPath).delete()
    }, kindOf)
}
