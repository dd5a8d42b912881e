// What a block inherits from those above it. A scan goes down the note only as far as it is asked to.
import { factsOf } from './facts'
import { scopeAfter } from './tex-scope'

/** Gives `resultFor(block, blocks)`, after calling `visit` once for each block down to that one. */
function createScan(visit) {
    const results = []
    return function resultFor(wanted, blocks) {
        const isVisited = () => wanted.shownAt < results.length && blocks[wanted.shownAt] === wanted
        while (results.length < blocks.length && !isVisited()) {
            const block = blocks[results.length]
            block.shownAt = results.push(visit(block)) - 1
        }
        return isVisited() ? results[wanted.shownAt] : undefined
    }
}

/** Gives `idsOf(block, blocks)`: the ids of its headings. As on GitHub, a repeat gets `-1`, `-2` and so on. */
export function scanHeadingIds(definitions) {
    const repeats = new Map()

    function takeId({ id: wanted }) {
        let id = wanted
        while (repeats.has(id)) {
            repeats.set(wanted, repeats.get(wanted) + 1)
            id = `${wanted}-${repeats.get(wanted)}`
        }
        repeats.set(id, 0)
        return id
    }

    return createScan((block) => block.hasHeading && factsOf(block, definitions).headings.map(takeId))
}

/** Gives the TeX scope at the start of a block, and the number of the equation that has a `\label`. */
export function scanScopes(definitions, firstScope) {
    const numbers = new Map()
    let scope = firstScope

    const scopeAt = createScan((block) => {
        const atStart = scope
        for (const { tex, displayMode } of block.mayChangeScope ? factsOf(block, definitions).formulas : []) {
            scope = scopeAfter(scope, tex, displayMode)
            for (const { label, number } of scope.labelled) {
                if (!numbers.has(label)) numbers.set(label, number)
            }
        }
        return atStart
    })

    return {
        scopeAt: (block, blocks) => scopeAt(block, blocks) ?? scope,
        numberOf(label, blocks) {
            if (!numbers.has(label)) scopeAt(blocks.at(-1), blocks)
            return numbers.get(label)
        }
    }
}
