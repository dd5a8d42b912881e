import { FAILURE, FolderError } from './errors'
import { foldName, joinPath, segmentsOf } from './paths'

/**
 * Finds what a link or a URL means by `relPath`: the exact name if there is one, else the one
 * in another Unicode form or letter case. Gives the entry with its real `relPath`.
 */
export async function findEntry(folder, relPath) {
    try {
        return { ...await folder.stat(relPath), relPath }
    } catch (error) {
        if (error.kind !== FAILURE.notFound) throw error
    }
    let found = { isDir: true, relPath: '' }
    for (const name of segmentsOf(relPath)) {
        const entries = found.isDir ? await folder.list(found.relPath) : []
        const entry = entries.find((each) => each.name === name)
            ?? entries.find((each) => foldName(each.name) === foldName(name))
        if (!entry) throw new FolderError(FAILURE.notFound, relPath)
        found = { ...entry, relPath: joinPath(found.relPath, entry.name) }
    }
    return found
}
