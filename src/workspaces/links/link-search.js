// Looks through the links of all of a workspace's notes. Unsaved text counts.
// This brings the Markdown and YAML parsers with it, so nothing that the launch needs imports it.
import { possibleLinks, realLinks } from '@markdown/links'
import { fitsWikiLink } from '@markdown/wiki-links'
import {
    foldName, isWithin, joinPath, nameOf, parentOf, pathAfter, pathBefore, resolvePath, segmentsOf
} from '@/folders/paths'
import { LANGUAGE, languageOf } from '@/text'
import { countSkipped } from '../files/file-texts'
import { isSkippedFolder } from '../files/file-tree'
import { createLinkMender } from './link-mender'
import { leadsToFile, mayLeadTo, plainPathOf, resolveLink } from './resolve-link'

const isNote = ({ relPath }) => languageOf(relPath) === LANGUAGE.markdown
const byName = (a, b) => a.name.localeCompare(b.name) || a.relPath.localeCompare(b.relPath)

/** Where a link stands: its `line` from 0, that line's `source`, and the columns of its target. */
function rangeOf({ from, to }, text) {
    const linesAbove = text.slice(0, from).split('\n')
    const column = linesAbove.pop().length
    const [source] = text.slice(from - column).split('\n', 1)
    return { line: linesAbove.length, source, from: column, to: column + to - from }
}

/** Where a note's links lead into folders, such as `.assets`, that are listed only on demand. */
function hiddenPathsIn(text, notePath, moves) {
    const oldFolder = parentOf(pathBefore(moves, notePath))
    return possibleLinks(text)
        .filter((link) => !link.isWiki && leadsToFile(link))
        .map((link) => pathAfter(moves, resolvePath(oldFolder, plainPathOf(link)) ?? ''))
        .filter((relPath) => segmentsOf(relPath).some(isSkippedFolder))
        // The path may be a folder's, and then its own listing is needed too.
        .map((relPath) => joinPath(relPath, 'README.md'))
}

export function createLinkSearch({ fileLists, fileTexts }) {
    /** Calls `onNote(file, text)` for each note that is wanted. Says which could not be read. */
    async function readNotes(tree, { workspaceId, signal, isWanted = () => true }, onNote) {
        const isRead = (file) => isNote(file) && isWanted(file.relPath)
        const failures = []
        const unchecked = []

        function onFile(file, { text, failure }) {
            if (!isRead(file)) return
            if (!failure) return onNote(file, text)
            failures.push(failure)
            unchecked.push(file.relPath)
        }

        await fileTexts.visit({ workspaceId, files: tree.files.filter(isRead), signal, onFile })
        return { skipped: countSkipped(tree, failures), unchecked }
    }

    /** The `notes` with a link into a file or folder that `accepts(link, linkedPath)` too. */
    async function notesLinkingInto({ workspaceId, relPath }, options, accepts = () => true) {
        const tree = await fileLists.treeOf(workspaceId, [relPath])
        const isInside = (path) => isWithin(path, relPath)
        const pathsInside = tree.files.map((file) => file.relPath).filter(isInside)
        const mayLeadInside = mayLeadTo([relPath, ...pathsInside])
        const notes = []

        const { skipped } = await readNotes(tree, { workspaceId, ...options }, (file, text) => {
            const links = possibleLinks(text).filter(mayLeadInside).filter((link) => {
                const linked = resolveLink(tree, parentOf(file.relPath), link).file
                return linked && isInside(linked.relPath) && accepts(link, linked.relPath)
            })
            const [first] = realLinks(text, links)
            if (first) notes.push({ ...file, range: rangeOf(first, text) })
        })
        return { notes: notes.sort(byName), skipped }
    }

    return {
        /** The other `notes` that link to a file, each with the `range` of its first such link. */
        findLinkingNotes(file, signal) {
            return notesLinkingInto(file, { signal, isWanted: (path) => path !== file.relPath })
        },

        /** Whether wiki links spell the name of a file or folder, and could not spell `newName`. */
        async wouldLoseWikiLinks(item, newName, signal) {
            if (fitsWikiLink(`./${newName}`)) return false
            const oldName = foldName(nameOf(item.relPath))
            const { notes } = await notesLinkingInto(item, { signal }, (link, linkedPath) => {
                const namesFolder = segmentsOf(foldName(link.target)).includes(oldName)
                return link.isWiki && (linkedPath === item.relPath || namesFolder)
            })
            return notes.length > 0
        },

        /**
         * The `notes` whose links a Backlog's moves have broken, as the files are now. Each is
         * `{ relPath, linkCount, mended }`. They come with `mendNote(relPath, text)`.
         */
        async findBrokenLinks(workspaceId, backlog, signal) {
            const { moves } = backlog
            const isWanted = (relPath) => backlog.mendedFor(relPath) < moves.length
            const options = { workspaceId, signal, isWanted }
            fileLists.expire(workspaceId)

            const hiddenPaths = new Set()
            await readNotes(await fileLists.treeOf(workspaceId), options, ({ relPath }, text) => {
                const since = moves.slice(backlog.mendedFor(relPath, text))
                for (const path of hiddenPathsIn(text, relPath, since)) hiddenPaths.add(path)
            })
            const tree = await fileLists.treeOf(workspaceId, [...hiddenPaths])

            const menders = []
            function mendNote(relPath, text) {
                const count = backlog.mendedFor(relPath, text)
                menders[count] ??= createLinkMender(tree, moves.slice(count))
                return menders[count].mendNote(relPath, text)
            }

            const notes = []
            const unread = await readNotes(tree, options, ({ relPath }, text) => {
                const { changes, mended, beyondMending } = mendNote(relPath, text)
                const linkCount = changes.length + beyondMending
                if (linkCount > 0) notes.push({ relPath, linkCount, mended })
            })
            return { notes, mendNote, ...unread }
        }
    }
}
