// Where the viewport goes. A target is `{ line }` for the top, `{ line, isAtBottom }`, or
// `{ block, offset }`, where `offset()` is asked once that block has DOM. The line Infinity is
// the note's end. At each layout a target gives an aim: `offsetIn(block)` pixels below the top of
// the block at `index`.
import { ID_PREFIX } from '../markdown/renderer'
import { unfold } from './folds'
import {
    elementOfLine, HEADINGS, indexOfLine, offsetInBlock, offsetOfColumn, offsetOfLine
} from './lines'

// As a share of the screen: where a range is put, so that the words before it are seen too.
const ROOM_ABOVE_RANGE = 0.35
// The page's padding, and as much again.
const BOTTOM_ROOM = 40

/** Opens the folds around what it finds, but only once, so that the reader can close them. */
function targetIn(block, find, offsetOf) {
    let isUnfolded = false

    function offset() {
        const found = find(block.slot.element)
        if (!isUnfolded) unfold(found)
        isUnfolded = true
        return offsetOf(found)
    }
    return { block, offset }
}

/**
 * For the part of a link after `#`. Null if the note has no such anchor.
 * Besides an id, that may be a heading as it is written, which is how Obsidian links.
 */
export function targetOfAnchor(note, fragment) {
    const anchor = note.findAnchor(fragment)
    if (!anchor) return fragment === '' || fragment === 'top' ? { line: 0 } : null

    const id = CSS.escape(ID_PREFIX + anchor.name)
    const find = (element) => element.querySelector(`#${id}, [name=${id}]`) ?? element
    return targetIn(anchor.block, find, (found) => offsetInBlock(anchor.block, found))
}

/** For a line of the source, which goes to the top, or a range that starts at its column `from`. */
export function targetOfLine(note, { line, from }) {
    const block = note.blockAt(line)
    if (!block) return { line }

    function offsetOf(found) {
        const room = from === undefined ? 0 : ROOM_ABOVE_RANGE * innerHeight
        if (block.host || found.matches(HEADINGS)) return offsetInBlock(block, found) - room
        return offsetOfColumn(note, block, line, from ?? 0) - room
    }
    return targetIn(block, () => elementOfLine(note, block, line), offsetOf)
}

export function aimAtTarget(note, strip, { line, isAtBottom, block, offset: offsetInTarget }) {
    const { blocks } = note
    if (line === Infinity) return { index: blocks.length - 1, offsetIn: strip.heightOf }

    function offsetIn(each) {
        const { element, height } = each.slot
        if (!element) return 0
        if (block) return each.slot === block.slot ? offsetInTarget() : 0
        const offset = offsetOfLine(note, each, line)
        // Some of what follows the line is shown too, so that a diagram or table is seen whole.
        const bottom = Math.min(height, offset + innerHeight / 2) + BOTTOM_ROOM
        return isAtBottom ? bottom - innerHeight : offset
    }
    // An edit may have replaced the block, whose slot then lives on, or deleted it.
    const index = block ? blocks.findIndex(({ slot }) => slot === block.slot) : -1
    return { index: index >= 0 ? index : indexOfLine(note, line ?? block.line), offsetIn }
}

/** Aims at a block on the screen, and if it can at one whose height is not about to change. */
export function aimAtVisible({ blocks }, strip, top) {
    const isVisible = ({ offset, height }) => offset + height > top && offset < top + innerHeight
    const visible = strip.slots.filter(isVisible)
    for (const slot of [...visible.filter((each) => !each.isBusy), ...visible]) {
        const index = blocks.findIndex((block) => block.slot === slot)
        const offset = top - slot.offset
        if (index >= 0) return { index, offsetIn: () => offset }
    }
    return null
}

/** Aims by the blocks' heights alone, after a jump beyond the strip. */
export function aimAtHeight({ blocks }, strip, height) {
    let rest = height
    let index = 0
    for (; index < blocks.length - 1 && rest >= strip.heightOf(blocks[index]); index++) {
        rest -= strip.heightOf(blocks[index])
    }
    const share = Math.min(1, rest / (strip.heightOf(blocks[index]) || 1))
    return { index, offsetIn: (block) => share * strip.heightOf(block) }
}

/** True if `line` is below the screen, whose top is at `top` within the strip. */
export function isBelowScreen(note, line, top) {
    const block = note.blocks[indexOfLine(note, line)]
    if (!block.slot.element) return true
    return block.slot.offset + offsetOfLine(note, block, line) > top + innerHeight - BOTTOM_ROOM
}
