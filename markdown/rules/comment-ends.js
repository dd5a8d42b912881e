// Where a `%%comment%%` ends. Only the marks that follow can tell a long comment from a half-typed one.
import { followFence } from '../fences'
import { lineAt, lookAt } from './lines'

export const MARK = '%%'

// Neither a longer run of signs, nor a doubled one as in `100%%`.
const OPENER = /(?<![\d%])%%(?!%)/y
const MARK_OR_CODE = /%%|`[^`]*`/g
const QUOTE_MARKS = /^[>\s]+/

export function opensAt(text, at) {
    OPENER.lastIndex = at
    return OPENER.test(text)
}

/** Where the first mark from `from` on is, passing over code. -1 if there is none. */
export function nextMarkIn(text, from) {
    MARK_OR_CODE.lastIndex = from
    for (let match; (match = MARK_OR_CODE.exec(text));) {
        if (match[0] === MARK) return match.index
    }
    return -1
}

/** Each mark from a line on, as `{ line, text, at }`. Those in a fence are code, or Mermaid's own comments. */
function* marksFrom(state, firstLine) {
    let fence = null
    for (let line = firstLine; line < state.bMarks.length; line++) {
        lookAt(state, line)
        const text = lineAt(state, line).trimEnd()
        fence = followFence(fence, text.replace(QUOTE_MARKS, ''))
        if (fence) continue
        for (let at = nextMarkIn(text, 0); at >= 0; at = nextMarkIn(text, at + MARK.length)) yield { line, text, at }
    }
}

function looksLikeOpener(state, { line, text, at }) {
    if (nextMarkIn(text, at + MARK.length) >= 0) return true
    if (text !== MARK) return at === 0 || /^\s%%\S/.test(text.slice(at - 1))
    lookAt(state, line + 1)
    return state.isEmpty(line - 1) && line + 1 < state.bMarks.length && !state.isEmpty(line + 1)
}

/** Whether these marks end an open comment, and then every comment that they start. */
function closeAll(marks) {
    let isOpen = true
    for (const { text, at } of marks) isOpen = !isOpen && opensAt(text, at)
    return !isOpen
}

/**
 * The `{ line, at }` of the mark that ends a comment which is open above `firstLine`, or null.
 * A mark that looks like the start of another comment counts only if none is left open in the note.
 */
export function findCommentEnd(state, firstLine) {
    const [mark] = marksFrom(state, firstLine)
    if (!mark || !looksLikeOpener(state, mark)) return mark ?? null
    state.env.areCommentsClosed ??= closeAll(marksFrom(state, firstLine))
    return state.env.areCommentsClosed ? mark : null
}
