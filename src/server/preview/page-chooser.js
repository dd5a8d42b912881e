import { parentOf } from '@/folders/paths'
import { LANGUAGE, languageOf } from '@/text'
import { findFile, findIndexPage, INDEX } from '../index-page'

export const isPage = (relPath) => languageOf(relPath) === LANGUAGE.html

/**
 * Gives `choosePage(file)`: the page that shows a file, or null. A page shows itself. A style sheet, a script or
 * data shows its workspace's last previewed page, or else the nearest index.html.
 */
export function createPageChooser({ folderOf, findOpenFile, resolveLink }) {
    const lastPages = new Map()

    async function findNearestIndex({ workspaceId, relPath }) {
        let above = relPath
        while (above !== '') {
            above = parentOf(above)
            const index = await findIndexPage(folderOf(workspaceId), above)
            if (index) return index
        }
        const { file } = await resolveLink(workspaceId, parentOf(relPath), { target: INDEX, isWiki: true })
        return file?.relPath
    }

    const isThere = async (page) => findOpenFile(page) || findFile(folderOf(page.workspaceId), page.relPath)

    return async (file) => {
        const { workspaceId } = file
        if (isPage(file.relPath)) lastPages.set(workspaceId, file)
        const last = lastPages.get(workspaceId)
        if (last && await isThere(last)) return last
        const relPath = await findNearestIndex(file)
        return relPath ? { workspaceId, relPath } : null
    }
}
