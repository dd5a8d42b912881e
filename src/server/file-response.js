import mime from 'mime'
import parseRange from 'range-parser'
import { extensionOf } from '@/folders/paths'
import { statusResponse } from './http/response'

const UNSATISFIABLE = -1

function contentTypeOf(relPath) {
    const type = mime.getType(extensionOf(relPath)) ?? 'application/octet-stream'
    return type.startsWith('text/') ? `${type}; charset=utf-8` : type
}

/** Sends `body` whole, or the one byte range that is asked for. Any other Range header is ignored, as HTTP allows. */
export function fileResponse(request, relPath, body) {
    const headers = { 'content-type': contentTypeOf(relPath), 'accept-ranges': 'bytes' }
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
