// What a link means. The preview's taps, Linked from and Update links all ask here.
// A link is `{ target, isWiki }`: an address as in `href` or `src`, or a wiki link's
// `note#heading`. `from` is the relPath of the folder that holds the note.
import { FAILURE } from '@/folders/errors'
import { extensionOf, foldName, nameOf, parentOf, resolvePath, segmentsOf } from '@/folders/paths'
import { NOTE_EXTENSIONS } from '@/text/language'

const FOLDER_PAGES = ['/README.md', '/index.md']
const VAULT_SETTINGS = '.obsidian'

const OTHER_PLACE = /^([a-z][a-z\d+.-]*:|\/\/)/i
const SERVED_PAGE = /[^./]\/$/
const ESCAPES = /(?:%[\da-f]{2})+/gi

function decodeRun(escapes) {
    try {
        return decodeURIComponent(escapes)
    } catch {
        // These bytes are no UTF-8, so the percent signs belong to the name.
        return escapes.replace(/%[0-7][\da-f]/gi, decodeURIComponent)
    }
}

export const decodeAddress = (text) => text.replace(ESCAPES, decodeRun)

/** A link's target without its `#heading` or `?query`. Empty for a link within its own note. */
export function pathPartOf({ target, isWiki }) {
    return isWiki ? target.replace(/#.*/s, '').trim() : target.replace(/[?#].*/s, '')
}

/** What follows the first `#`, as written. Undefined if there is none. */
export const anchorOf = ({ target }) => /#(.*)/s.exec(target)?.[1]

/** False for a link to the web, to another app or to its own note. */
export function leadsToFile(link) {
    return pathPartOf(link) !== '' && (link.isWiki || !OTHER_PLACE.test(link.target))
}

/** The path as its author most likely meant it. */
export function plainPathOf(link) {
    const path = pathPartOf(link)
    return link.isWiki ? path : decodeAddress(path).replace(/\\/g, '/')
}

const notesNamed = (path) => NOTE_EXTENSIONS.map((extension) => `${path}.${extension}`)

/** The paths that a link may spell, likeliest first. */
function spellingsOf(link) {
    const plain = plainPathOf(link)
    const notes = notesNamed(plain)
    if (link.isWiki) return extensionOf(plain) ? [plain, ...notes] : [...notes, plain]

    // A file's own name can hold `%20`, `#` or `?`.
    const path = pathPartOf(link)
    const literal = [decodeAddress(link.target), path, path.replace(/%25/g, '%')]
    const folderPages = FOLDER_PAGES.map((page) => plain + page)
    // A site serves `name.md` as `name/`.
    const served = SERVED_PAGE.test(plain) ? notesNamed(plain.slice(0, -1)) : []
    return [...new Set([plain, ...literal, ...notes, ...folderPages, ...served])]
}

const isAnchored = (path) => /^\.{0,2}\//.test(path)

/**
 * The relPaths to try, likeliest first. A wiki link's `folder/note` starts at the root if it can.
 */
export function pathsMeantBy(from, link) {
    if (!leadsToFile(link)) return []
    const plain = plainPathOf(link)
    const startsAtRoot = link.isWiki && plain.includes('/') && !isAnchored(plain)
    return (startsAtRoot ? ['', from] : [from])
        .flatMap((start) => spellingsOf(link).map((spelling) => resolvePath(start, spelling)))
        .filter((relPath) => relPath !== null)
}

export function findByPath(tree, from, link) {
    for (const relPath of pathsMeantBy(from, link)) {
        const entry = tree.at(relPath)
        if (entry && !entry.isDir) return entry
    }
    return null
}

/** Wiki links are found anywhere by name. In an Obsidian vault, ordinary links are too. */
export function goesByName(tree, link) {
    if (!leadsToFile(link) || isAnchored(plainPathOf(link))) return false
    return link.isWiki || tree.at(VAULT_SETTINGS) !== null
}

/** `seals.md`, then `parts/seals.md`, and so on up to the whole path. */
export function tailsOf(relPath) {
    const names = segmentsOf(relPath)
    return names.map((_, index) => names.slice(-index - 1).join('/'))
}

/** A folder, its parent, and so on up to the root. */
const foldersUpFrom = (folder) => folder ? [folder, ...foldersUpFrom(parentOf(folder))] : ['']

const depthOf = (file) => segmentsOf(file.relPath).length
const byPath = (a, b) => a.relPath < b.relPath ? -1 : 1

// Thousands of notes may all be named `index.md`, so the files of each name are indexed once.
const namesakeIndexes = new WeakMap()

/** By folder and tail, the topmost file in that folder for each way to spell the name. */
function indexNamesakes(files) {
    const index = new Map()
    for (const file of [...files].sort((a, b) => depthOf(a) - depthOf(b) || byPath(a, b))) {
        const tails = tailsOf(foldName(file.relPath))
        for (const folder of foldersUpFrom(parentOf(file.relPath))) {
            for (const key of tails.map((tail) => `${folder}\0${tail}`)) {
                const found = index.get(key) ?? []
                if (!found.some(({ name }) => name === file.name)) index.set(key, [...found, file])
            }
        }
    }
    return index
}

function topmostEndingIn(tail, tree, folder) {
    const namesakes = tree.named(nameOf(tail))
    if (namesakes.length === 0) return []
    if (!namesakeIndexes.has(namesakes)) namesakeIndexes.set(namesakes, indexNamesakes(namesakes))
    return namesakeIndexes.get(namesakes).get(`${folder}\0${foldName(tail)}`) ?? []
}

/** The nearest is fewest folders up from the note, and then fewest down. */
export function findByName(tree, from, link) {
    const spellings = spellingsOf(link)
    for (const folder of foldersUpFrom(from)) {
        const found = spellings.flatMap((spelling, likelihood) => {
            return topmostEndingIn(spelling, tree, folder).map((file) => {
                return { file, likelihood, isRespelt: Number(file.name !== nameOf(spelling)) }
            })
        })
        found.sort((a, b) => depthOf(a.file) - depthOf(b.file)
            || a.likelihood - b.likelihood
            || a.isRespelt - b.isRespelt
            || byPath(a.file, b.file))
        if (found.length > 0) return found[0].file
    }
    return null
}

/** Why a link finds no file, and the `relPath` at which one would be found. */
export function missingTarget(tree, from, link) {
    const [relPath] = pathsMeantBy(from, link)
    const named = resolvePath(from, plainPathOf(link))
    if (relPath === undefined || named === null) {
        return { failure: FAILURE.outside, relPath: plainPathOf(link), isDir: false }
    }
    const folder = tree.at(named)
    return folder?.isDir
        ? { failure: FAILURE.notFound, relPath: folder.relPath, isDir: true }
        : { failure: FAILURE.notFound, relPath, isDir: false }
}

/**
 * Gives `{ file }`, the FileTree's entry, or `{ failure, relPath, isDir }`. An ordinary link may
 * leave out `.md`, and `name/` means that folder's README or index, or else `name.md`.
 * No link leaves the workspace.
 */
export function resolveLink(tree, from, link) {
    const file = findByPath(tree, from, link)
        ?? (goesByName(tree, link) ? findByName(tree, from, link) : null)
    return file ? { file } : missingTarget(tree, from, link)
}

/** Gives a quick test that every link to one of `relPaths` passes, and few others do. */
export function mayLeadTo(relPaths) {
    const keyOf = (path) => foldName(nameOf(path.replace(/\/+$/, '')))
    const names = new Set(relPaths.map(keyOf))
    const isNamed = (path) => names.has(keyOf(path))
    const answers = new Map()
    return (link) => {
        if (!leadsToFile(link)) return false
        const key = `${link.isWiki} ${link.target}`
        if (!answers.has(key)) answers.set(key, spellingsOf(link).some(isNamed))
        return answers.get(key)
    }
}
