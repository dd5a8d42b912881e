// Looks through the links of all of a workspace's notes. Unsaved text counts.
// This brings the Markdown and YAML parsers with it, so nothing that the launch needs imports it.
import { possibleLinks, realLinks } from '@markdown/links'
import { fitsWikiLink } from '@markdown/wiki-links'
import {
    foldName, isWithin, joinPath, nameOf, parentOf, pathAfter, pathBefore, resolvePath, segmentsOf
} from '@/folders/paths'
import { LANGUAGE, languageOf } from '@/text'
import { isSkippedFolder } from '../files/file-tree'
import { createSkipCount } from '../files/skipped'
import { createLinkMender } from './link-mender'
import { leadsToFile, mayLeadTo, plainPathOf, resolveLink } from './resolve-link'

const isNote = ({ relPath }) => languageOf(relPath) === LANGUAGE.markdown

/** Where a link stands, as `{ line, from, to }`: its line from 0, and the columns of its target. */
function rangeOf({ from, to }, text) {
    const linesAbove = text.slice(0, from).split('\n')
    const column = linesAbove.pop().length
    return { line: linesAbove.length, from: column, to: column + to - from }
}

export function createLinkSearch({ fileLists, fileTexts }) {
    /** Calls `onNote(file, text)` for each note that is wanted. Says which could not be read, and why. */
    async function readNotes(tree, { workspaceId, signal, isWanted = () => true }, onNote) {
        const isWantedNote = (file) => isNote(file) && isWanted(file.relPath)
        const skipped = createSkipCount(tree)
        const unchecked = []

        function onFile(file, { text, failure }) {
            if (!isWantedNote(file)) return
            if (!failure) return onNote(file, text)
            skipped.add(failure)
            unchecked.push(file.relPath)
        }

        await fileTexts.visit({ workspaceId, files: tree.files.filter(isWantedNote), signal, onFile })
        return { skipped: skipped.counts, unchecked }
    }

    /** The `notes` with a link that `accepts(link, linkedPath)`, each with the `range` of the first. */
    async function notesLinkingInto({ workspaceId, relPath }, options, accepts) {
        const tree = await fileLists.treeOf(workspaceId, [relPath])
        const inside = tree.files.map((file) => file.relPath).filter((path) => isWithin(path, relPath))
        const mayLeadHere = mayLeadTo([relPath, ...inside])
        const notes = []

        const { skipped } = await readNotes(tree, { workspaceId, ...options }, (file, text) => {
            const [first] = realLinks(text, possibleLinks(text).filter(mayLeadHere).filter((link) => {
                const linked = resolveLink(tree, parentOf(file.relPath), link).file
                return linked && isWithin(linked.relPath, relPath) && accepts(link, linked.relPath)
            }))
            if (first) notes.push({ ...file, range: rangeOf(first, text) })
        })
        return { notes, skipped }
    }

    return {
        /** The other `notes` that link to a file, by name, and what was `skipped`. */
        async findLinkingNotes(file, signal) {
            const isWanted = (relPath) => relPath !== file.relPath
            const found = await notesLinkingInto(file, { signal, isWanted }, () => true)
            found.notes.sort((a, b) => a.name.localeCompare(b.name) || a.relPath.localeCompare(b.relPath))
            return found
        },

        /** Whether wiki links spell an item's name, and could not spell `newName`. */
        async wouldLoseWikiLinks(item, newName, signal) {
            if (fitsWikiLink(`./${newName}`)) return false
            const { notes } = await notesLinkingInto(item, { signal }, (link, linkedPath) => {
                const namesFolder = segmentsOf(foldName(link.target)).includes(foldName(nameOf(item.relPath)))
                return link.isWiki && (linkedPath === item.relPath || namesFolder)
            })
            return notes.length > 0
        },

        /**
         * The `notes` whose links are broken, and the `mendNote(relPath, text)` that found so.
         * `mendedFor(relPath, text)` says how many of the `moves` a note's links already follow.
         */
        async findBrokenLinks({ workspaceId, moves, mendedFor, signal }) {
            const options = { workspaceId, signal, isWanted: (path) => mendedFor(path) < moves.length }
            fileLists.expire(workspaceId)

            // A folder such as `.assets` is listed only when a link leads into it.
            const hiddenPaths = new Set()
            await readNotes(await fileLists.treeOf(workspaceId), options, ({ relPath }, text) => {
                const since = moves.slice(mendedFor(relPath, text))
                const oldFolder = parentOf(pathBefore(since, relPath))
                for (const link of possibleLinks(text).filter((each) => !each.isWiki && leadsToFile(each))) {
                    const path = pathAfter(since, resolvePath(oldFolder, plainPathOf(link)) ?? '')
                    // The path may be a folder's, and then its own listing is needed too.
                    if (segmentsOf(path).some(isSkippedFolder)) hiddenPaths.add(joinPath(path, 'README.md'))
                }
            })
            const tree = await fileLists.treeOf(workspaceId, [...hiddenPaths])

            const menders = []
            function mendNote(relPath, text) {
                const count = mendedFor(relPath, text)
                menders[count] ??= createLinkMender(tree, moves.slice(count))
                return menders[count].mendNote(relPath, text)
            }

            const notes = []
            const left = await readNotes(tree, options, ({ relPath }, text) => {
                const { changes, mended, beyondMending } = mendNote(relPath, text)
                const linkCount = changes.length + beyondMending
                if (linkCount > 0) notes.push({ relPath, linkCount, mended: changes.length > 0 ? mended : null })
            })
            return { notes, mendNote, ...left }
        }
    }
}
