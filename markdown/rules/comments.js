// Obsidian's `%%comments%%`.
import { followFence } from '../fences'
import { firstCharacterOf, isIndentedAsCode, linesFrom, MAX_ENCLOSED_LINES, pushLeaf } from './lines'

const MARK = '%%'
// Neither a longer run of signs, nor a doubled one as in `100%%`.
const OPENER = /(?<![\d%])%%(?!%)/y
const MAX_LINES_ABOVE = 50

const count = (text, part) => text.split(part).length - 1

function opensAt(text, at) {
    OPENER.lastIndex = at
    return OPENER.test(text)
}

function inlineComment(state) {
    const { src, pos } = state
    if (src[pos] !== '%' || !opensAt(src, pos)) return false
    const closerAt = src.indexOf(MARK, pos + MARK.length)
    if (closerAt < 0 || closerAt + MARK.length > state.posMax) return false
    const closesInCode = count(src.slice(pos, closerAt), '`') % 2 === 1
    if (closesInCode) return false
    state.pos = closerAt + MARK.length
    return true
}

/** How many lines the comment takes, or 0 if the next mark does not look like its end. */
function measureComment(lines) {
    let fence = null
    for (let index = 1; index < MAX_ENCLOSED_LINES; index++) {
        const line = lines(index)?.trimEnd()
        if (line === undefined) break
        fence = followFence(fence, line)
        // Mermaid has comments of its own with this mark.
        if (fence || !line.includes(MARK)) continue
        const opensNext = line === MARK && index > 1 && lines(index - 1) === '' && lines(index + 1)
        return line.endsWith(MARK) && count(line, MARK) === 1 && !opensNext ? index + 1 : 0
    }
    return 0
}

/** Whether the paragraph that is being read has an open comment above this line. */
function isInComment(state, line) {
    const above = state.src.slice(state.bMarks[Math.max(state.line, line - MAX_LINES_ABOVE)], state.bMarks[line])
    return count(above, MARK) % 2 === 1
}

/** A comment that starts a line and ends a later one may hold any blocks. */
function blockComment(state, startLine, endLine, silent) {
    if (firstCharacterOf(state, startLine) !== '%' || isIndentedAsCode(state, startLine)) return false
    const lines = linesFrom(state, startLine, endLine)
    if (!opensAt(lines(0), 0) || count(lines(0), MARK) > 1) return false
    // In a paragraph, this mark may close a comment that began in mid-line.
    if (silent && isInComment(state, startLine)) return false
    const lineCount = measureComment(lines)
    return lineCount > 0 && (silent || pushLeaf(state, 'comment', startLine, lineCount))
}

export function comments(md) {
    md.inline.ruler.before('escape', 'comment', inlineComment)
    md.block.ruler.before('table', 'comment', blockComment, { alt: ['paragraph', 'reference', 'blockquote'] })
}
