import { fileBody, fileResponse, openingOf } from '../file-response'
import { bytesBody, joinBytes, statusResponse, textBody, textBytes } from '../http/response'
import { isPage } from '../site-folder'
import { createStaticHandler } from '../static-handler'

// Only a byte-order mark, white space, comments and an XML declaration may come before a doctype.
const UP_TO_DOCTYPE
    = /^(?:\xef\xbb\xbf)?(?:(?:\s|<!--(?:[^-]|-(?!->))*-->|<\?[^>]*>)*<!doctype[^>]*>)?/i

const UTF_16_MARK = /^(\xff\xfe|\xfe\xff)/

// A script that fetches a page, to use a part of it, asks for any type.
const isNavigation = (request) => request.headers.get('accept')?.startsWith('text/html')

/**
 * A page's `body` with the `script` built from pages/site, and its `settings`, which have no text.
 * The script follows the doctype, or the page would change mode. It adds no line, so the page's
 * line numbers stay true.
 */
export async function withHelper(body, script, settings) {
    const opening = await openingOf(body)
    if (UTF_16_MARK.test(opening)) return body

    const bytes = await body.read(0, body.size)
    const at = UP_TO_DOCTYPE.exec(opening)[0].length
    const element = `<script data-settings='${JSON.stringify(settings)}'>${script}</script>`
    return bytesBody(joinBytes(bytes.subarray(0, at), textBytes(element), bytes.subarray(at)))
}

/**
 * Answers the requests of `page` from its `folder`, with unsaved text in place of saved bytes.
 * `prepare(request, body)` gives the body of each page that is to be shown.
 */
export function createPageFiles({ page, folder, findOpenFile, permission, prepare }) {
    const openFileAt = (relPath) => findOpenFile({ workspaceId: page.workspaceId, relPath })
    const isOpenPage = (relPath) => relPath === page.relPath && Boolean(openFileAt(relPath))

    function bodyOf(entry) {
        const open = openFileAt(entry.relPath)
        // Saved bytes keep their line endings, which an `integrity` attribute depends on.
        const isLive = open?.isDirty || isOpenPage(entry.relPath)
        return isLive ? textBody(open.text.toString()) : fileBody(folder, entry)
    }

    async function sendFile(request, entry) {
        const { relPath } = entry
        const isAllowed = await permission.mayRead(relPath)
        if (!isAllowed) return { ...statusResponse(403), isRefusedByUser: true }
        const body = await bodyOf(entry)
        const isShown = isPage(relPath) && isNavigation(request)
        return fileResponse(request, relPath, isShown ? await prepare(request, body) : body)
    }

    return createStaticHandler({ folder, sendFile, isOpenPage })
}
