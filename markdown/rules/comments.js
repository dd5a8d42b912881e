// Obsidian's `%%comments%%`. One may start and end anywhere, and hold any blocks. Only the marks
// that follow can tell a long comment from a half-typed one.
import { followFence, lineAt, lookAt, matchAt, pushLeaf, startsWithOneOf } from './lines'

const MAX_LINES_ABOVE = 50
const MARK = '%%'

// Neither a longer run of signs, nor a doubled one as in `100%%`.
const OPENER = /(?<![\d%])%%(?!%)/y
const MARK_OR_CODE = /%%|`[^`]*`/g
const QUOTE_MARKS = /^[>\s]+/

const opensAt = (text, at) => matchAt(OPENER, text, at) !== null

/** Where the first mark from `from` on is, passing over code. -1 if there is none. */
function nextMarkIn(text, from) {
    MARK_OR_CODE.lastIndex = from
    for (let match; (match = MARK_OR_CODE.exec(text));) {
        if (match[0] === MARK) return match.index
    }
    return -1
}

/**
 * Each mark from a line on, as `{ line, text, at }`. Those in a fence are code, or Mermaid's own
 * comments.
 */
function* marksFrom(state, firstLine) {
    let fence = null
    for (let line = firstLine; line < state.bMarks.length; line++) {
        lookAt(state, line)
        const text = lineAt(state, line).trimEnd()
        fence = followFence(fence, text.replace(QUOTE_MARKS, ''))
        if (fence) continue
        for (let at = nextMarkIn(text, 0); at >= 0; at = nextMarkIn(text, at + MARK.length)) {
            yield { line, text, at }
        }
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
function findCommentEnd(state, firstLine) {
    const [mark] = marksFrom(state, firstLine)
    if (!mark || !looksLikeOpener(state, mark)) return mark ?? null
    state.env.areCommentsClosed ??= closeAll(marksFrom(state, firstLine))
    return state.env.areCommentsClosed ? mark : null
}

function inlineComment(state, silent) {
    const { src, pos, env } = state
    if (src[pos] !== '%' || !opensAt(src, pos)) return false
    const closerAt = nextMarkIn(src, pos + MARK.length)
    if (closerAt < 0 && !silent) env.onOpenComment?.(src, pos)
    if (closerAt < 0 || closerAt + MARK.length > state.posMax) return false
    state.pos = closerAt + MARK.length
    return true
}

/** Makes the lines from `firstLine` down to a comment's end look blank to the block rules. */
function blankOut(state, firstLine, end) {
    const rest = lineAt(state, end.line).slice(end.at + MARK.length).trimStart()
    for (let line = firstLine; line <= end.line; line++) {
        state.bMarks[line] = state.eMarks[line] - (line === end.line ? rest.length : 0)
        state.tShift[line] = 0
        state.sCount[line] = Math.max(0, Math.min(state.sCount[line], state.blkIndent))
    }
    // Parsing must not restart at the rest of that line.
    lookAt(state, end.line + 1)
}

/** Whether the paragraph that is being read has an open comment above this line. */
function isInComment(state, line) {
    const first = Math.max(state.line, line - MAX_LINES_ABOVE)
    const above = state.src.slice(state.bMarks[first], state.bMarks[line])
    return above.split(MARK).length % 2 === 0
}

/** A comment that starts a line, and ends in a later one. */
function blockComment(state, startLine, endLine, silent) {
    if (!startsWithOneOf(state, startLine, '%') || state.env.readsComments) return false
    const text = lineAt(state, startLine)
    if (!opensAt(text, 0) || nextMarkIn(text, MARK.length) >= 0) return false
    // In a paragraph, this mark may close a comment that began in mid-line.
    if (silent && isInComment(state, startLine)) return false
    const end = findCommentEnd(state, startLine + 1)
    if (!end || silent) return end !== null
    blankOut(state, startLine + 1, end)
    return pushLeaf(state, 'comment', startLine, 1)
}

/** Where a block's text starts a comment that it does not end, or -1. */
function findOpenComment(md, content) {
    let openAt = -1
    function onOpenComment(text, at) {
        if (text === content) openAt = at
    }
    md.inline.parse(content, md, { onOpenComment }, [])
    return openAt
}

/**
 * Takes out a comment that starts in the text of the block just read, and ends below that block.
 */
function cutOpenComment(state, inline) {
    const openAt = findOpenComment(state.md, inline.content)
    if (openAt < 0) return
    // A table's cell has only the lines of its row.
    const [, nextLine] = state.tokens.findLast(({ map }) => map).map
    const end = findCommentEnd(state, nextLine)
    if (!end) return
    inline.content = inline.content.slice(0, openAt).trimEnd()
    blankOut(state, nextLine, end)
}

export function comments(md) {
    const alt = ['paragraph', 'reference', 'blockquote']
    md.inline.ruler.before('escape', 'comment', inlineComment)
    md.block.ruler.before('table', 'comment', blockComment, { alt })

    // Every kind of block adds its closing token straight after its text.
    md.block.State = class extends md.block.State {
        push(type, tag, nesting) {
            const last = nesting < 0 && !this.env.readsComments ? this.tokens.at(-1) : undefined
            if (last?.type === 'inline' && last.content.includes(MARK)) cutOpenComment(this, last)
            return super.push(type, tag, nesting)
        }
    }
}
