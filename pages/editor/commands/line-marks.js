// Headings and quotes: marks at the start of each selected line.
import { addQuote, removeQuote, setApart, sharedDepth, wholeBlocks } from '@markdown/margins'
import { BLOCK } from '@markdown/reading'
import { caretLine, selectedLines } from '../markdown/lines'
import { inTurn, keepingCaret } from './edits'
import { endItems, linesToMark } from './lists'
import { keepingBelow } from './neighbours'

const DEEPEST_HEADING = 3
const UNDERLINE_LEVELS = { '=': 1, '-': 2 }

const underlinedLevel = ({ block }) => UNDERLINE_LEVELS[block?.markup]

/** Changes some lines, and keeps the block below them where it is. */
function changeLines(state, lines, changes) {
    const last = lines.at(-1)
    return keepingBelow(state, last.block?.last ?? last, () => keepingCaret(state, changes))
}

function stepHeadings(state) {
    const lines = linesToMark(state).filter(({ isProse }) => isProse)
    const [first] = lines
    if (!first) return null
    const level = (underlinedLevel(first) ?? first.heading.trim().length) + 1
    const insert = level > DEEPEST_HEADING ? '' : `${'#'.repeat(level)} `
    const underlines = new Set(lines.filter(underlinedLevel).map(({ block }) => block.last))
    const wouldJoin = !insert && !first.item && first.above?.block?.kind === BLOCK.paragraph
    return changeLines(state, lines, [
        wouldJoin ? setApart(first, lines.at(-1), first.block.parent) : [],
        lines.map(({ marginTo, textFrom }) => ({ from: marginTo, to: textFrom, insert })),
        [...underlines].map(({ from, to }) => ({ from: from - 1, to }))
    ])
}

function leaveEmptyItem(state) {
    const { item, heading: marks, textFrom, to } = caretLine(state)
    return item && !marks && textFrom === to && state.selection.main.empty ? endItems(state) : null
}

/** Steps through levels 1 to 3 and off. It takes the place of a task's box, or of an empty item. */
export const heading = inTurn(leaveEmptyItem, stepHeadings)

/** Empty lines and an item's children are quoted too, or the quote would fall into pieces. */
export function quote(state) {
    const selected = selectedLines(state)
    const own = selected[0].containers.findLast((block) => {
        const holds = (line) => line.containers.includes(block)
        return block.kind === BLOCK.quote && selected.every(holds)
    })
    const depth = own ? own.depth + 1 : sharedDepth(selected)
    const isTitle = own && selected[0].callout
    const lines = isTitle ? own.lines : wholeBlocks(selected, depth)
    return changeLines(state, lines, own ? removeQuote(lines, own) : addQuote(lines, depth))
}
