// What reaches across blocks: link definitions, footnote numbers, heading ids, anchors and TeX
// scopes. Each is worked out when first needed, and again only after a change that can affect it.
import { findAnchor, listAnchors } from './anchors'
import { lineInNote } from './blocks'
import { factsOf } from './facts'
import { createScope, scopeAfter } from './tex-scope'

const defines = (block) => block.links.length > 0 || block.footnotes.length > 0
const affectsOthers = (block) =>
    block.hasHeading || block.mayCall || block.mayChangeScope || defines(block)

/** The first definition of each label counts. `labels` changes only when a label comes or goes. */
function gatherDefinitions(blocks, previous) {
    const references = Object.create(null)
    const footnotes = new Map()
    for (const block of blocks) {
        for (const { label, link } of block.links) references[label] ??= link
        for (const footnote of block.footnotes) {
            if (!footnotes.has(footnote.key)) footnotes.set(footnote.key, footnote)
        }
    }
    const labels = JSON.stringify([Object.keys(references), [...footnotes.keys()]])
    // The same string is compared at once, and an equal one letter by letter.
    return { references, footnotes, labels: labels === previous?.labels ? previous.labels : labels }
}

/**
 * Numbers the footnotes in order of use. Gives the `footnotes` that are called, each one's number
 * in `numbers`, and each block's `calls` as `{ number, repeat }`.
 */
function numberFootnotes(blocks, definitions) {
    const numbers = new Map()
    const repeats = []
    const calls = new Map()
    const queue = blocks.filter((block) => block.mayCall)

    function call(called) {
        const footnote = typeof called === 'string' ? definitions.footnotes.get(called) : called
        if (!numbers.has(footnote)) {
            numbers.set(footnote, repeats.push(0))
            if (footnote.mayCall) queue.push(footnote)
        }
        const number = numbers.get(footnote)
        return { number, repeat: repeats[number - 1]++ }
    }

    // The queue grows as footnotes are first called, since a footnote can call others.
    for (const block of queue) calls.set(block, factsOf(block, definitions).calls.map(call))
    return { footnotes: [...numbers.keys()], numbers, calls }
}

/** Works out what each block inherits from those above, going only as far down as it is asked. */
function createScan(definitions, firstScope) {
    const results = []
    const repeats = new Map()
    const numbersByLabel = new Map()
    let scope = firstScope

    /** As on GitHub, a repeated id gets `-1`, `-2` and so on. */
    function takeId({ id: wanted }) {
        let id = wanted
        while (repeats.has(id)) {
            repeats.set(wanted, repeats.get(wanted) + 1)
            id = `${wanted}-${repeats.get(wanted)}`
        }
        repeats.set(id, 0)
        return id
    }

    function pass(block) {
        const ids = block.hasHeading ? factsOf(block, definitions).headings.map(takeId) : []
        block.shownAt = results.push({ ids, scope }) - 1
        if (!block.mayChangeScope) return
        for (const { tex, displayMode } of factsOf(block, definitions).formulas) {
            scope = scopeAfter(scope, tex, displayMode)
            for (const { label, number } of scope.labelled) {
                if (!numbersByLabel.has(label)) numbersByLabel.set(label, number)
            }
        }
    }

    /** The `ids` of a block's headings, and the TeX `scope` at its start. */
    function resultFor(wanted, blocks) {
        const isPassed = () => wanted.shownAt < results.length && blocks[wanted.shownAt] === wanted
        while (results.length < blocks.length && !isPassed()) pass(blocks[results.length])
        return isPassed() ? results[wanted.shownAt] : { ids: [], scope }
    }

    /** The number of the equation that has a `\label`. */
    function numberOf(label, blocks) {
        while (results.length < blocks.length && !numbersByLabel.has(label)) {
            pass(blocks[results.length])
        }
        return numbersByLabel.get(label)
    }

    return { resultFor, numberOf }
}

/** `allBlocks()` gives the note's blocks as they are now. */
export function createCrossReferences(allBlocks) {
    let version = {}
    let definitions = null
    let areDefinitionsStale = true
    // Blocks that stand in for the definitions still to come, or null once the note is read.
    let assumed = []
    let [numbering, shown, scan, anchors] = [null, null, null, null]

    const firstScope = createScope((label) => currentScan().numberOf(label, shownBlocks()))
    const currentNumbering = () => numbering ??= numberFootnotes(allBlocks(), currentDefinitions())
    const currentScan = () => scan ??= createScan(currentDefinitions(), firstScope)
    const currentFacts = (block) => factsOf(block, currentDefinitions())
    const scanDownTo = (block) => currentScan().resultFor(block, shownBlocks())

    function currentDefinitions() {
        if (!areDefinitionsStale) return definitions
        areDefinitionsStale = false
        return definitions = gatherDefinitions(allBlocks().concat(assumed ?? []), definitions)
    }

    function shownBlocks() {
        return shown ??= allBlocks()
            .filter((block) => block.tokens.length > 0)
            .concat(assumed ? [] : currentNumbering().footnotes)
    }

    function contextOf(block) {
        const { references, footnotes } = currentDefinitions()
        const calls = currentNumbering().calls.get(block) ?? []
        const ids = block.hasHeading ? scanDownTo(block).ids : []
        return { references, footnotes, ids, calls, number: currentNumbering().numbers.get(block) }
    }

    return {
        get version() { return version },
        shownBlocks,
        contextOf,
        scanDownTo,

        assume(blocks) {
            assumed = blocks
            areDefinitionsStale = true
        },

        /** Takes the blocks that came or went. After more of the note is read, the scan goes on. */
        update(changed, { isAppended, isRead }) {
            const isLastStep = isRead && assumed !== null
            const areAssumed = isAppended && !isRead
            const hasDefinitions = isLastStep || (!areAssumed && changed.some(defines))
            if (isRead) assumed = null
            if (hasDefinitions || !isAppended) scan = null
            if (hasDefinitions || changed.some((block) => block.mayCall)) numbering = null
            if (isLastStep || changed.some(affectsOthers)) version = {}
            areDefinitionsStale ||= hasDefinitions
            shown = anchors = null
        },

        findAnchor(fragment) {
            anchors ??= listAnchors(shownBlocks(), { contextOf, factsOf: currentFacts })
            return findAnchor(anchors, fragment)
        },

        listHeadings: () => allBlocks().filter((block) => block.hasHeading).flatMap((block) => {
            return currentFacts(block).headings.map(({ level, text, mapLine }) => {
                return { level, text, line: lineInNote(block, mapLine) }
            })
        })
    }
}
