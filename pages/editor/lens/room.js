import { SIZE, SPACE } from '@/constants/tokens'

const LINES_KEPT = 6

/** The height of the tallest card in an editor of this height. It is 0 if a card and the caret cannot both fit. */
export function tallestCard(editorHeight, lineHeight) {
    if (editorHeight < 2 * SIZE.lens + lineHeight) return 0
    const besideLines = editorHeight - LINES_KEPT * lineHeight - SPACE.near
    const share = Math.min(SIZE.tallLens, Math.max(2 * SIZE.lens, editorHeight / 3))
    return Math.floor(Math.max(SIZE.lens, Math.min(share, besideLines)))
}

/** A card stays under the caret, if need be at less than its full height. With no room there, it goes to the top. */
export function placeCard(tallest, underCaret) {
    const isAtTop = underCaret < SIZE.lens
    return { isAtTop, maxHeight: isAtTop ? tallest : Math.min(tallest, underCaret) }
}
