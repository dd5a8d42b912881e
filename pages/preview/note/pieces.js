// Cuts a huge table, list, quote, paragraph or fence into pieces that can be shown one at a time.
import { MAX_DEPTH, makeToken } from '@markdown/parser'
import { copyOf, cutLongToken, HUGE_WEIGHT, PIECE_WEIGHT, weightOf } from './long-tokens'
import { followRawTags } from './raw-tags'

// Each piece of a `details` would fold on its own, so it is cut only when there is no other way.
const DETAILS_WEIGHT = 100_000
const COLUMN_CHARACTERS = { least: 3, most: 40 }

/** Gives the pieces of a table the same columns, each as wide as its longest text. */
function fixColumns(tokens, tableAt) {
    const columns = []
    for (let at = tableAt, index = 0; tokens[at].type !== 'table_close'; at++) {
        if (tokens[at].type === 'tr_open') index = 0
        if (tokens[at].type !== 'inline') continue
        const column = columns[index++] ??= { cells: [], width: COLUMN_CHARACTERS.least }
        column.cells.push(tokens[at - 1])
        column.width = Math.max(column.width, Math.min(tokens[at].content.length, COLUMN_CHARACTERS.most))
    }
    for (const { cells, width } of columns) {
        const style = `;--characters:${width}`
        for (const cell of cells) cell.attrJoin('style', style)
    }
}

/** Ends a piece by closing the `parents`, and gives the tokens that open them again in the next. */
function carryOver(piece, parents, rawTags, next) {
    for (const { token } of [...parents].reverse()) {
        const { type, tag, hidden } = token
        piece.push(makeToken(type.replace('_open', '_close'), { tag, nesting: -1, hidden }))
    }
    const reopened = parents.map((parent, depth) => {
        const copy = copyOf(parent.token, { meta: null, map: null })
        parent.token.attrSet('data-cut-end', '')
        copy.attrSet('data-cut-start', '')
        // An item that goes on in the next piece keeps its number there.
        const passed = depth === parents.length - 1 && next.type === 'list_item_open' ? parent.items : parent.items - 1
        if (copy.tag === 'ol') copy.attrSet('start', parent.start + passed)
        parent.token = copy
        return copy
    })
    const content = rawTags.slice(0, MAX_DEPTH).map(({ tag }) => tag).join('')
    return content ? [makeToken('html_block', { content }), ...reopened] : reopened
}

function isInDetails(parents, rawTags) {
    return parents.some(({ token }) => token.tag === 'details') || rawTags.some(({ name }) => name === 'details')
}

/** One top-level block's tokens as a list of `{ tokens, firstLine }`, each complete in itself. Most stay whole. */
export function cutIntoPieces(whole, firstLine) {
    const wholeWeight = whole.reduce((sum, token) => sum + weightOf(token), 0)
    if (wholeWeight < HUGE_WEIGHT) return [{ tokens: whole, firstLine }]

    const tokens = whole.flatMap(cutLongToken)
    const pieces = [{ tokens: [], firstLine }]
    const parents = []
    const rawTags = []
    let weight = 0
    tokens.forEach((token, at) => {
        const isBetweenBlocks = weight >= PIECE_WEIGHT && token.map && tokens[at - 1].nesting < 1
        const mayCut = isBetweenBlocks && parents.at(-1)?.token.type !== 'heading_open'
        if (mayCut && (weight >= DETAILS_WEIGHT || !isInDetails(parents, rawTags))) {
            pieces.push({ tokens: carryOver(pieces.at(-1).tokens, parents, rawTags, token), firstLine: token.map[0] })
            weight = 0
        }
        if (token.type === 'table_open') fixColumns(tokens, at)
        if (token.type === 'list_item_open') parents.at(-1).items++
        if (token.nesting > 0) parents.push({ token, items: 0, start: token.attrGet('start') ?? 1 })
        if (token.nesting < 0) parents.pop()
        followRawTags(rawTags, token)
        pieces.at(-1).tokens.push(token)
        weight += weightOf(token)
    })
    return pieces
}
