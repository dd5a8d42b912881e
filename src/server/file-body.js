import { FAILURE } from '@/folders/errors'
import { READ_BYTES } from './http/connection'
import { bytesBody } from './http/response'

export const SMALL_BYTES = 128 * 1024

/**
 * The entry `{ relPath, bytes }` of a small file with exactly this name, or null. Most of a site's files are such,
 * and each call to a folder is dear, so they take one call in place of a `stat` and a `read`.
 */
export async function readSmallFile(folder, relPath) {
    try {
        const bytes = await folder.read(relPath, { start: 0, end: SMALL_BYTES + 1 })
        return bytes.length <= SMALL_BYTES ? { relPath, bytes } : null
    } catch (error) {
        if (error.kind === FAILURE.notFound) return null
        throw error
    }
}

/** A saved file as a response's body. A small one is read at once, and a large one piece by piece. */
export async function fileBody(folder, { relPath, size, modifiedAt, bytes: whole }) {
    if (whole) return bytesBody(whole)
    if (size <= READ_BYTES) return bytesBody(await folder.read(relPath))

    async function read(start, end) {
        const bytes = await folder.read(relPath, { start, end })
        // Parts of two versions must never pass for one file.
        const now = await folder.stat(relPath)
        if (bytes.length !== end - start || now.size !== size || now.modifiedAt !== modifiedAt) {
            throw new Error(`${relPath} changed while it was being sent`)
        }
        return bytes
    }
    return { size, read }
}
