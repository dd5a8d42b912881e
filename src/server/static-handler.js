import { FAILURE } from '@/folders/errors'
import { isWithin, joinPath, resolvePath, segmentsOf } from '@/folders/paths'
import { fileBody, fileResponse } from './file-response'
import { statusResponse } from './http/response'
import { INDEX, nullIfMissing } from './site-folder'
import { decodeUrlPath, toUrlPath } from './url-path'

const METHODS = ['GET', 'HEAD']

export const SMALL_BYTES = 128 * 1024

const STATUS_OF_FAILURE = {
    [FAILURE.notFound]: 404,
    [FAILURE.badName]: 404,
    [FAILURE.outside]: 403,
    [FAILURE.denied]: 403,
    [FAILURE.stale]: 403,
    [FAILURE.unavailable]: 503
}

const isHidden = (relPath) => segmentsOf(relPath).some((name) => name.startsWith('.'))

function failureResponse(error) {
    const status = STATUS_OF_FAILURE[error.kind]
    if (!status) console.warn(error)
    return statusResponse(status ?? 500)
}

/**
 * Turns a request into a response from the saved files below `rootRelPath` in a site `folder`.
 * Never rejects. `sendFile(request, entry)` may answer for a file in another way. It is also given
 * the file that `isOpenPage(relPath)` names, even if that one is hidden or gone.
 */
export function createStaticHandler({ folder, rootRelPath = '', sendFile, isOpenPage }) {
    const send = sendFile ?? sendSaved

    async function sendSaved(request, entry) {
        return fileResponse(request, entry.relPath, await fileBody(folder, entry))
    }

    /** Most of a site's files are small, and each call to a folder is dear, so they take one. */
    async function find(request, relPath) {
        // Ranges are asked of films and sounds, which are seldom small.
        if (request.headers.has('range')) return folder.findEntry(relPath)
        const range = { start: 0, end: SMALL_BYTES + 1 }
        const bytes = await folder.read(relPath, range).catch(nullIfMissing)
        return bytes && bytes.length <= SMALL_BYTES ? { relPath, bytes } : folder.findEntry(relPath)
    }

    async function respond(request) {
        if (!METHODS.includes(request.method)) {
            return statusResponse(405, { allow: METHODS.join(', ') })
        }
        const path = decodeUrlPath(request.path)
        if (path === null) return statusResponse(400)
        const named = resolvePath('', path)
        if (named === null) return statusResponse(403)

        const wantsIndex = named === '' || path.endsWith('/')
        const relPath = wantsIndex ? joinPath(named, INDEX) : named
        if (isOpenPage?.(relPath)) return send(request, { relPath })
        if (isHidden(relPath)) return statusResponse(404)

        const entry = await find(request, joinPath(rootRelPath, relPath))
        // The search forgives letter case, so it could end in a namesake of the shared folder.
        if (!isWithin(entry.relPath, rootRelPath)) return statusResponse(404)
        if (!entry.isDir) return send(request, entry)
        if (wantsIndex) return statusResponse(404)
        return statusResponse(301, { location: `${toUrlPath(named)}/${request.query}` })
    }

    return (request) => respond(request).catch(failureResponse)
}
