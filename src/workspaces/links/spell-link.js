// How to write a link to a file in the manner of another link.
import { escapeInProperty, FORM } from '@markdown/links'
import { fitsWikiLink } from '@markdown/wiki-links'
import { extensionOf, foldName, joinPath, nameOf, parentOf, segmentsOf } from '@/folders/paths'
import { plainPathOf, tailsOf } from './resolve-link'

// What would end a target, or be read as an escape, an entity, a formula, code or a table's bar.
const UNSAFE = /[^\S ]|[%#?:()<>[\]\\"`$|]|&(?=\w+;)/g
// An attribute may have single quotes or none, and `srcset` is a list.
const UNSAFE_IN_HTML = /['=,&]/g
const ESCAPED_LETTER = /%[c-f][\da-f]%/i

const escapeCharacter = (character) => /[()']/.test(character)
    ? `%${character.charCodeAt(0).toString(16)}`
    : encodeURIComponent(character)

function withoutExtension(path) {
    const extension = extensionOf(path)
    return extension ? path.slice(0, -extension.length - 1) : path
}

/** The way from a folder to a path, such as `../parts/seals.md`. */
function relativePath(folder, relPath) {
    const here = segmentsOf(folder)
    const there = segmentsOf(relPath)
    while (here.length > 0 && there.length > 1 && here[0] === there[0]) {
        here.shift()
        there.shift()
    }
    return [...here.map(() => '..'), ...there].join('/')
}

/** The ways to `relPath`, those that start as the old path does first. */
function waysTo(relPath, oldPath, { folder, oldRelPath, isByName }) {
    const relative = relativePath(folder, relPath)
    const dotted = relative.startsWith('../') ? relative : `./${relative}`
    if (oldPath.startsWith('/')) return [`/${relPath}`]
    if (oldPath.startsWith('./')) return [dotted]
    if (!isByName || oldPath.startsWith('../')) return [relative, dotted]

    const tails = tailsOf(relPath)
    const length = segmentsOf(oldPath).length
    const wasWhole = length > 1 && length === segmentsOf(oldRelPath).length
    return [...tails.slice(wasWhole ? -1 : Math.min(length, tails.length) - 1), dotted]
}

/** The folder of a path, with a slash at its end if the old path had one. */
function folderLike(path, oldPath) {
    const folder = parentOf(path) || (path.startsWith('/') ? '' : '.')
    return oldPath.endsWith('/') || folder === '' ? `${folder}/` : folder
}

/** A path without what the old path left out: the extension, or the name of a folder's page. */
function shortenedLike(path, oldPath, oldRelPath) {
    const folded = `/${foldName(oldPath)}`
    const fileName = foldName(nameOf(oldRelPath))
    const slash = oldPath.endsWith('/') ? '/' : ''
    const endsIn = (name) => folded.endsWith(`/${name}${slash}`)
    if (endsIn(fileName)) return path + slash
    if (endsIn(withoutExtension(fileName))) return withoutExtension(path) + slash
    return folderLike(path, oldPath)
}

/** A path as an address. Names that the old link had stay as they were written there. */
function asAddress(path, link, written) {
    const oldNames = plainPathOf(link).split('/')
    const writtenNames = written.split('/')
    const keepsSpaces = link.form === FORM.angled || written.includes(' ')

    return path.split('/').map((name) => {
        const isKnown = oldNames.length === writtenNames.length && oldNames.includes(name)
        if (isKnown) return writtenNames[oldNames.indexOf(name)]
        let safe = name.replace(UNSAFE, escapeCharacter)
        if (link.form === FORM.html) safe = safe.replace(UNSAFE_IN_HTML, escapeCharacter)
        if (ESCAPED_LETTER.test(written)) safe = safe.replace(/[^\0-\x7f]+/g, encodeURIComponent)
        return keepsSpaces ? safe : safe.replace(/ /g, '%20')
    }).join('/')
}

function pathsTo(goal, oldPath) {
    const { relPath, oldRelPath, isDir } = goal
    if (isDir) {
        const waysInside = waysTo(joinPath(relPath, 'any'), oldPath, goal)
        return waysInside.map((way) => folderLike(way, oldPath))
    }
    const ways = waysTo(relPath, oldPath, goal)
    return [...ways.map((way) => shortenedLike(way, oldPath, oldRelPath)), ...ways]
}

/**
 * What may stand in place of `written`, the path in `link`, likest first. The caller checks where
 * each leads. `goal` is `{ folder, relPath, oldRelPath, isDir, isByName }`: the note's folder, and
 * where the link is to lead.
 */
export function spellingsOfLink(link, written, goal) {
    const paths = [...new Set(pathsTo(goal, plainPathOf(link)))]
    if (!link.isWiki) return paths.map((path) => asAddress(path, link, written))
    return paths.filter(fitsWikiLink)
        .map((path) => link.form === FORM.property ? escapeInProperty(path, link.quote) : path)
}
