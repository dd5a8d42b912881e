import { possibleLinks } from '@markdown/links'
import { joinPath, parentOf, resolvePath, segmentsOf } from '@/folders/paths'
import { isSkippedFolder } from '../files/file-tree'
import { createSkipCount } from '../files/skipped'
import { createLinkMender, pathAfter, pathBefore } from './link-mender'
import { visitNotes } from './note-links'
import { leadsToFile, plainPathOf } from './resolve-link'

/** Where a note's links lead into folders that the list of files leaves out. */
function hiddenPathsIn(notePath, links, moves) {
    const oldFolder = parentOf(pathBefore(moves, notePath))
    return links
        .map((link) => resolvePath(oldFolder, plainPathOf(link)))
        .filter((relPath) => relPath !== null)
        .map((relPath) => pathAfter(moves, relPath))
        .filter((relPath) => segmentsOf(relPath).some(isSkippedFolder))
        // The path may be a folder's, and then its own listing is needed too.
        .map((relPath) => joinPath(relPath, 'README.md'))
}

/**
 * The notes whose links `moves` have broken, as `{ file, linkCount }`. They come with the `mender`
 * for them, with the counts of what was `skipped`, and with the relPaths of the `unchecked` notes.
 */
export async function findDamagedNotes({ fileLists, fileTexts }, { workspaceId, moves, signal }) {
    const tree = await fileLists.treeOf(workspaceId)
    const visit = (files, onNote) => visitNotes(fileTexts, { workspaceId, files, signal, onNote })

    const skipped = createSkipCount(tree)
    const unchecked = []
    const hiddenPaths = new Set()
    await visit(tree.files, (file, { text, failure }) => {
        if (failure) {
            skipped.add(failure)
            unchecked.push(file.relPath)
            return
        }
        const links = possibleLinks(text).filter((link) => !link.isWiki && leadsToFile(link))
        for (const relPath of hiddenPathsIn(file.relPath, links, moves)) hiddenPaths.add(relPath)
    })

    const mender = createLinkMender(await fileLists.treeOf(workspaceId, [...hiddenPaths]), moves)
    const notes = []
    await visit(tree.files, (file, { text = '' }) => {
        const { changes, beyondMending } = mender.mendNote(file.relPath, text)
        const linkCount = changes.length + beyondMending
        if (linkCount > 0) notes.push({ file, linkCount })
    })
    return { notes, mender, skipped: skipped.counts, unchecked }
}
