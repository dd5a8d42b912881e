// Cuts the text of one long token into several tokens.
import { formulaAt } from '@markdown/formulas'
import { makeToken } from '@markdown/parser'

// Weights are in characters. A token counts for a few since it becomes DOM, and a formula for many.
const TOKEN_WEIGHT = 10
const FORMULA_WEIGHT = 100
export const PIECE_WEIGHT = 3000
export const HUGE_WEIGHT = 30_000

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

export function weightOf({ type, content }) {
    const formulas = type === 'inline' ? countFormulas(content) : Number(type === 'formula_block')
    return TOKEN_WEIGHT + content.length + formulas * FORMULA_WEIGHT
}

export function copyOf(token, fields) {
    return makeToken(token.type, { ...token, attrs: token.attrs?.map((pair) => [...pair]), ...fields })
}

function pictureAt(text, from) {
    WRITTEN_PICTURE.lastIndex = from
    return WRITTEN_PICTURE.test(text) ? { from, to: WRITTEN_PICTURE.lastIndex } : null
}

/** What must stay whole, as `{ from, to }`: formulas, and pictures that are written into the text. */
function findWholeSpans({ type, content }) {
    const spans = []
    for (const { index } of type === 'inline' || type === 'html_block' ? content.matchAll(SPAN_START) : []) {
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

/** Tells the line at each of a rising series of places in `text`, with a fraction for the place within it. */
function createLineCounter(text) {
    const lengths = text.split('\n').map((line) => line.length + 1)
    let [line, lineStart] = [0, 0]
    return (at) => {
        while (at >= lineStart + lengths[line]) lineStart += lengths[line++]
        return line + (at - lineStart) / lengths[line]
    }
}

/** A huge token's parts, or else the token itself. */
export function cutLongToken(token) {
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
