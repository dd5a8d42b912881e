// Headings and quotes: marks at the start of each selected line.
import { BLOCK, columnsOf } from '@markdown/reading'
import { caretLine, hasText, selectedLines } from '../markdown/lines'
import { inTurn, keepingCaret } from './edits'
import { endItems, linesToMark } from './lists'
import { expandTabs, indentOf, indentTo, keepingNeighbours, setApart, wholeBlocks } from './margins'

const DEEPEST_HEADING = 3
const UNDERLINE_LEVELS = { '=': 1, '-': 2 }

function underlinedLevel({ block }) {
    return block?.kind === BLOCK.heading && UNDERLINE_LEVELS[block.markup]
}

function stepHeadings(state) {
    const lines = linesToMark(state).filter(({ isProse }) => isProse)
    if (lines.length === 0) return null
    const [first, last] = [lines[0], lines.at(-1)]
    const level = (underlinedLevel(first) || first.heading.trim().length) + 1
    const insert = level > DEEPEST_HEADING ? '' : `${'#'.repeat(level)} `
    const underlines = new Set(lines.filter(underlinedLevel).map(({ block }) => block.last))
    return keepingNeighbours(state, first, last.block?.last ?? last, () => keepingCaret(state, [
        lines.map(({ marginTo, textFrom }) => ({ from: marginTo, to: textFrom, insert })),
        [...underlines].map(({ from, to }) => ({ from: from - 1, to }))
    ]))
}

function leaveEmptyItem(state) {
    const { item, heading: marks, textFrom, to } = caretLine(state)
    return item && !marks && textFrom === to && state.selection.main.empty ? endItems(state) : null
}

/** Steps through levels 1 to 3 and off. It takes the place of a task's box, or of an empty item. */
export const heading = inTurn(leaveEmptyItem, stepHeadings)

function quoteLine(line, depth, column) {
    const { from, to, base, text, column: reached } = indentOf(line, depth, column)
    const insert = `${indentTo(base, column, text)}> ${' '.repeat(Math.max(0, reached - column))}`
    return [{ from, to, insert }, expandTabs(line, to)]
}

function unquoteLine(line, depth) {
    const { from, to } = line.marks.find((mark) => mark.depth === depth)
    return [{ from, to }, expandTabs(line, to)]
}

function endQuote(state, selected, block) {
    const { depth, parent } = block
    const isTitle = selected[0].callout && selected[0].block.parent === block
    const lines = isTitle ? block.lines : wholeBlocks(selected, depth + 1).lines
    const [first, last] = [lines[0], lines.at(-1)]
    const emptyBeside = [first.above, last.below].filter((line) => line?.isEmpty)
    const quoted = [...lines, ...emptyBeside].filter(({ containers }) => containers.includes(block))
    return keepingNeighbours(state, first, last, () => keepingCaret(state, [
        setApart(first, last, parent),
        quoted.map((line) => unquoteLine(line, depth))
    ]))
}

/** Empty lines and an item's children are quoted too, or the quote would fall into pieces. */
export function quote(state) {
    const selected = selectedLines(state)
    const own = selected[0].containers.findLast((block) => {
        const holds = (line) => line.containers.includes(block)
        return block.kind === BLOCK.quote && selected.every(holds)
    })
    if (own) return endQuote(state, selected, own)

    const { depth, lines } = wholeBlocks(selected)
    const unquoted = lines.filter(({ path }) => path[depth]?.kind !== BLOCK.quote)
    const least = columnsOf(lines[0].containers[depth - 1]?.inside ?? '')
    const column = (lines.some(hasText) ? lines.filter(hasText) : lines)
        .map((line) => Math.max(least, indentOf(line, depth).column))
        .reduce((a, b) => Math.min(a, b))
    const last = lines.at(-1).block?.last ?? lines.at(-1)
    return keepingNeighbours(state, lines[0], last, () => {
        return keepingCaret(state, unquoted.map((line) => quoteLine(line, depth, column)))
    })
}
