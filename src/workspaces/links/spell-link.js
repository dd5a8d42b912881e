// How to write a link to a file in the manner of another link.
import { FORM } from '@markdown/links'
import { wikiLinkAt } from '@markdown/wiki-links'
import { extensionOf, foldName, nameOf, parentOf, segmentsOf } from '@/folders/paths'
import { plainPathOf } from './resolve-link'

// What would end a target, or be read as an escape, an entity, a formula, code or a table's bar.
const UNSAFE = /[^\S ]|[%#?:()<>[\]\\"`$|]|&(?=\w+;)/g
const ESCAPED_LETTER = /%[c-f][\da-f]%/i

const escapeCharacter = (character) => /[()']/.test(character)
    ? `%${character.charCodeAt(0).toString(16)}`
    : encodeURIComponent(character)

function withoutExtension(path) {
    const extension = extensionOf(path)
    return extension ? path.slice(0, -extension.length - 1) : path
}

/** The way from a folder to a path, such as `../parts/seals.md`. */
function relativePath(from, relPath) {
    const here = segmentsOf(from)
    const there = segmentsOf(relPath)
    while (here.length > 0 && there.length > 1 && here[0] === there[0]) {
        here.shift()
        there.shift()
    }
    return [...here.map(() => '..'), ...there].join('/')
}

/** `seals.md`, then `parts/seals.md`, and so on up to the whole path. */
function tailsOf(relPath) {
    const names = segmentsOf(relPath)
    return names.map((_, index) => names.slice(-index - 1).join('/'))
}

/** The ways to `relPath`, those that start as the old path does first. */
function waysTo({ relPath, from, oldPath, oldRelPath, isByName }) {
    const relative = relativePath(from, relPath)
    const dotted = relative.startsWith('../') ? relative : `./${relative}`
    if (oldPath.startsWith('/')) return [`/${relPath}`]
    if (oldPath.startsWith('./')) return [dotted]
    if (!isByName || oldPath.startsWith('../')) return [relative, dotted]

    const tails = tailsOf(relPath)
    const length = segmentsOf(oldPath).length
    const wasWhole = length > 1 && length === segmentsOf(oldRelPath).length
    return [...tails.slice(wasWhole ? -1 : Math.min(length, tails.length) - 1), dotted]
}

/** A path without what the old path left out: the extension, or the name of a folder's page. */
function shortenedLike(path, oldPath, oldRelPath) {
    const lastName = foldName(nameOf(oldPath))
    const fileName = foldName(nameOf(oldRelPath))
    if (lastName === fileName) return path
    if (foldName(oldPath).endsWith(`${fileName}/`)) return `${path}/`
    if (lastName === withoutExtension(fileName)) return withoutExtension(path)
    if (`/${foldName(oldPath)}`.endsWith(`/${withoutExtension(fileName)}/`)) return `${withoutExtension(path)}/`
    const folder = parentOf(path) || (path.startsWith('/') ? '' : '.')
    return oldPath.endsWith('/') || folder === '' ? `${folder}/` : folder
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
        if (link.form === FORM.html) safe = safe.replace(/'/g, escapeCharacter)
        if (ESCAPED_LETTER.test(written)) safe = safe.replace(/[^\0-\x7f]+/g, encodeURIComponent)
        return keepsSpaces ? safe : safe.replace(/ /g, '%20')
    }).join('/')
}

/**
 * What may stand in place of `written`, the path in `link`, to lead from the folder `from` to
 * `relPath`. Each comes as `{ text, target }`, likest first. The caller checks where each leads.
 */
export function spellingsTo({ relPath, from, link, written, oldRelPath, isByName }) {
    const oldPath = plainPathOf(link)
    const ways = waysTo({ relPath, from, oldPath, oldRelPath, isByName })
    const paths = [...ways.map((way) => shortenedLike(way, oldPath, oldRelPath)), ...ways]
    if (link.isWiki) {
        return paths
            .filter((path) => wikiLinkAt(`[[${path}]]`, 0)?.name === path)
            .map((path) => ({ text: path, target: path }))
    }
    return paths.map((path) => ({
        text: asAddress(path, link, written),
        target: path.split('/').map(encodeURIComponent).join('/')
    }))
}
