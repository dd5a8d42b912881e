import { FAILURE } from '@/folders/errors'
import { findEntry } from '@/folders/find-entry'
import { joinPath } from '@/folders/paths'

export const INDEX = 'index.html'

/** The relPath of the file that `relPath` means, or null if there is none. */
export async function findFile(folder, relPath) {
    try {
        const entry = await findEntry(folder, relPath)
        return entry.isDir ? null : entry.relPath
    } catch (error) {
        if (error.kind === FAILURE.notFound) return null
        throw error
    }
}

/** The relPath of a folder's front page, or null if it has none. */
export const findIndexPage = (folder, folderRelPath) => findFile(folder, joinPath(folderRelPath, INDEX))
