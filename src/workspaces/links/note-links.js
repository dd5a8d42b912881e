import { possibleLinks, realLinks } from '@markdown/links'
import { parentOf } from '@/folders/paths'
import { LANGUAGE, languageOf } from '@/text'
import { createSkipCount } from '../files/skipped'
import { mayLeadTo, resolveLink } from './resolve-link'

const isNote = ({ relPath }) => languageOf(relPath) === LANGUAGE.markdown

/** As `fileTexts.visit`, for the Markdown files among `files`. */
export function visitNotes(fileTexts, { files, onNote, ...rest }) {
    const onFile = (file, result) => isNote(file) && onNote(file, result)
    return fileTexts.visit({ ...rest, files: files.filter(isNote), onFile })
}

/** The other `notes` that link to a file, by name, and what was `skipped`. Unsaved text counts. */
export async function findLinkingNotes({ fileLists, fileTexts }, { workspaceId, relPath }, signal) {
    const tree = await fileLists.treeOf(workspaceId, [relPath])
    const mayLeadHere = mayLeadTo([relPath])
    const skipped = createSkipCount(tree)
    const notes = []

    function onNote(file, { text, failure }) {
        if (failure) return skipped.add(failure)
        if (file.relPath === relPath) return
        const folder = parentOf(file.relPath)
        const leadsHere = (link) => mayLeadHere(link) && resolveLink(tree, folder, link).file?.relPath === relPath
        if (realLinks(text, possibleLinks(text).filter(leadsHere)).length > 0) notes.push(file)
    }

    await visitNotes(fileTexts, { workspaceId, files: tree.files, signal, onNote })
    notes.sort((a, b) => a.name.localeCompare(b.name) || a.relPath.localeCompare(b.relPath))
    return { notes, skipped: skipped.counts }
}
