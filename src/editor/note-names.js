// The names that `[[` completes.
import { foldName } from '@/folders/paths'
import { LANGUAGE, languageOf } from '@/text'
import { resolveLink } from '@/workspaces/links/resolve-link'

const MOST_CHOICES = 12
// A wiki link cannot hold these.
const UNLINKABLE = /[[\]|#^]/

const isNote = (path) => languageOf(path) === LANGUAGE.markdown

const indexes = new WeakMap()

/** A tree's files with their folded paths: notes before other files, and the last changed first. */
function indexOf(tree) {
    if (!indexes.has(tree)) {
        const entries = tree.files
            .filter(({ relPath, name }) => !UNLINKABLE.test(relPath) && !name.startsWith('.'))
            .map((file) => ({
                file,
                name: foldName(file.name),
                path: foldName(file.relPath),
                isNote: isNote(file.name),
                changed: new Date(file.modifiedAt ?? 0).getTime()
            }))
        entries.sort((one, other) => other.isNote - one.isNote || other.changed - one.changed)
        indexes.set(tree, entries)
    }
    return indexes.get(tree)
}

/** The shortest text that leads to this very file from a folder, or undefined if none does. */
function linkTextOf(tree, from, { name, relPath }) {
    return [name, relPath, `/${relPath}`]
        .flatMap((path) => (isNote(path) ? [path.slice(0, path.lastIndexOf('.')), path] : path))
        .find((target) => {
            return resolveLink(tree, from, { target, isWiki: true }).file?.relPath === relPath
        })
}

/** What to write for files whose name starts with the query, then for those whose path has it. */
export function noteNamesFor(tree, { from, ownPath, query }) {
    const wanted = foldName(query.trim())
    const matching = indexOf(tree)
        .filter(({ path, file }) => path.includes(wanted) && file.relPath !== ownPath)
    const starting = matching.filter(({ name }) => name.startsWith(wanted)).slice(0, MOST_CHOICES)
    return [...new Set([...starting, ...matching.slice(0, MOST_CHOICES)])]
        .slice(0, MOST_CHOICES)
        .flatMap(({ file }) => linkTextOf(tree, from, file) ?? [])
}
