import { FAILURE } from '@/folders/errors'
import { joinPath, parentOf } from '@/folders/paths'
import { LANGUAGE, languageOf } from '@/text'

export const INDEX = 'index.html'

export const isPage = (relPath) => languageOf(relPath) === LANGUAGE.html

/** Gives null in place of the failure of a file that is not there. */
export function nullIfMissing(error) {
    if (error.kind === FAILURE.notFound) return null
    throw error
}

/** A workspace as both servers see it: they only read, and forgive a name's letter case. */
export function createSiteFolder({ folderOf, fileLists }, workspaceId) {
    const findEntry = (relPath) => fileLists.findEntry(workspaceId, relPath)

    /** The real relPath of the file that `relPath` means, or null if there is none. */
    async function findFile(relPath) {
        const entry = await findEntry(relPath).catch(nullIfMissing)
        return entry && !entry.isDir ? entry.relPath : null
    }

    const findIndexPage = (folderPath) => findFile(joinPath(folderPath, INDEX))

    /** The closest front page beside a file or above it, or null. */
    async function findIndexAbove(relPath) {
        if (relPath === '') return null
        return await findIndexPage(parentOf(relPath)) ?? findIndexAbove(parentOf(relPath))
    }

    return {
        stat: (relPath) => folderOf(workspaceId).stat(relPath),
        read: (relPath, range) => folderOf(workspaceId).read(relPath, range),
        findEntry,
        findFile,
        findIndexPage,
        findIndexAbove,

        /** The relPath of every file. */
        async allPaths() {
            const { files } = await fileLists.treeOf(workspaceId)
            return files.map(({ relPath }) => relPath)
        }
    }
}
