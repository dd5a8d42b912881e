import { fileBody } from '../file-body'
import { fileResponse } from '../file-response'
import { statusResponse, textBody } from '../http/response'
import { createStaticHandler } from '../static-handler'
import { isPage } from './page-chooser'

// A script that fetches a page, to use a part of it, asks for any type.
const isNavigation = (request) => request.headers.get('accept')?.startsWith('text/html')

/**
 * Answers one load of `page` from its workspace's `folder`, with unsaved text in place of saved bytes.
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
        if (!await permission.mayRead(relPath)) return { ...statusResponse(403), isRefusedByUser: true }
        const body = await bodyOf(entry)
        const isShown = isPage(relPath) && isNavigation(request)
        return fileResponse(request, relPath, isShown ? await prepare(request, body) : body)
    }

    return createStaticHandler({ folder, sendFile, isOpenPage })
}
