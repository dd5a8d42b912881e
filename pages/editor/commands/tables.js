import { BLOCK } from '@markdown/reading'
import { caretLine, lineOf } from '../markdown/lines'
import { CARET, goOnBelow, goToPlainLine, leaveBlock, placeBlock } from './block-edges'
import { inTurn, moveTo, rewrite } from './edits'
import { leaveSpans, textOf } from './open-spans'

const NEW_TABLE = `| ${CARET} |  |\n| --- | --- |\n|  |  |`
const EMPTY_CELL = '  |'
const DELIMITER_CELL = ' --- |'

const isRow = (line) => line?.block?.kind === BLOCK.table

/** An edit for a caret in a table. `edit` also gets the caret's row and its column. */
function inTable(edit) {
    const editOutsideSpans = inTurn(leaveSpans, (state) => {
        const row = caretLine(state)
        const column = row.cells.findLastIndex(({ from }) => from <= state.selection.main.head)
        return edit(state, row, Math.max(0, column))
    })
    return (state) => (isRow(caretLine(state)) ? editOutsideSpans(state) : null)
}

/** Puts the caret behind a cell's text. */
function enterCell(state, cell) {
    const text = textOf(state, cell)
    return moveTo(cell.from + (text.trimEnd().length || Math.min(1, text.length)))
}

/** The row's own line, or for the header the line of dashes, under which the next row comes. */
const endOfRow = (row) => (row === row.block.first ? row.below : row)

const hasRowBelow = (row) => row.below?.block === row.block

function insertRow(_, row) {
    const { to, block } = endOfRow(row)
    const rest = ` |${EMPTY_CELL.repeat(block.first.cells.length - 1)}`
    return rewrite({ from: to, to }, `\n${block.margin}| `, rest)
}

function goToNextRow(state, row) {
    const [cell] = hasRowBelow(endOfRow(row)) ? endOfRow(row).below.cells : []
    return cell ? enterCell(state, cell) : insertRow(state, row)
}

export const addRow = inTable(insertRow)

export const nextCell = inTable((state, row, column) => {
    const cell = row.cells[column + 1]
    return cell ? enterCell(state, cell) : goToNextRow(state, row)
})

/** The new column comes after the caret's, and the caret moves into it. */
export const addColumn = inTable((state, row, caretColumn) => {
    const column = Math.min(caretColumn, row.block.first.cells.length - 1)
    const changes = state.changes(row.block.lines.map(({ cells, isProse, to }) => {
        const cell = cells[column]
        const added = isProse ? EMPTY_CELL : DELIMITER_CELL
        if (!cell) return []
        return cell.to < to
            ? { from: cell.to + 1, insert: added }
            : { from: to, insert: ` |${added}` }
    }))
    const { cells, to } = row.isProse && row.cells[column] ? row : row.block.first
    const edge = cells[column].to
    return { changes, ...moveTo(changes.mapPos(edge) + (edge < to ? '| ' : ' | ').length) }
})

const enterInRow = inTable((state, row) => {
    const { block, cells, from, to } = row
    const isEmptyEnd = !hasRowBelow(row) && cells.every((cell) => textOf(state, cell).trim() === '')
    if (!isEmptyEnd || row.number <= block.firstLine + 1) return goToNextRow(state, row)
    const dropRow = () => ({ changes: { from: from - 1, to } })
    return inTurn(dropRow, (shorter) => goOnBelow(lineOf(shorter, from - 1).block))(state)
})

/**
 * Enter within a row goes to the next one, and from an empty last row out of the table. An empty
 * line would cut the table in two, so there is a plain one only above it and below it.
 */
export function enterInTable(state) {
    const { head, empty } = state.selection.main
    const row = caretLine(state)
    if (!empty || !isRow(row) || head <= row.block.first.marginTo) return null
    if (state.sliceDoc(head, row.to).trim() !== '') return enterInRow(state)
    return hasRowBelow(row) ? addRow(state) : null
}

/** Lines that are pasted into a cell stay in it, unless they are rows, pasted at a row's end. */
export function pasteInCell(state, pasted) {
    const { main } = state.selection
    const row = caretLine(state)
    if (!isRow(row) || !pasted.includes('\n')) return null
    const cell = row.cells.find(({ from, to }) => from <= main.from && main.to <= to)
    if (!cell || (cell.to === row.to && pasted.includes('|'))) return null
    return rewrite(main, pasted.trim().replace(/(?<!\\)\|/g, '\\|').replace(/\r?\n/g, '<br>'))
}

const placeTable = (state) => placeBlock(state, NEW_TABLE, { standsApart: true })

/** Starts a table, or leaves the one that the caret is in. */
export function table(state) {
    if (isRow(caretLine(state))) return leaveBlock(state)
    const deselect = () => moveTo(state.selection.main.from)
    return inTurn(deselect, goToPlainLine, leaveSpans, placeTable)(state)
}
