// The marks and the indent at the start of a line keep it in its containers. These functions take
// lines of a Reading, and give the changes that write their margins anew.
import { BLOCK, columnsOf, TAB_COLUMNS } from './reading'

/** Text that is indented this far within its container is code. */
export const CODE_INDENT = 4

const STANDS_ALONE = [BLOCK.heading, BLOCK.title, BLOCK.boxEnd]

export const hasText = (line) => line !== null && !line.isEmpty

/**
 * A line's indent behind the marks of the containers above `depth`, as far as it takes to reach
 * `limit`. It ends at `column`, and `base` stands for what comes before it.
 */
export function indentOf(line, depth, limit = Infinity) {
    const mark = line.marks.findLast((each) => each.depth < depth)
    const [from, base] = [mark?.to ?? line.from, mark?.inside ?? '']
    let text = ''
    for (const space of /^[ \t]*/.exec(line.text.slice(from - line.from))[0]) {
        if (columnsOf(base + text) < limit) text += space
    }
    return { from, to: from + text.length, base, text, column: columnsOf(base + text) }
}

/** Where a line's own text starts, if it stands in a block that has this margin. */
export const startBehind = (line, { depth, margin }) => indentOf(line, depth, columnsOf(margin)).to

/** The indent that leads from `base` to a column, with tabs if `like` has any. */
export function indentTo(base, column, like) {
    let tabs = ''
    while (like.includes('\t') && columnsOf(`${base}${tabs}\t`) <= column) tabs += '\t'
    return tabs + ' '.repeat(Math.max(0, column - columnsOf(base + tabs)))
}

/** Writes the tabs of a line's margin as spaces, as they would change their width if it moved. */
function expandTabs(line, from) {
    const end = line.block?.isFenced ? startBehind(line, line.block) : line.marginTo
    const margin = line.text.slice(0, end - line.from)
    return [...margin.matchAll(/\t/g)]
        .filter(({ index }) => line.from + index >= from)
        .map(({ index }) => {
            const width = TAB_COLUMNS - columnsOf(margin.slice(0, index)) % TAB_COLUMNS
            return { from: line.from + index, to: line.from + index + 1, insert: ' '.repeat(width) }
        })
}

/** Moves what stands at `column` or beyond in some lines, to follow `margin`. */
export function shiftLines(lines, depth, column, margin) {
    const shift = columnsOf(margin) - column
    return lines.map((line) => {
        const { from, to, base, text, column: reached } = indentOf(line, depth, column)
        if (reached < column || shift === 0) return []
        const insert = indentTo(base, reached + shift, text + margin)
        return [{ from, to, insert }, shift % TAB_COLUMNS === 0 ? [] : expandTabs(line, to)]
    })
}

/** Takes back an indent so deep that a mark after it would not count. */
export function dropCodeIndent(line) {
    const inside = line.containers.at(-1)?.inside ?? ''
    const { from, to, base, column } = indentOf(line, Infinity)
    if (column - columnsOf(inside) < CODE_INDENT) return []
    return { from, to, insert: indentTo(base, columnsOf(inside), inside) }
}

/** How many containers hold all of some lines. An item that starts them is not counted. */
export function sharedDepth(lines) {
    const { item, containers } = lines.find(hasText) ?? lines[0]
    return 1 + containers.slice(0, item?.depth).findLastIndex((container, depth) => {
        const holds = (line) => line.isEmpty || line.containers[depth] === container
        return container.kind !== BLOCK.terms && lines.every(holds)
    })
}

/** Some lines, with the rest of the blocks that they touch at a depth. A paragraph may be cut. */
export function wholeBlocks(lines, depth) {
    const edge = (line, side) => {
        const block = line.path[depth]
        return block && block.kind !== BLOCK.paragraph ? block[side] : line
    }
    return edge(lines[0], 'first').downTo(edge(lines.at(-1), 'last'))
}

/** Puts the lines that are in no quote at a depth into one. */
export function addQuote(lines, depth) {
    const least = columnsOf(lines[0].containers[depth - 1]?.inside ?? '')
    const column = (lines.some(hasText) ? lines.filter(hasText) : lines)
        .map((line) => Math.max(least, indentOf(line, depth).column))
        .reduce((a, b) => Math.min(a, b))
    return lines.filter(({ path }) => path[depth]?.kind !== BLOCK.quote).map((line) => {
        const { from, to, base, text, column: reached } = indentOf(line, depth, column)
        const rest = ' '.repeat(Math.max(0, reached - column))
        const insert = `${indentTo(base, column, text)}> ${rest}`
        return [{ from, to, insert }, expandTabs(line, to)]
    })
}

/** Takes some lines out of a quote, and the empty lines beside them. */
export function removeQuote(lines, quote) {
    const [first, last] = [lines[0], lines.at(-1)]
    const emptyBeside = [first.above, last.below].filter((line) => line?.isEmpty)
    const quoted = [...lines, ...emptyBeside].filter(({ containers }) => containers.includes(quote))
    return [setApart(first, last, quote.parent), quoted.map((line) => {
        const { from, to } = line.marks.find(({ depth }) => depth === quote.depth)
        return [{ from, to }, expandTabs(line, to)]
    })]
}

/** Empty lines around some lines, without which they would join the blocks beside them. */
export function setApart(first, last, container) {
    const [{ above }, { below }] = [first, last]
    const blank = container?.inside.trimEnd() ?? ''
    const isClose = (line) => hasText(line) && !STANDS_ALONE.includes(line.block?.kind)
    const changes = []
    if (isClose(above) && container?.firstLine !== first.number) {
        changes.push({ from: above.to, insert: `\n${blank}` })
    }
    const isOutAlready = below?.block === last.block && below.path.length < last.path.length
    if (isClose(below) && !isOutAlready) {
        // The line below may be outside some of the quotes.
        changes.push({ from: below.from, insert: `${below.gapAbove.slice(0, blank.length)}\n` })
    }
    return changes
}
