// A row has room for about two lines on a phone, and the match must be on the first.
const CHARACTERS_BEFORE = 20
const MAX_CHARACTERS = 120
const MAX_SPOKEN = 400

const isSecondHalf = (text, at) => /[\udc00-\udfff]/.test(text[at] ?? '')

/** How many times a global `pattern` is found. */
export function countMatchesIn(text, pattern) {
    let count = 0
    pattern.lastIndex = 0
    while (pattern.test(text)) count++
    return count
}

/** A text cut at its matches, as `{ text, isMatch }`. */
export function cutAtMatches(text, pattern) {
    const parts = []
    let end = 0
    pattern.lastIndex = 0
    for (const match of text.matchAll(pattern)) {
        parts.push({ text: text.slice(end, match.index) }, { text: match[0], isMatch: true })
        end = match.index + match[0].length
    }
    return [...parts, { text: text.slice(end) }].filter((part) => part.text !== '')
}

/** The part of a line around a match. It starts at a word where it can, and splits no emoji. */
function excerptOf(line, from, to) {
    let start = Math.max(0, from - CHARACTERS_BEFORE)
    if (line.length <= MAX_CHARACTERS && from <= 2 * CHARACTERS_BEFORE) start = 0
    if (start > 0) start += line.slice(start, from).indexOf(' ') + 1
    if (isSecondHalf(line, start)) start--
    let end = Math.max(to, start + MAX_CHARACTERS)
    if (isSecondHalf(line, end)) end++

    const before = line.slice(0, start).trim() === '' ? '' : '…'
    const after = end < line.length ? '…' : ''
    return before + line.slice(start, end).trim() + after
}

/**
 * The first `limit` lines that match, as `{ line, source, from, to, excerpt, spoken }`, and whether
 * more do. Lines count from 0, and `from` and `to` are the columns of the line's first match.
 */
export function matchingLines(text, pattern, limit) {
    const lines = []
    let line = 0
    let lineStart = 0
    const endOfLine = () => {
        const end = text.indexOf('\n', lineStart)
        return end < 0 ? text.length : end
    }

    pattern.lastIndex = 0
    for (let match = pattern.exec(text); match; match = pattern.exec(text)) {
        if (lines.length === limit) return { lines, hasMore: true }
        for (let end = endOfLine(); end < match.index; end = endOfLine()) {
            lineStart = end + 1
            line++
        }
        const from = match.index - lineStart
        const to = from + match[0].length
        const lineEnd = endOfLine()
        const whole = text.slice(lineStart, lineEnd)
        const excerpt = excerptOf(whole, from, to)
        const spoken = whole.length > MAX_SPOKEN ? excerpt : whole.trim()
        lines.push({ line, source: whole, from, to, excerpt, spoken })
        pattern.lastIndex = lineEnd + 1
    }
    return { lines, hasMore: false }
}
