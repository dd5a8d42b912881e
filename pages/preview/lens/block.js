import { countUpTo } from '../note/resplit'
import { buildBlock, scopedWidgets } from '../view/block-view'
import { look } from '../view/look'

/** A footnote is shown at the note's end, and its source stands in its `host`. */
function footnoteAt(note, line) {
    const footnotes = note.blocks.slice(countUpTo(note.blocks, note.lineCount))
    return footnotes.find(({ host, tokens, firstLine }) => {
        const lineOfTokens = line - host.line + firstLine
        return tokens.some(({ map }) => map && map[0] <= lineOfTokens && lineOfTokens < map[1])
    })
}

/**
 * The block that shows a line of a note, built apart from the viewport's copy and with nothing drawn yet.
 * `isReached(part)` tells whether an element of it starts on that line or above.
 */
export function buildBlockAt(note, line) {
    note.readTo(line)
    const index = Math.max(0, countUpTo(note.blocks, line) - 1)
    const block = footnoteAt(note, line) ?? note.blocks[index]
    if (!block) return null
    const element = buildBlock(note.render(block, look.phrases))
    const scope = note.scopeAt(block)
    const lineOf = (part) => (block.host ?? block).line + Number(part.closest('[data-line]')?.dataset.line ?? 0)
    const widgets = scopedWidgets(element, () => scope)
    return { index, element, scope, widgets, isReached: (part) => lineOf(part) <= line }
}
