// An aim says where the viewport's top should be: `offsetIn(block)` pixels below the top of the block at `index`.
// The offset is asked for again once that block has DOM.
import { indexOfLine, offsetOfLine } from './lines'

// The page's padding, and as much again.
const BOTTOM_ROOM = 40

/**
 * A target is `{ line }` for the top, `{ line, isAtBottom }`, or `{ block, offset }`, where
 * `offset()` is asked once that block has DOM. The line Infinity is the note's end.
 */
export function aimAtTarget(note, strip, { line, isAtBottom, block, offset: offsetInTarget }) {
    const { blocks } = note
    if (line === Infinity) return { index: blocks.length - 1, offsetIn: strip.heightOf }

    function offsetIn(each) {
        const { element, height } = each.slot
        if (!element) return 0
        if (block) return each === block ? offsetInTarget() : 0
        const offset = offsetOfLine(note, each, line)
        // Some of what follows the line is shown too, so that a diagram or a table comes into view whole.
        return isAtBottom ? Math.min(height, offset + innerHeight / 2) - innerHeight + BOTTOM_ROOM : offset
    }
    return { index: block ? Math.max(0, blocks.indexOf(block)) : indexOfLine(note, line), offsetIn }
}

/** Aims at a block on screen, passing over those whose height is about to change. `top` is within the strip. */
export function aimAtVisible({ blocks }, strip, top) {
    const visible = strip.slots.filter(({ offset, height }) => offset + height > top && offset < top + innerHeight)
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
