// A saved file as a response: its bytes, its type, and the range that was asked for.
import mime from 'mime'
import parseRange from 'range-parser'
import { extensionOf } from '@/folders/paths'
import { READ_BYTES } from './http/connection'
import { bytesBody, statusResponse } from './http/response'

/** How far into a file its doctype and its charset are looked for. */
const OPENING_BYTES = 16 * 1024

const COMMENTS = /<!--[^]*?(?:-->|$)/g

const DECLARED_CHARSET = {
    'text/html': /<meta\s[^<>]*\bcharset\s*=\s*["']?\s*([\w.:-]+)/i,
    'text/css': /^@charset "([\w.:-]+)";/
}

const UNSATISFIABLE = -1

/** The start of a body, one character for each byte. */
export async function openingOf(body) {
    return String.fromCharCode(...await body.read(0, Math.min(body.size, OPENING_BYTES)))
}

/** A header outranks what a file says of itself, so it must say the same. */
async function charsetOf(type, body) {
    const pattern = DECLARED_CHARSET[type]
    const declared = pattern?.exec((await openingOf(body)).replace(COMMENTS, ''))?.[1]
    // What can be read byte by byte is not UTF-16, whatever it says. Browsers agree.
    return declared && !/^utf-?(8|16)/i.test(declared) ? declared : 'utf-8'
}

async function contentTypeOf(relPath, body) {
    const type = mime.getType(extensionOf(relPath)) ?? 'application/octet-stream'
    return type.startsWith('text/') ? `${type}; charset=${await charsetOf(type, body)}` : type
}

/**
 * A saved file as a response's body. A small one is read at once, and a large one piece by piece.
 */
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

/** Sends `body` whole, or the one byte range asked for. HTTP lets any other Range be ignored. */
export async function fileResponse(request, relPath, body) {
    const headers = { 'content-type': await contentTypeOf(relPath, body), 'accept-ranges': 'bytes' }
    const wanted = request.headers.get('range') ?? ''
    if (!/^bytes=(\d+-\d*|-\d+)$/.test(wanted)) return { status: 200, headers, body }

    const ranges = parseRange(body.size, wanted)
    if (ranges === UNSATISFIABLE) {
        const wantsMoreThanAll = /^bytes=-0*[1-9]/.test(wanted)
        if (wantsMoreThanAll) return { status: 200, headers, body }
        return statusResponse(416, { 'content-range': `bytes */${body.size}` })
    }
    const [{ start, end }] = ranges
    return {
        status: 206,
        headers: { ...headers, 'content-range': `bytes ${start}-${end}/${body.size}` },
        body: { size: end - start + 1, read: (from, to) => body.read(start + from, start + to) }
    }
}
