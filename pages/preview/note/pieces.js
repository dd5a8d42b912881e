// Cuts a huge table, list, quote, paragraph or fence into pieces that can be shown one at a time.
import { formulaAt } from '@markdown/formulas'
import { makeToken, MAX_DEPTH } from '@markdown/parser'
import { followRawTags } from './raw-tags'

// Weights are in characters. A token becomes DOM, so it counts for a few, and a formula for many.
const TOKEN_WEIGHT = 10
const FORMULA_WEIGHT = 100
const PIECE_WEIGHT = 3000
const HUGE_WEIGHT = 30_000
// Each piece of a `details` would fold on its own, so it is cut only when there is no other way.
const DETAILS_WEIGHT = 100_000
const COLUMN_CHARACTERS = { least: 3, most: 40 }

// Where text may be cut, the best place first. A part ends with the match.
const ANY_CHARACTER = /[^\ud800-\udbff]/
const SEAMS = {
    fence: [/\n/, ANY_CHARACTER],
    code_block: [/\n/, ANY_CHARACTER],
    inline: [/\n/, /<br\b[^<>]*>/i, /\.(?= )/, / (?![^<>]{0,200}>)/, / /, ANY_CHARACTER],
    html_block: [
        /\n(?=\s*<(?:tr|li|p|div)\b)/i,
        /[^](?=<(?:tr|li|p|div|h\d|d[dt])[\s>])/i,
        /<br\b[^<>]*>|>\n/i,
        /<\/(?!t[dh]>)\w+>/i
    ]
}
// From the quote or bracket before a `data:` address to the end of its tag or link.
const WRITTEN_PICTURE = /(?:"[^"]*"|'[^']*')[^<>]{0,500}>|\([^()]*(?:\([^()]*\)[^()]*){0,100}\)/y
const SPAN_START = /["'(]<?data:image|\$\$?|\\[^]/g

function countFormulas(text) {
    let marks = 0
    for (const mark of ['$', '\\(', '\\)']) {
        for (let at = text.indexOf(mark); at >= 0; at = text.indexOf(mark, at + 1)) marks++
    }
    return marks / 2
}

function weightOf({ type, content }) {
    const formulas = type === 'inline' ? countFormulas(content) : Number(type === 'formula_block')
    return TOKEN_WEIGHT + content.length + formulas * FORMULA_WEIGHT
}

function copyOf(token, fields) {
    const attrs = token.attrs?.map((pair) => [...pair])
    return makeToken(token.type, { ...token, attrs, ...fields })
}

function pictureAt(text, from) {
    WRITTEN_PICTURE.lastIndex = from
    return WRITTEN_PICTURE.test(text) ? { from, to: WRITTEN_PICTURE.lastIndex } : null
}

/** What must stay whole, as `{ from, to }`: formulas, and pictures written into the text. */
function findWholeSpans({ type, content }) {
    if (type !== 'inline' && type !== 'html_block') return []
    const spans = []
    for (const { index } of content.matchAll(SPAN_START)) {
        if (index < spans.at(-1)?.to) continue
        const span = pictureAt(content, index) ?? (type === 'inline' && formulaAt(content, index))
        if (span) spans.push(span)
    }
    return spans
}

/** The best seam that is near, or failing that the best one further on. */
function seamAfter(text, from, seams) {
    for (const reach of [PIECE_WEIGHT / 3, HUGE_WEIGHT]) {
        const ahead = text.slice(from, from + reach)
        for (const seam of reach < HUGE_WEIGHT ? seams.slice(0, -2) : seams) {
            const found = seam.exec(ahead)
            if (found) return from + found.index + found[0].length
        }
    }
    return text.length
}

/** Where each part of a token's text ends. */
function findCuts(token) {
    const { type, content } = token
    const spans = findWholeSpans(token)
    const cuts = []
    for (let cut = 0, next = 0; cut < content.length; cuts.push(cut)) {
        const manyFormulasEnd = spans[next + PIECE_WEIGHT / FORMULA_WEIGHT]?.to ?? Infinity
        cut = seamAfter(content, Math.min(cut + PIECE_WEIGHT, manyFormulasEnd), SEAMS[type])
        for (; spans[next]?.from < cut; next++) cut = Math.max(cut, spans[next].to)
    }
    return cuts
}

/** Tells the line, with a fraction, at each of a rising series of positions in `text`. */
function createLineCounter(text) {
    const lengths = text.split('\n').map((line) => line.length + 1)
    let [line, lineStart] = [0, 0]
    return (at) => {
        while (at >= lineStart + lengths[line]) lineStart += lengths[line++]
        return line + (at - lineStart) / lengths[line]
    }
}

/** A huge token's parts, or else the token itself. */
function cutLongToken(token) {
    const { type, content, map } = token
    if (!map || !SEAMS[type] || weightOf(token) < HUGE_WEIGHT) return token
    const lineAt = createLineCounter(content)
    return findCuts(token).map((to, index, cuts) => {
        const from = cuts[index - 1] ?? 0
        const lines = [map[0] + lineAt(from), map[0] + lineAt(to)]
        const part = copyOf(token, { content: content.slice(from, to), map: lines })
        if (to < content.length) part.attrSet('data-cut-end', '')
        if (from > 0) Object.assign(part, { meta: null }).attrSet('data-cut-start', '')
        return part
    })
}

/** Gives the pieces of a table the same columns, each as wide as its longest text. */
function fixColumns(tokens, tableAt) {
    const columns = []
    for (let at = tableAt, index = 0; tokens[at].type !== 'table_close'; at++) {
        if (tokens[at].type === 'tr_open') index = 0
        if (tokens[at].type !== 'inline') continue
        const column = columns[index++] ??= { cells: [], width: COLUMN_CHARACTERS.least }
        column.cells.push(tokens[at - 1])
        column.width = Math.max(column.width, tokens[at].content.length)
    }
    for (const { cells, width } of columns) {
        const style = `;--characters:${Math.min(width, COLUMN_CHARACTERS.most)}`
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
        const startsItem = depth === parents.length - 1 && next.type === 'list_item_open'
        const passed = startsItem ? parent.items : parent.items - 1
        if (copy.tag === 'ol') copy.attrSet('start', parent.start + passed)
        parent.token = copy
        return copy
    })
    const content = rawTags.slice(0, MAX_DEPTH).map(({ tag }) => tag).join('')
    return content ? [makeToken('html_block', { content }), ...reopened] : reopened
}

function isInDetails(parents, rawTags) {
    return parents.some(({ token }) => token.tag === 'details')
        || rawTags.some(({ name }) => name === 'details')
}

/** A block's tokens as pieces `{ tokens, firstLine }`, each complete in itself. Most stay whole. */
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
            const reopened = carryOver(pieces.at(-1).tokens, parents, rawTags, token)
            pieces.push({ tokens: reopened, firstLine: token.map[0] })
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
