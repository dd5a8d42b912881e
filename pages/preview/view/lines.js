// Turns a source line into a distance from the top of its block, and back.
// Footnotes are shown at the end, so each counts as one more line after the last.
import { countUpTo } from '../note/blocks'

const FENCE = /```|~~~/
export const HEADINGS = 'h1, h2, h3, h4, h5, h6'
// In pixels: about the room between two blocks, which is all that blank lines take.
const GAP = 12

/** How far below its block's top an element starts. */
export function offsetInBlock({ slot }, element) {
    return element.getBoundingClientRect().top - slot.element.getBoundingClientRect().top
}

function firstFootnoteIndex({ blocks }) {
    let index = blocks.length
    while (blocks[index - 1]?.host) index--
    return index
}

/** The index of the block that shows a line. */
export function indexOfLine(note, line) {
    const firstFootnote = firstFootnoteIndex(note)
    const footnote = Math.floor(line) - note.lineCount
    if (footnote >= 0) return Math.min(note.blocks.length - 1, firstFootnote + footnote)
    return Math.max(0, Math.min(countUpTo(note.blocks, line), firstFootnote) - 1)
}

/** The block's `{ line, offset }` pairs, rising in both, from its top to that of the next. */
function marksOf(note, block) {
    const { line, slot } = block
    if (block.host) {
        const shownLine = note.lineCount + note.blocks.lastIndexOf(block) - firstFootnoteIndex(note)
        return [{ line: shownLine, offset: 0 }, { line: shownLine + 1, offset: slot.height }]
    }
    const nextBlock = note.blocks[countUpTo(note.blocks, line)]
    const nextLine = Math.min(nextBlock?.line ?? Infinity, note.linesRead)
    const marks = [{ line, offset: 0 }]
    const starts = [...slot.element.querySelectorAll('[data-line]')].map((element) => ({
        line: line + Number(element.dataset.line),
        offset: offsetInBlock(block, element)
    }))
    for (const mark of [...starts, { line: line + block.rows, offset: slot.height - GAP }]) {
        const last = marks.at(-1)
        const isAfterLast = mark.line > last.line && mark.offset > last.offset
        if (isAfterLast && mark.line < nextLine && mark.offset < slot.height) marks.push(mark)
    }
    return [...marks, { line: nextLine, offset: slot.height }]
}

function interpolate(marks, from, to, value) {
    const at = marks.findIndex((mark) => mark[from] > value)
    if (at <= 0) return marks.at(at)[to]
    const [before, after] = [marks[at - 1], marks[at]]
    const share = (value - before[from]) / (after[from] - before[from])
    return before[to] + share * (after[to] - before[to])
}

export function offsetOfLine(note, block, line) {
    return interpolate(marksOf(note, block), 'line', 'offset', line)
}

export function lineAtOffset(note, block, offset) {
    return interpolate(marksOf(note, block), 'offset', 'line', offset)
}

/** As `offsetOfLine`, but by characters, since one line may be a paragraph of many screens. */
export function offsetOfColumn(note, block, line, column) {
    const { text } = note

    function positionOf(at) {
        if (at >= text.lines) return text.length + 1
        const { from, length } = text.line(Math.floor(at) + 1)
        return from + length * (at % 1)
    }
    const marks = marksOf(note, block).map((mark) => ({ ...mark, position: positionOf(mark.line) }))
    return interpolate(marks, 'position', 'offset', positionOf(line) + column)
}

/** The element of a block that shows a line, or else the last that starts above it. */
export function elementOfLine(note, block, line) {
    const { element } = block.slot
    // A heading in raw HTML has no `data-line` of its own.
    const headings = note.headings.filter((each) => each.line >= Math.floor(block.line))
    const index = headings.findIndex((each) => each.line === line)
    const heading = element.querySelectorAll(HEADINGS)[index]
    const marked = [...element.querySelectorAll('[data-line]')]
    return heading ?? marked.findLast((each) => sourceLineOf(block, each) <= line) ?? element
}

/** The line on which an element of a block is written. */
export function sourceLineOf(block, element) {
    const linesIn = Number(element.closest('[data-line]')?.dataset.line ?? 0)
    return Math.round((block.host ?? block).line + linesIn)
}

/** The line of the words under a tap. A paragraph and a block of code keep their line breaks. */
export function sourceLineAt(note, block, { target, clientX, clientY }) {
    const parent = target.closest(`p, pre, li, tr, ${HEADINGS}`)
    const line = sourceLineOf(block, target)
    const before = document.caretRangeFromPoint(clientX, clientY)
    if (!parent?.matches('p, pre, li') || !parent.contains(before?.endContainer)) return line
    before.setStart(parent, 0)
    const isFenced = parent.matches('pre') && FENCE.test(note.text.line(line + 1).text)
    return line + (isFenced ? 1 : 0) + before.toString().split('\n').length - 1
}
