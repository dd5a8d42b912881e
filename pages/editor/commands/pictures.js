import { BLOCK } from '@markdown/reading'
import { caretLine } from '../markdown/lines'
import { CARET, goOnBelow, goToPlainLine, goToProse, placeBlock } from './block-edges'
import { formatting, inTurn, moveTo, rewrite } from './edits'
import { leaveSpans } from './open-spans'

function placePicture(state, { words, address, isLate }) {
    const picture = `![${words.replace(/[-_]/g, ' ')}](${address})`
    const line = caretLine(state)
    const { block, containers, textFrom, to, callout } = line
    if (block?.kind === BLOCK.table) return state.replaceSelection(picture)

    const isInItem = containers.at(-1)?.bullet !== undefined
    const margin = block?.margin ?? line.prefix
    const gap = `${isInItem ? '' : `\n${margin.trimEnd()}`}\n${margin}`
    const isText = block?.kind === BLOCK.paragraph && !callout
    if (isText && block.first === line && state.selection.main.head <= textFrom && textFrom < to) {
        return rewrite({ from: textFrom, to: textFrom }, picture + gap)
    }
    if (isInItem && (isText || !block)) {
        return rewrite({ from: to, to }, (textFrom < to ? gap : '') + picture)
    }

    const place = (before) => placeBlock(before, picture + CARET, { standsApart: !isInItem })
    const goOn = (after) => !isInItem && !isLate && goOnBelow(caretLine(after).block)
    return inTurn(goToPlainLine, place, goOn)(state)
}

const keepSelectedText = (state) => moveTo(state.selection.main.to)

/**
 * A picture gets a paragraph of its own, or a line of its list item, or its table's cell.
 * If it `isLate`, the user has written on elsewhere, and needs no new line after it.
 */
export const linkPicture = formatting(inTurn(keepSelectedText, goToProse, leaveSpans, placePicture))
