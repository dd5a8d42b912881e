// The `:::` containers of VitePress, Docusaurus, Quarto and Pandoc, and the `!!!` admonitions of MkDocs.
import { followFence } from '../fences'
import { attributesAt, unquote } from './attributes'
import { FOLD, isKnownKind, makeCallout } from './callouts'
import {
    firstCharacterOf, isIndentedAsCode, lineAt, linesFrom, lookAt, MAX_ENCLOSED_LINES, parseInner
} from './lines'

const OPENER = /^:{3,}[ \t]*([\p{L}{].*)/u
const CLOSER = /^:{3,}\s*$/
const LIST_MARKER = /^(?:[-+*]|\d+[.)]) +/
// So that a run of openers with no closer is not read again for each of them.
const MAX_NESTING = 16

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

/** The callout that the text after the colons asks for, or null for a plain box such as `code-group`. */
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
    if (firstCharacterOf(state, startLine) !== ':' || isIndentedAsCode(state, startLine)) return false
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
    if (!'!?='.includes(firstCharacterOf(state, startLine)) || isIndentedAsCode(state, startLine)) return false
    const callout = readAdmonition(lineAt(state, startLine).trimEnd())
    // An exclamation such as `!!! do not open` has neither.
    if (!callout || !(isKnownKind(callout.kind) || hasIndentedBody(state, startLine, endLine))) return false
    return silent || pushBox(state, startLine, '!!!', callout, () => {
        parseInner(state, startLine + 1, endLine, state.sCount[startLine] + BODY_INDENT)
    })
}

export function containers(md) {
    const options = { alt: ['paragraph', 'reference', 'blockquote', 'list'] }
    md.block.ruler.before('table', 'container', container, options)
    md.block.ruler.before('table', 'admonition', admonition, options)
}
