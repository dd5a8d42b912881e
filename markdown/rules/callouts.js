// Every tool's boxed remark becomes the same tokens: a `callout`, which starts with its title.
// The `:::` of VitePress, Docusaurus, Quarto and Pandoc, and the `!!!` of MkDocs are read here.
// A quote that is a callout is read in markers.js.
import { attributesAt, unquote } from './attributes'
import { followFence, lineAt, linesFrom, lookAt, parseInner, startsWithOneOf } from './lines'

const KINDS_BY_TONE = {
    note: 'note info todo abstract summary tldr seealso new',
    tip: 'tip hint success check done',
    important: 'important example quote cite details',
    warning: 'warning attention question help faq',
    caution: 'caution danger error failure fail missing bug'
}
const TONES = new Map(Object.entries(KINDS_BY_TONE).flatMap(([tone, kinds]) => {
    return kinds.split(' ').map((kind) => [kind, tone])
}))

export const FOLD = { open: 'open', closed: 'closed' }

const isKnownKind = (kind) => TONES.has(kind.toLowerCase())

function titleTokens(Token, tag, kind, title) {
    const opening = new Token('callout_title_open', tag, 1)
    opening.attrSet('class', 'alert-title')
    // The fold's arrow goes on the side where the title starts.
    if (tag === 'summary') opening.attrSet('dir', 'auto')
    // With no title of its own, the renderer names the kind.
    const words = title
        ? Object.assign(new Token('inline', '', 0), { content: title, children: [] })
        : Object.assign(new Token('callout_kind', '', 0), { content: kind })
    return [opening, words, new Token('callout_title_close', tag, -1)]
}

/**
 * Makes a callout of an opening and a closing token, and gives the tokens of its title.
 * An empty `title` leaves the title out, and an undefined one names the `kind`.
 */
export function makeCallout(opening, closing, { kind, title, fold }) {
    const tag = fold ? 'details' : 'blockquote'
    Object.assign(opening, { type: 'callout_open', tag })
    Object.assign(closing, { type: 'callout_close', tag })
    opening.attrSet('class', `alert alert-${TONES.get(kind.toLowerCase()) ?? 'important'}`)
    if (fold === FOLD.open) opening.attrSet('open', '')
    if (title === '' && !fold) return []
    return titleTokens(opening.constructor, fold ? 'summary' : 'p', kind, title)
}

const OPENER = /^:{3,}[ \t]*([\p{L}{].*)/u
const CLOSER = /^:{3,}\s*$/
const LIST_MARKER = /^(?:[-+*]|\d+[.)]) +/
// So that a run of openers with no closer is not read again for each of them.
const MAX_NESTING = 16
/** A container closes within this many lines, or its opening line is text. */
const MAX_ENCLOSED_LINES = 2000

const ADMONITION = /^(!!!|\?\?\?\+?) +([\w-]+)(?: +inline(?: +end)?\b)?(?: +(.*))?$/
const CONTENT_TAB = /^===[+!]* +(".+")$/
const FOLDS = { '???': FOLD.closed, '???+': FOLD.open }
const BODY_INDENT = 4

/** Adds a callout, or a plain box if there is none, around the blocks that `parseBody` adds. */
function pushBox(state, startLine, markup, callout, parseBody) {
    const opening = Object.assign(state.push('box_open', 'div', 1), { markup })
    const closing = Object.assign(new state.Token('box_close', 'div', -1), { block: true })
    if (callout) state.tokens.push(...makeCallout(opening, closing, callout))
    parseBody()
    state.tokens.push(closing)
    closing.level = --state.level
    opening.map = [startLine, state.line]
    return true
}

/** As in `{.callout-tip title="Seals" collapse="true"}`. */
function readAttributeHeader({ classes, values }) {
    const kind = classes.map((name) => name.replace(/^callout-?/, '')).find(isKnownKind)
    const fold = { true: FOLD.closed, false: FOLD.open }[values.get('collapse')]
    return kind ? { kind, title: values.get('title'), fold } : null
}

/**
 * The callout that the text after the colons asks for, or null for a plain box such as
 * `code-group`.
 */
function readHeader(header) {
    const attributes = attributesAt(header, 0)
    if (attributes) return readAttributeHeader(attributes)

    const [, kind = '', rest] = /^(?:\{?([^\s[{}]+)\}?)?\s*(.*)/.exec(header)
    const [, words, option] = /^(.*?)(?:\{(open|no-title)\})?$/.exec(rest)
    const title = option === 'no-title' ? '' : words.trim().replace(/^\[(.*)\]$/, '$1') || undefined
    if (!isKnownKind(kind) && !title) return null
    const isFolding = kind.toLowerCase() === 'details'
    return { kind, title, fold: isFolding && (option === 'open' ? FOLD.open : FOLD.closed) }
}

/** How many lines below its opener a container closes, or 0 if it does not. */
function findCloser(lines) {
    let fence = null
    let depth = 1
    for (let index = 1; index < MAX_ENCLOSED_LINES && depth <= MAX_NESTING; index++) {
        const line = fence ? lines(index) : lines(index)?.replace(LIST_MARKER, '')
        if (line === undefined) break
        fence = followFence(fence, line)
        if (fence) continue
        if (OPENER.test(line)) depth++
        if (CLOSER.test(line) && --depth === 0) return index
    }
    return 0
}

function container(state, startLine, endLine, silent) {
    if (!startsWithOneOf(state, startLine, ':')) return false
    const header = OPENER.exec(lineAt(state, startLine))?.[1].trimEnd()
    const distance = header ? findCloser(linesFrom(state, startLine, endLine)) : 0
    if (distance === 0) return false
    return silent || pushBox(state, startLine, ':::', readHeader(header), () => {
        parseInner(state, startLine + 1, startLine + distance, state.blkIndent)
        state.line = startLine + distance + 1
    })
}

function readAdmonition(line) {
    const tab = CONTENT_TAB.exec(line)
    if (tab) return { kind: 'tab', title: unquote(tab[1]) }
    const [, marker, kind, title] = ADMONITION.exec(line) ?? []
    return marker && { kind, title: title && unquote(title), fold: FOLDS[marker] }
}

function hasIndentedBody(state, startLine, endLine) {
    const next = state.skipEmptyLines(startLine + 1)
    lookAt(state, next)
    return next < endLine && state.sCount[next] >= state.sCount[startLine] + BODY_INDENT
}

function admonition(state, startLine, endLine, silent) {
    if (!startsWithOneOf(state, startLine, '!?=')) return false
    const callout = readAdmonition(lineAt(state, startLine).trimEnd())
    if (!callout) return false
    // An exclamation such as `!!! do not open` has neither.
    if (!isKnownKind(callout.kind) && !hasIndentedBody(state, startLine, endLine)) return false
    return silent || pushBox(state, startLine, '!!!', callout, () => {
        parseInner(state, startLine + 1, endLine, state.sCount[startLine] + BODY_INDENT)
    })
}

export function callouts(md) {
    const options = { alt: ['paragraph', 'reference', 'blockquote', 'list'] }
    md.block.ruler.before('table', 'container', container, options)
    md.block.ruler.before('table', 'admonition', admonition, options)
}
