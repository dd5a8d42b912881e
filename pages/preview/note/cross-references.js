// What reaches across blocks: link definitions, footnote numbers, heading ids, anchors and TeX scopes.
// Each is worked out when it is first needed, and again only after a change that can affect it.
import { findAnchor, listAnchors } from './anchors'
import { lineInNote } from './block'
import { defines, gatherDefinitions, numberFootnotes } from './definitions'
import { factsOf } from './facts'
import { scanHeadingIds, scanScopes } from './scans'
import { createScope } from './tex-scope'

const NONE = Object.freeze([])

const affectsOthers = (block) => block.hasHeading || block.mayCall || block.mayChangeScope || defines(block)

/** `allBlocks()` gives the note's blocks as they are now. */
export function createCrossReferences(allBlocks) {
    let version = {}
    let definitions = gatherDefinitions([])
    let areDefinitionsStale = false
    // Until the note is read to its end, blocks that stand in for the definitions still to come.
    let assumed = []
    let numbering = null
    let shown = null
    let scans = null
    let anchors = null
    const firstScope = createScope((label) => currentScans().scopes.numberOf(label, shownBlocks()))

    function currentDefinitions() {
        if (areDefinitionsStale) {
            definitions = gatherDefinitions(allBlocks().concat(assumed ?? []), definitions)
        }
        areDefinitionsStale = false
        return definitions
    }

    function currentNumbering() {
        numbering ??= numberFootnotes(allBlocks(), currentDefinitions())
        return numbering
    }

    function shownBlocks() {
        shown ??= allBlocks()
            .filter((block) => block.tokens.length > 0)
            .concat(assumed ? [] : currentNumbering().footnotes)
        return shown
    }

    function currentScans() {
        scans ??= { idsOf: scanHeadingIds(currentDefinitions()), scopes: scanScopes(currentDefinitions(), firstScope) }
        return scans
    }

    function contextOf(block) {
        const { references, footnotes } = currentDefinitions()
        const { calls, numbers } = currentNumbering()
        const ids = block.hasHeading ? currentScans().idsOf(block, shownBlocks()) : NONE
        return { references, footnotes, ids, calls: calls.get(block) ?? NONE, number: numbers.get(block) }
    }

    const currentFacts = (block) => factsOf(block, currentDefinitions())

    return {
        /** A new object whenever a change may have affected blocks that it did not touch. */
        get version() { return version },

        shownBlocks,
        contextOf,
        scopeAt: (block) => currentScans().scopes.scopeAt(block, shownBlocks()),

        assume(blocks) {
            assumed = blocks
            areDefinitionsStale = true
        },

        /** Takes note of the blocks that came or went. After `isAppended` ones, a scan can go on where it was. */
        update(changed, { isAppended, isRead }) {
            const isLastStep = isRead && assumed !== null
            if (isRead) assumed = null
            const areAssumed = isAppended && !isRead
            const hasDefinitions = isLastStep || (!areAssumed && changed.some(defines))
            if (!isAppended || hasDefinitions) scans = null
            if (hasDefinitions || changed.some((block) => block.mayCall)) numbering = null
            if (isLastStep || changed.some(affectsOthers)) version = {}
            areDefinitionsStale ||= hasDefinitions
            shown = anchors = null
        },

        /** Scans all that has been read, so that a later jump to its end has little left to do. */
        catchUp() {
            const last = shownBlocks().at(-1)
            if (!last) return
            currentScans().idsOf(last, shownBlocks())
            currentScans().scopes.scopeAt(last, shownBlocks())
        },

        findAnchor(fragment) {
            anchors ??= listAnchors(shownBlocks(), { contextOf, factsOf: currentFacts })
            return findAnchor(anchors, fragment)
        },

        listHeadings() {
            return allBlocks().filter((block) => block.hasHeading).flatMap((block) => {
                const place = ({ level, text, mapLine }) => ({ level, text, line: lineInNote(block, mapLine) })
                return currentFacts(block).headings.map(place)
            })
        }
    }
}
