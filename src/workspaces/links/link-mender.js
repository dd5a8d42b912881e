import { possibleLinks, realLinks } from '@markdown/links'
import { isWithin, parentOf } from '@/folders/paths'
import { FileTree } from '../files/file-tree'
import { findByPath, leadsToFile, mayLeadTo, pathPartOf, pathsMeantBy, resolveLink } from './resolve-link'
import { spellingsTo } from './spell-link'

// A `#` after `&` belongs to an entity.
const HEADING_OR_QUERY = /\\?(?:(?<!&)#|\?)/

const followMove = (relPath, { from, to }) => isWithin(relPath, from) ? to + relPath.slice(from.length) : relPath

/** Where a path is after some renames and moves, each `{ from, to }`. */
export const pathAfter = (moves, relPath) => moves.reduce(followMove, relPath)

export function pathBefore(moves, relPath) {
    return moves.reduceRight((path, { from, to }) => followMove(path, { from: to, to: from }), relPath)
}

/** Works out what `moves` did to links. `tree` is the workspace as they have left it. */
export function createLinkMender(tree, moves) {
    const entries = tree.listings
        .flatMap((listing) => listing.entries)
        .map(({ relPath, isDir }) => ({ relPath: pathBefore(moves, relPath), isDir, newPath: relPath }))
    const oldTree = FileTree.of(entries)
    // A file's new name matters too, as it can draw wiki links away from a namesake.
    const mayLeadToMoved = mayLeadTo(entries
        .filter(({ relPath, newPath, isDir }) => !isDir && relPath !== newPath)
        .flatMap(({ relPath, newPath }) => [relPath, newPath]))
    const verdicts = new Map()

    function judge(oldFolder, folder, link) {
        const oldRelPath = resolveLink(oldTree, oldFolder, link).file?.relPath
        if (!oldRelPath) return null
        const relPath = pathAfter(moves, oldRelPath)
        // Other tools are stricter than this one, so a path that was exact has to stay so.
        const reading = pathsMeantBy(oldFolder, link).indexOf(oldRelPath)
        const isAsExact = link.isWiki || reading < 0 || pathsMeantBy(folder, link)[reading] === relPath
        const isIntact = isAsExact && resolveLink(tree, folder, link).file?.relPath === relPath
        return isIntact ? null : { oldRelPath, relPath, oldFolder, folder }
    }

    /** Null for a link that leads where it did, or that led nowhere. */
    function damageTo(link, oldFolder, folder) {
        if (!(oldFolder === folder ? mayLeadToMoved(link) : leadsToFile(link))) return null
        const key = [oldFolder, folder, link.isWiki, link.target].join('\0')
        if (!verdicts.has(key)) verdicts.set(key, judge(oldFolder, folder, link))
        return verdicts.get(key)
    }

    /** The change that mends a link, or null if no link of its kind can name the file. */
    function mend(text, link, { oldRelPath, relPath, oldFolder, folder }) {
        const { isWiki } = link
        const whole = text.slice(link.from, link.to)
        // Where the path alone leads elsewhere, the `#` or `?` is part of the file's name.
        const pathAlone = resolveLink(oldTree, oldFolder, { target: pathPartOf(link), isWiki })
        const hasSuffix = !isWiki && pathAlone.file?.relPath === oldRelPath
        const written = hasSuffix ? whole.split(HEADING_OR_QUERY)[0] : whole
        const isByName = isWiki || findByPath(oldTree, oldFolder, link) === null

        const spelling = spellingsTo({ relPath, from: folder, link, written, oldRelPath, isByName })
            .find(({ target }) => resolveLink(tree, folder, { target, isWiki }).file?.relPath === relPath)
        return spelling ? { from: link.from, to: link.from + written.length, insert: spelling.text } : null
    }

    return {
        /** The `changes` that mend a note's links, in order, and how many links are `beyondMending`. */
        mendNote(notePath, text) {
            const oldFolder = parentOf(pathBefore(moves, notePath))
            const damageOf = (link) => damageTo(link, oldFolder, parentOf(notePath))
            const mends = realLinks(text, possibleLinks(text).filter(damageOf))
                .map((link) => mend(text, link, damageOf(link)))
            return {
                changes: mends.filter((each) => each && each.insert !== text.slice(each.from, each.to)),
                beyondMending: mends.filter((each) => !each).length
            }
        }
    }
}
