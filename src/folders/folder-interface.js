import { byteLength, fromByteArray } from 'base64-js'
import { FAILURE, FolderError } from './errors'
import { foldName, isWithin, parentOf } from './paths'

const isPlainName = (name) => name !== '' && name !== '.' && name !== '..' && !name.includes('\0')

function needInside(relPath) {
    const isInside = relPath === '' || relPath.split('/').every(isPlainName)
    if (!isInside) throw new FolderError(FAILURE.outside, relPath)
}

const withoutMark = (read) => read.text?.startsWith('\ufeff') ? { text: read.text.slice(1) } : read

/**
 * The file-access interface, made of a platform's bare `calls` and the rules that all platforms
 * share. Every call is asynchronous, and fails with a FolderError: `kindOf(error)` gives, or
 * promises, the FAILURE that one of the platform's own errors stands for.
 * `calls.moveBy(from, spare, to)` and `calls.readBase64(relPath, length)` are optional.
 */
export function createFolderInterface(calls, kindOf) {
    const guarded = (call) => async (relPath, ...rest) => {
        needInside(relPath)
        try {
            return await call(relPath, ...rest)
        } catch (error) {
            if (error instanceof FolderError) throw error
            throw new FolderError(await kindOf(error), relPath, error)
        }
    }

    const creating = (call) => guarded((relPath) => {
        if (relPath === '') throw new FolderError(FAILURE.exists, relPath)
        return call(relPath)
    })

    async function moveTwice(from, spare, to) {
        await calls.move(from, spare)
        try {
            await calls.move(spare, to)
        } catch (error) {
            await calls.move(spare, from)
            throw error
        }
    }

    // Most disks take `a.md` and `A.md` for one name, and would refuse the second as taken.
    function respell(from, to) {
        const moveBy = calls.moveBy ?? moveTwice
        return moveBy(from, `${from}.${Date.now().toString(36)}`, to)
    }

    async function move(from, to) {
        needInside(to)
        await calls.stat(from)
        if (to === from || to === '') throw new FolderError(FAILURE.exists, to)
        if (isWithin(to, from)) throw new FolderError(FAILURE.intoItself, from)
        const isRespelling = parentOf(from) === parentOf(to) && foldName(from) === foldName(to)
        await (isRespelling ? respell(from, to) : calls.move(from, to))
    }

    function remove(relPath) {
        if (relPath === '') throw new FolderError(FAILURE.outside, relPath)
        return calls.remove(relPath)
    }

    const readBatch = guarded((_, relPaths, options) => calls.readMany(relPaths, options))

    async function readMany(relPaths, { maxBytes, allowDownload = false }) {
        relPaths.forEach(needInside)
        const results = await readBatch('', relPaths, { maxBytes, allowDownload })
        return results.map(withoutMark)
    }

    async function readBase64(relPath, { maxBytes }) {
        const text = calls.readBase64
            ? await calls.readBase64(relPath, maxBytes + 1)
            : fromByteArray(await calls.read(relPath, 0, maxBytes + 1))
        if (byteLength(text) > maxBytes) throw new FolderError(FAILURE.tooLarge, relPath)
        return text
    }

    function write(relPath, bytes, { expectedHash = null, allowInPlace = false } = {}) {
        return calls.write(relPath, bytes, { expectedHash, allowInPlace })
    }

    return {
        /**
         * A folder's children as `{ name, isDir, size, modifiedAt }`, in no order. `modifiedAt` is
         * null when unknown. A file that is in a cloud, and not known to be on the device too, has
         * `needsDownload: true`. Where sizes and dates are slow to come, `onNames` is first given
         * the entries without them.
         */
        list: guarded((relPath, { onNames } = {}) => calls.list(relPath, onNames)),

        /** One entry, without reading it. */
        stat: guarded(calls.stat),

        /** A file's bytes, or those from `start` up to but not including `end`. */
        read: guarded((relPath, { start = 0, end } = {}) => calls.read(relPath, start, end)),

        /**
         * A file's bytes in base64, or `tooLarge` if they are over `maxBytes`. A phone encodes
         * them natively, since JavaScript there would freeze the buttons for each photo.
         */
        readBase64: guarded(readBase64),

        /**
         * Reads files as text in one go, and gives `{ text }` or `{ failure }` for each, in order.
         * A text has no byte-order mark. A file over `maxBytes` is `tooLarge`, and one that
         * `needsDownload` is `notDownloaded` unless `allowDownload` is set. The call itself fails
         * only when the whole folder cannot be reached.
         */
        readMany,

        /**
         * Replaces all of an existing file's bytes, atomically. The file is left untouched, and the
         * call fails:
         * - as `changed`, if `expectedHash` is given and is not the SHA-1 of the file's bytes;
         * - as `notAtomic`, if it can only be written in place and `allowInPlace` is not set. That
         *   is so on Android, in a phone's sample folder and on some drives. A crash there leaves a
         *   start of the new bytes.
         */
        write: guarded(write),

        /** Makes an empty file in an existing folder. Never replaces. */
        createFile: creating(calls.createFile),

        /** Makes an empty folder in an existing folder. Never replaces. */
        createFolder: creating(calls.createFolder),

        /**
         * Renames or moves a file or a folder. Never replaces. Any failure but `partlyMoved` leaves
         * the source whole.
         */
        move: guarded(move),

        /** Deletes a file, or a folder with all that it holds. */
        remove: guarded(remove)
    }
}
