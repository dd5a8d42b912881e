// A note's link definitions and footnotes.
import { factsOf } from './facts'

export const defines = (block) => block.links.length > 0 || block.footnotes.length > 0

const areSame = (list, other) => list.length === other.length && list.every((item, at) => item === other[at])

/**
 * Gives `{ references, footnotes, labels }`. The first definition of each label counts.
 * `labels` is the same object as in the `previous` result if the same labels are defined.
 */
export function gatherDefinitions(blocks, previous) {
    const references = Object.create(null)
    const footnotes = new Map()
    for (const block of blocks) {
        for (const { label, link } of block.links) references[label] ??= link
        for (const footnote of block.footnotes) {
            if (!footnotes.has(footnote.key)) footnotes.set(footnote.key, footnote)
        }
    }
    const labels = Object.keys(references).concat([...footnotes.keys()].map((key) => `^${key}`))
    return { references, footnotes, labels: previous && areSame(previous.labels, labels) ? previous.labels : labels }
}

/**
 * Numbers the footnotes in order of use. Gives the `footnotes` that are called, each one's number
 * in `numbers`, and each block's `calls` as `{ number, repeat }`.
 */
export function numberFootnotes(blocks, definitions) {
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
