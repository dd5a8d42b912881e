// Turns a source line into a distance from the top of its block, and back.
// Footnotes are shown at the end, wherever they are written, so each counts as one more line after the last.
import { countUpTo } from '../note/resplit'

const FENCE = /```|~~~/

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

/** The block's `{ line, offset }` pairs, rising in both, from its top to the top of the next block. */
function marksOf(note, block) {
    const { line, slot } = block
    if (block.host) {
        const shownLine = note.lineCount + note.blocks.lastIndexOf(block) - firstFootnoteIndex(note)
        return [{ line: shownLine, offset: 0 }, { line: shownLine + 1, offset: slot.height }]
    }
    const nextLine = Math.min(note.blocks[countUpTo(note.blocks, line)]?.line ?? Infinity, note.linesRead)
    const top = slot.element.getBoundingClientRect().top
    const marks = [{ line, offset: 0 }]
    for (const element of slot.element.querySelectorAll('[data-line]')) {
        const mark = { line: line + Number(element.dataset.line), offset: element.getBoundingClientRect().top - top }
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
    return before[to] + (after[to] - before[to]) * (value - before[from]) / (after[from] - before[from])
}

export const offsetOfLine = (note, block, line) => interpolate(marksOf(note, block), 'line', 'offset', line)

export const lineAtOffset = (note, block, offset) => interpolate(marksOf(note, block), 'offset', 'line', offset)

/** The line on which an element of a block is written. */
export function sourceLineOf(block, element) {
    return Math.round((block.host ?? block).line + Number(element.closest('[data-line]')?.dataset.line ?? 0))
}

/** The line on which the words under a tap are written. A paragraph and a block of code keep their line breaks. */
export function sourceLineAt(note, block, { target, clientX, clientY }) {
    const holder = target.closest('p, pre, li, tr, h1, h2, h3, h4, h5, h6')
    const line = sourceLineOf(block, target)
    const before = document.caretRangeFromPoint(clientX, clientY)
    if (!before || !holder?.matches('p, pre, li') || !holder.contains(before.endContainer)) return line
    before.setStart(holder, 0)
    const isFenced = holder.matches('pre') && FENCE.test(note.text.line(line + 1).text)
    return line + (isFenced ? 1 : 0) + before.toString().split('\n').length - 1
}
