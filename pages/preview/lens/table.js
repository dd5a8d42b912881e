import { buildBlock, scopedWidgets } from '../view/block-view'
import { updateFormula } from '../view/formulas'
import { look } from '../view/look'
import { updatePicture } from '../view/pictures'

// In multiples of the font size, as lens.css sets it.
const ROW_HEIGHT = 1.8

/** A huge table is cut into pieces, of which only the first has the header. */
function headerAbove(note, piece) {
    const index = note.blocks.indexOf(piece)
    const first = note.blocks.findLast((block, at) => at < index && block.tokens.some(({ tag }) => tag === 'thead'))
    return first ? [...buildBlock(note.render(first, look.phrases)).querySelectorAll('thead')].at(-1) : null
}

/** Leaves the header, and as many rows around `row` as the card has room for. */
function keepRowsNear(table, row, height) {
    const rows = [...table.querySelectorAll(':scope > tbody > tr')]
    const count = Math.max(1, Math.floor(height / (ROW_HEIGHT * look.fontSize)) - 1)
    const first = Math.max(0, Math.min(rows.indexOf(row) - Math.floor(count / 2), rows.length - count))
    for (const far of [...rows.slice(0, first), ...rows.slice(first + count)]) far.remove()
}

export function drawTable(built, { note, noteFolder, cellIndex, maxHeight, isLarge }) {
    const table = [...built.element.querySelectorAll('table')].findLast(built.isReached)
    if (!table?.rows.length) return { reason: look.phrases.lens.notTable }
    const row = [...table.rows].findLast(built.isReached) ?? table.rows[0]
    const cell = row.cells[Math.min(cellIndex, row.cells.length - 1)]
    const widgets = [...built.widgets]
    if (table.hasAttribute('data-cut-start')) {
        table.tHead = headerAbove(note, built.block)
        if (table.tHead) widgets.push(...scopedWidgets(table.tHead, () => built.scope))
    }
    if (!isLarge) {
        cell?.classList.add('lens-cell')
        keepRowsNear(table, row, maxHeight)
    }

    function fill() {
        for (const { widget, kind, source, scope } of widgets.filter((each) => table.contains(each.widget))) {
            if (kind === 'formula') updateFormula(widget, source, scope, false)
            if (kind === 'picture') updatePicture(widget, source, noteFolder, scope)
        }
    }
    return { element: table, fill, findFocus: () => cell }
}
