import { Decoration } from '@codemirror/view'
import { highlightTree } from '@lezer/highlight'
import { tokenClasses } from './token-classes'

/** Lines longer than this are left unparsed. */
export const LONG_LINE = 10_000

// With word wrap off, one screen can hold a whole book.
const MOST_PARSED = 100_000

export const mark = (className, from, to) => Decoration.mark({ class: className }).range(from, to)

/** The stretches of the viewport that hold no overlong line. */
export function parsableRanges(view) {
    const ranges = []
    let size = 0
    for (const { from, to, length } of view.viewportLineBlocks) {
        if (length > LONG_LINE) continue
        size += length
        if (size > MOST_PARSED) break
        const last = ranges.at(-1)
        if (last?.to === from - 1) last.to = to
        else ranges.push({ from, to })
    }
    return ranges
}

/**
 * Marks the tokens on screen, at a cost that does not grow with the file. `parse(from, to)` gives a `tree`
 * that covers the range, and the `offset` from its positions to the file's.
 */
export function screenTokens(view, parse) {
    const marks = []
    for (const range of parsableRanges(view)) {
        const { tree, offset } = parse(range.from, range.to)
        const addMark = (from, to, className) => marks.push(mark(className, from + offset, to + offset))
        highlightTree(tree, tokenClasses, addMark, range.from - offset, range.to - offset)
    }
    return marks
}
