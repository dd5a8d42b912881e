import { CONTEXT } from '@/editor/messages'
import { caretLine, lineBelow, linesBetween } from '../markdown/lines'
import { cellsOf, tableAt } from '../markdown/tables'
import { CARET, blockAtCaret, goOnBelow, leaveBlock, marginAt, placeBlock } from './block-edges'
import { inTurn, moveTo, rewrite } from './edits'
import { dropCodeIndent } from './indenting'
import { leaveSpans, textOf } from './open-spans'

const NEW_TABLE = `| ${CARET} |  |\n| --- | --- |\n|  |  |`
const EMPTY_CELL = '  |'
const DELIMITER_CELL = ' --- |'

/** An edit for a caret in a table. `edit` also gets the caret's `line` and `column`, and the table's `header`. */
function inTable(edit) {
    const locate = (state) => {
        const line = caretLine(state)
        const table = tableAt(state, line)
        const cells = cellsOf(line)
        const column = Math.max(0, cells.findLastIndex(({ from }) => from <= state.selection.main.head))
        return table && { ...table, line, cells, column, header: state.doc.lineAt(table.from) }
    }
    const editOutsideSpans = inTurn(leaveSpans, (state) => edit(state, locate(state)))
    return (state) => (blockAtCaret(state)?.isFenced || !locate(state) ? null : editOutsideSpans(state))
}

/** Puts the caret behind a cell's text. */
function enterCell(state, cell) {
    const text = textOf(state, cell)
    return moveTo(cell.from + (text.trimEnd().length || Math.min(1, text.length)))
}

/** The row's own line, or for the header the line of dashes, under which the next row comes. */
const endOfRow = ({ doc }, { line, header }) => (line.number === header.number ? lineBelow(doc, line) : line)

function insertRow(state, table) {
    const { to } = endOfRow(state, table)
    const rest = ` |${EMPTY_CELL.repeat(Math.max(0, cellsOf(table.header).length - 1))}`
    return rewrite({ from: to, to }, `\n${marginAt(state, table.from)}| `, rest)
}

function goToNextRow(state, table) {
    const line = endOfRow(state, table)
    const [cell] = line.to < table.to ? cellsOf(lineBelow(state.doc, line)) : []
    return cell ? enterCell(state, cell) : insertRow(state, table)
}

export const addRow = inTable(insertRow)

export const nextCell = inTable((state, table) => {
    const cell = table.cells[table.column + 1]
    return cell ? enterCell(state, cell) : goToNextRow(state, table)
})

/** The new column comes after the caret's, and the caret moves into it. */
export const addColumn = inTable((state, { from, to, line, column, header }) => {
    const rows = linesBetween(state.doc, from, to)
    const changes = state.changes(rows.map((row) => {
        const cell = cellsOf(row)[column]
        const added = row.number === header.number + 1 ? DELIMITER_CELL : EMPTY_CELL
        if (!cell) return []
        return cell.to < row.to ? { from: cell.to + 1, insert: added } : { from: row.to, insert: ` |${added}` }
    }))
    const cell = cellsOf(changes.apply(state.doc).line(line.number))[column + 1]
    return cell ? { changes, ...moveTo(cell.from + 1) } : null
})

const enterInRow = inTable((state, table) => {
    const { line, cells, header } = table
    const isEmptyEnd = line.to === table.to && cells.every((cell) => textOf(state, cell).trim() === '')
    if (!isEmptyEnd || line.number <= header.number + 1) return goToNextRow(state, table)
    const dropRow = () => ({ changes: { from: line.from - 1, to: line.to } })
    return inTurn(dropRow, (shorter) => goOnBelow(shorter, { from: table.from, to: line.from - 1 }))(state)
})

/** Enter within a row goes to the next one, and from an empty last row out of the table. */
export function enterInTable(state) {
    const { head, empty } = state.selection.main
    const line = caretLine(state)
    const isWithinRow = empty && head > line.from && state.sliceDoc(head, line.to).trim() !== ''
    return isWithinRow ? enterInRow(state) : null
}

const placeTable = (state) => placeBlock(state, NEW_TABLE, { standsApart: true })

/** Starts a table, or leaves the one that the caret is in. */
export function table(state) {
    const isInside = blockAtCaret(state)?.kind === CONTEXT.table || tableAt(state, caretLine(state))
    return isInside ? leaveBlock(state) : inTurn(leaveBlock, dropCodeIndent, placeTable)(state)
}

/** A table's row cannot start with other marks, so the table is left before they are written. */
export function leaveTable(state) {
    return state.selection.main.empty && tableAt(state, caretLine(state)) ? leaveBlock(state) : null
}
