// Markers that stand in a block's text and say what the block is: a callout, a task, a heading with
// an id, or a table that runs from right to left. The published plugins for them need the whole
// note at once.
import { attributesAt } from './attributes'
import { FOLD, makeCallout } from './callouts'

// As in GitHub's `> [!NOTE]` and Obsidian's `> [!tip|wide]- Title`.
const CALLOUT
    = /^\[!(?<kind>[^\s[\]|]+)(?:\|[^\]\n]*)?\](?![([])(?<sign>[+-]?)[ \t]*(?<title>.*)\n?/
// As in `>? NOTE: Title`, which MkDocs' own pages use.
const FOLDED_CALLOUT = /^(?<sign>[?!]) (?<kind>[A-Z]{3,}):[ \t]*(?<title>.*)\n?/
const FOLDS = { '+': FOLD.open, '-': FOLD.closed, '!': FOLD.open, '?': FOLD.closed }

// Other signs are Obsidian's further states. A letter or digit is left alone, since `[1]` may be a
// citation.
const TASK = /^\[([ xX/?!<>*"~=+-])\](?:[ \t\n]+|$)/
// A task's box, from the start of its line of source.
const BEFORE_TASK_STATE = /^(?:[\s>:*+-]|\d+[.)]|\[\^[^\]]+\]:)*\[(?=.\])/
const LETTER = /\p{L}/u
const RIGHT_TO_LEFT = /[\u0590-\u08ff\ufb1d-\ufdff\ufe70-\ufefc]/

/** The column of the one character that holds a task's state, or -1 if the line has none. */
export const columnOfTask = (line) => BEFORE_TASK_STATE.exec(line)?.[0].length ?? -1

/** The box that starts an item's text, with the spaces after it, or ''. */
export const taskBoxOf = (text) => TASK.exec(text)?.[0] ?? ''

/** The marker that starts a callout's text, up to its title, or ''. */
export function calloutMarkerOf(text) {
    const marker = CALLOUT.exec(text) ?? FOLDED_CALLOUT.exec(text)
    return marker ? text.slice(0, marker[0].length - marker.groups.title.length) : ''
}

function markTask(item, inline) {
    const [marker, state] = TASK.exec(inline.content) ?? []
    if (!marker) return
    item.attrSet('class', 'task')
    inline.meta = { task: state }
    inline.content = inline.content.slice(marker.length)
}

function markHeading(heading, inline) {
    const at = inline.content.lastIndexOf('{')
    const attributes = at > 0 && inline.content[at - 1] !== '\\' && attributesAt(inline.content, at)
    if (attributes?.to !== inline.content.length) return
    heading.meta = { id: attributes.id }
    inline.content = inline.content.slice(0, at).trimEnd()
}

/** Columns run the way that the table's first letter does. */
function markTable(tokens, tableAt) {
    for (let at = tableAt; tokens[at].type !== 'table_close'; at++) {
        const letter = LETTER.exec(tokens[at].content)?.[0]
        if (!letter) continue
        if (RIGHT_TO_LEFT.test(letter)) tokens[tableAt].attrSet('dir', 'rtl')
        return
    }
}

/** The tokens of the quote's title, if it is a callout. */
function markQuote(opening, closing, inline) {
    const marker = CALLOUT.exec(inline.content) ?? FOLDED_CALLOUT.exec(inline.content)
    if (!marker) return []
    const { kind, sign } = marker.groups
    const title = marker.groups.title.trim() || undefined
    inline.content = inline.content.slice(marker[0].length)
    return makeCallout(opening, closing, { kind, title, fold: FOLDS[sign] })
}

/** Takes each marker out of its text, and gives the tokens with what the markers mean. */
export function readMarkers(tokens) {
    const titles = new Map()
    const quoteClosings = []
    for (let at = tokens.length - 1; at >= 0; at--) {
        const token = tokens[at]
        const firstText = tokens[at + 1]?.type === 'paragraph_open' ? tokens[at + 2] : null
        if (token.type === 'blockquote_close') {
            quoteClosings.push(token)
        } else if (token.type === 'blockquote_open') {
            const closing = quoteClosings.pop()
            const title = firstText ? markQuote(token, closing, firstText) : []
            if (title.length > 0) titles.set(token, title)
        } else if (token.type === 'list_item_open' && firstText) {
            markTask(token, firstText)
        } else if (token.type === 'table_open') {
            markTable(tokens, at)
        } else if (token.type === 'heading_open' && tokens[at + 1].content.endsWith('}')) {
            markHeading(token, tokens[at + 1])
        }
    }
    return titles.size > 0 ? tokens.flatMap((token) => [token, ...titles.get(token) ?? []]) : tokens
}
