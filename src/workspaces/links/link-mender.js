// What renames and moves do to a note's links. A move is `{ from, to }`, two relPaths.
import { ChangeSet, Text } from '@codemirror/state'
import { possibleLinks, realLinks } from '@markdown/links'
import { parentOf, pathAfter, pathBefore, resolvePath } from '@/folders/paths'
import { FileTree } from '../files/file-tree'
import {
    findByPath, leadsToFile, mayLeadTo, pathPartOf, pathsMeantBy, plainPathOf, resolveLink
} from './resolve-link'
import { spellingsOfLink } from './spell-link'

// A `#` after `&` belongs to an entity.
const HEADING_OR_QUERY = /\\?(?:(?<!&)#|\?)/

/** The folder that an ordinary link names, with or without a README. */
function folderNamedBy(tree, from, link) {
    const relPath = link.isWiki ? null : resolvePath(from, plainPathOf(link))
    const entry = relPath === null ? null : tree.at(relPath)
    return entry?.isDir ? entry : null
}

function leadsTo(relPath, tree, from, link) {
    return resolveLink(tree, from, link).file?.relPath === relPath
        || folderNamedBy(tree, from, link)?.relPath === relPath
}

/**
 * Gives each repair the first of its `spellings` that works where the link stands, as the text
 * around it can undo one: `see[[2024 plan]]` is no link. A repair that has none is left out.
 */
function tryRepairs(repairs, text, isRight) {
    const possible = repairs.filter(({ spellings }) => spellings.length > 0)
    const changes = possible.map(({ from, to, spellings }) => ({ from, to, insert: spellings[0] }))
    const changeSet = ChangeSet.of(changes, text.length)
    const mended = changeSet.apply(Text.of(text.split('\n'))).toString()

    const failing = new Map(possible.map((repair) => [changeSet.mapPos(repair.from, -1), repair]))
    const rightLinks = possibleLinks(mended)
        .filter((link) => failing.has(link.from) && isRight(link, failing.get(link.from)))
    for (const link of realLinks(mended, rightLinks)) failing.delete(link.from)
    if (failing.size === 0) return { changes, mended }

    for (const { spellings } of failing.values()) spellings.shift()
    return tryRepairs(possible, text, isRight)
}

/** `tree` is the workspace as `moves` have left it. */
export function createLinkMender(tree, moves) {
    const entries = tree.listings
        .flatMap((listing) => listing.entries)
        .map(({ relPath, isDir }) => ({ relPath: pathBefore(moves, relPath), isDir, now: relPath }))
    const oldTree = FileTree.of(entries)
    // A file's new name matters too, as it can draw wiki links away from a namesake.
    const mayLeadToMoved = mayLeadTo(entries
        .filter(({ relPath, now }) => relPath !== now)
        .flatMap(({ relPath, now }) => [relPath, now]))

    /** Where a broken link should lead. Null for one that leads where it did, or led nowhere. */
    function goalOf(link, oldFolder, folder) {
        if (!(oldFolder === folder ? mayLeadToMoved(link) : leadsToFile(link))) return null
        const entry = resolveLink(oldTree, oldFolder, link).file
            ?? folderNamedBy(oldTree, oldFolder, link)
        if (!entry) return null
        const { relPath: oldRelPath, isDir } = entry
        const relPath = pathAfter(moves, oldRelPath)
        // Other tools are stricter than this one, so a path that was exact has to stay so.
        const reading = link.isWiki ? -1 : pathsMeantBy(oldFolder, link).indexOf(oldRelPath)
        const isAsExact = reading < 0 || pathsMeantBy(folder, link)[reading] === relPath
        if (isAsExact && leadsTo(relPath, tree, folder, link)) return null
        const isByName = link.isWiki || !(isDir || findByPath(oldTree, oldFolder, link))
        return { folder, relPath, oldRelPath, isDir, isByName }
    }

    function repairOf(link, text, oldFolder) {
        const { from, to, isWiki, goal } = link
        // Where the path alone leads elsewhere, the `#` or `?` is part of the file's name.
        const pathAlone = { target: pathPartOf(link) }
        const mayHaveSuffix = !isWiki && leadsTo(goal.oldRelPath, oldTree, oldFolder, pathAlone)
        const whole = text.slice(from, to)
        const written = mayHaveSuffix ? whole.split(HEADING_OR_QUERY)[0] : whole
        const spellings = spellingsOfLink(link, written, goal)
        return { from, to: from + written.length, isWiki, relPath: goal.relPath, spellings }
    }

    return {
        /**
         * The `changes` that mend a note, the `mended` text if there are any, and how many of its
         * links are `beyondMending`.
         */
        mendNote(notePath, text) {
            const folder = parentOf(notePath)
            const oldFolder = parentOf(pathBefore(moves, notePath))
            const broken = possibleLinks(text)
                .map((link) => ({ ...link, goal: goalOf(link, oldFolder, folder) }))
                .filter(({ goal }) => goal)
            const repairs = realLinks(text, broken).map((link) => repairOf(link, text, oldFolder))
            if (repairs.length === 0) return { changes: [], mended: null, beyondMending: 0 }

            const { changes, mended } = tryRepairs(repairs, text, (link, { isWiki, relPath }) => {
                return link.isWiki === isWiki && leadsTo(relPath, tree, folder, link)
            })
            return {
                changes: changes.filter(({ from, to, insert }) => insert !== text.slice(from, to)),
                mended: mended === text ? null : mended,
                beyondMending: repairs.length - changes.length
            }
        }
    }
}
