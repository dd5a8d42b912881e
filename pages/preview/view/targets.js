// Turns a jump's target into the viewport's. Each opens the folds that hide what it leads to.
import { ID_PREFIX } from '../markdown/renderer'
import { unfold } from './folds'
import { elementOfLine, offsetInBlock, offsetOfColumn } from './lines'

// As a share of the screen: where a range is put, so that the words before it are seen too.
const ROOM_ABOVE_RANGE = 0.35

/** A target unfolds only once, so that the reader can close the fold again while it is kept. */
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
 * For the part of a link after `#`. Null if the note has no such place.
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
        const isWhole = block.host || (from === undefined && found.matches('h1, h2, h3, h4, h5, h6'))
        const offset = isWhole ? offsetInBlock(block, found) : offsetOfColumn(note, block, line, from ?? 0)
        return from === undefined ? offset : offset - ROOM_ABOVE_RANGE * innerHeight
    }
    return targetIn(block, () => elementOfLine(note, block, line), offsetOf)
}
