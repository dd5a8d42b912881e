// Draws what the caret is in, with the code that draws the preview.
//
// A drawing is `{ element, fill, findFocus, reason, warning, hint, isWaiting }`, all optional.
// Once the element is in the page, `fill()` completes it and `findFocus()` gives the part that is
// being typed. `reason` says why the source is broken, and `warning` why the preview would not
// show it so. `isWaiting` keeps the last good picture and says nothing.
import { buildBlock, scopedWidgets } from '../view/block-view'
import { drawingOf, showDrawing } from '../view/diagrams'
import { createElement } from '../view/dom'
import { updateFormula } from '../view/formulas'
import { sourceLineOf } from '../view/lines'
import { look } from '../view/look'
import { updatePicture } from '../view/pictures'

// In multiples of the font size, as lens.css sets it.
const ROW_HEIGHT = 1.8
// A quote's margin, and the backslash before a bar in a table, are in the note but not in the TeX.
const MARGINS = /(?<=\n)[ \t>]+/g
const squash = (tex) => tex.replace(/[\s>]|\\(?=\|)/g, '')
// KaTeX's messages start with its name, and end with a copy of the source.
const AROUND_REASON = /^KaTeX parse error: | at (position \d+|end of input):.*/gs

/**
 * The block that shows a line, built apart from the viewport's copy and with nothing drawn yet.
 * `isReached(part)` tells whether an element of it starts on that line or above.
 */
function buildBlockAt(note, line) {
    const block = note.blockAt(line)
    if (!block) return null
    const element = buildBlock(note.render(block, look.phrases))
    const scope = note.scopeAt(block)
    const widgets = scopedWidgets(element, () => scope)
    const isReached = (part) => sourceLineOf(block, part) <= line
    return { note, block, element, scope, widgets, isReached }
}

function formulaIn({ widgets, isReached, scope: firstScope }, { written, isDisplay }) {
    const wanted = squash(written)
    const reached = widgets.filter(({ widget }) => isReached(widget))
    const found = reached.findLast(({ kind, source }) => {
        return kind === 'formula' && squash(source) === wanted
    })
    // In half-typed text the preview may find no formula. It is drawn as it will be.
    const { widget, source, scope, warning } = found ?? {
        widget: createElement('span', isDisplay ? 'formula display' : 'formula'),
        source: written.replace(MARGINS, ''),
        scope: reached.at(-1)?.scopeBelow ?? firstScope,
        warning: look.phrases.lens.notDrawn
    }
    updateFormula(widget, source, scope, false)
    const reason = widget.querySelector('.katex-error')?.title.replace(AROUND_REASON, '')
    return { element: widget, reason, warning }
}

/** The label that is written on the caret's line, and nearest before the caret. */
function findLabel(diagram, line, head) {
    const written = [...diagram.querySelectorAll('text')].flatMap((label) => {
        const words = label.textContent.trim()
        const start = words ? line.text.lastIndexOf(words, head - line.from) : -1
        return start < 0 ? [] : { label, start, end: start + words.length }
    })
    return written.sort((a, b) => b.end - a.end || a.start - b.start)[0]?.label
}

async function diagramIn({ widgets, isReached }, { line, head }) {
    const found = widgets.findLast(({ kind, widget }) => kind === 'diagram' && isReached(widget))
    if (!found) return { reason: look.phrases.lens.notDiagram }
    const { widget: element, source, scope } = found
    const drawing = await drawingOf(source, scope, look.theme)
    if (!drawing.svg) return { reason: drawing.error }
    const findFocus = () => findLabel(element, line, head)
    return { element, fill: () => showDrawing(element, drawing), findFocus }
}

/** A huge table is cut into pieces, of which only the first has the header. */
function headerAbove({ note, block }) {
    const above = note.blocks.slice(0, note.blocks.indexOf(block))
    const first = above.findLast(({ tokens }) => tokens.some(({ tag }) => tag === 'thead'))
    if (!first) return null
    return [...buildBlock(note.render(first, look.phrases)).querySelectorAll('thead')].at(-1)
}

/** Leaves the header, and as many rows around `row` as the card has room for. */
function keepRowsNear(table, row, height) {
    const rows = [...table.querySelectorAll(':scope > tbody > tr')]
    const count = Math.max(1, Math.floor(height / (ROW_HEIGHT * look.fontSize)) - 1)
    const centred = rows.indexOf(row) - Math.floor(count / 2)
    const first = Math.max(0, Math.min(centred, rows.length - count))
    for (const far of [...rows.slice(0, first), ...rows.slice(first + count)]) far.remove()
}

function tableIn(built, { noteFolder, cellIndex, maxHeight, isLarge }) {
    const table = [...built.element.querySelectorAll('table')].findLast(built.isReached)
    if (!table?.rows.length) return { reason: look.phrases.lens.notTable }
    const row = [...table.rows].findLast(built.isReached) ?? table.rows[0]
    const cell = row.cells[Math.min(cellIndex, row.cells.length - 1)]
    const widgets = [...built.widgets]
    if (table.hasAttribute('data-cut-start')) {
        table.tHead = headerAbove(built)
        if (table.tHead) widgets.push(...scopedWidgets(table.tHead, () => built.scope))
    }
    if (!isLarge) {
        cell?.classList.add('lens-cell')
        keepRowsNear(table, row, maxHeight)
    }

    function fill() {
        for (const { widget, kind, source, scope } of widgets) {
            if (!table.contains(widget)) continue
            if (kind === 'formula') updateFormula(widget, source, scope, false)
            if (kind === 'picture') updatePicture(widget, source, noteFolder, scope)
        }
    }
    return { element: table, fill, findFocus: () => cell }
}

const DRAW = { formula: formulaIn, diagram: diagramIn, table: tableIn }

/** Takes the fields of TO_PREVIEW.lens, and gives a drawing. */
export async function drawSubject(note, subject) {
    const { kind, from, to, head } = subject
    const { empty, notDrawn } = look.phrases.lens
    const line = note.text.lineAt(head)
    const written = kind === 'table' ? null : note.text.sliceString(from, to)
    const built = written?.trim() !== '' && buildBlockAt(note, line.number - 1)
    if (!built) return { hint: empty }
    // As within a comment. The other kinds' reasons would blame the source.
    if (kind !== 'formula' && !built.element.firstElementChild) return { hint: notDrawn }
    const drawing = await DRAW[kind](built, { ...subject, written, line })
    // A half-typed command is no fault while the bar offers to complete it.
    return subject.isCompleting && drawing.reason ? { isWaiting: true } : drawing
}
