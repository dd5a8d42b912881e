import { caretLine, readMargin } from '../markdown/lines'
import { tableAt } from '../markdown/tables'
import { CARET, goOnBelow, placeBlock } from './block-edges'
import { leaveLiteralBlock } from './blocks'
import { formatting, inTurn, moveTo } from './edits'
import { dropCodeIndent } from './indenting'
import { leaveSpans } from './open-spans'
import { leaveFrontMatter } from './prose'

function placePicture(state, { words, address }) {
    const picture = `![${words.replace(/[-_]/g, ' ')}](${address})`
    const line = caretLine(state)
    const { task, textFrom } = readMargin(line)
    if (tableAt(state, line) || (task && textFrom === line.to)) return state.replaceSelection(picture)
    const place = (before) => placeBlock(before, picture + CARET, { standsApart: true })
    return inTurn(place, (after) => goOnBelow(after, caretLine(after)))(state)
}

const keepSelectedText = (state) => moveTo(state.selection.main.to)

/** A picture gets a paragraph of its own, or its table's cell, and writing goes on after it. */
export const linkPicture = formatting(
    inTurn(keepSelectedText, leaveFrontMatter, leaveLiteralBlock, leaveSpans, dropCodeIndent, placePicture)
)
