import { buildBlock, scopedWidgets } from '../view/block-view'
import { look } from '../view/look'

/**
 * The block that shows a line of a note, built apart from the viewport's copy and with nothing drawn yet.
 * `isReached(part)` tells whether an element of it starts on that line or above.
 */
export function buildBlockAt(note, line) {
    const block = note.blockAt(line)
    if (!block) return null
    const element = buildBlock(note.render(block, look.phrases))
    const scope = note.scopeAt(block)
    const lineOf = (part) => (block.host ?? block).line + Number(part.closest('[data-line]')?.dataset.line ?? 0)
    const widgets = scopedWidgets(element, () => scope)
    return { block, element, scope, widgets, isReached: (part) => lineOf(part) <= line }
}
