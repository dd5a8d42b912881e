// What the rules share for reading a note's text, and markdown-it's lines.

const FENCE_OPENER = /^(?:`{3,}(?=[^`]*$)|~{3,})/
const FENCE_CLOSER = /^(`{3,}|~{3,})\s*$/

/** What a sticky pattern matches at a position, or null. */
export function matchAt(pattern, text, at) {
    pattern.lastIndex = at
    return pattern.exec(text)
}

/**
 * The marker of the code fence that is open after a line, or null.
 * `marker` is the one that was open before it, and `line` comes without its indent.
 */
export function followFence(marker, line) {
    if (!marker) return FENCE_OPENER.exec(line)?.[0] ?? null
    return FENCE_CLOSER.test(line) && line.startsWith(marker) ? null : marker
}

export const firstCharacterOf = (state, line) => state.src[state.bMarks[line] + state.tShift[line]]

/** A line without its indent and quote marks. */
export function lineAt(state, line) {
    return state.src.slice(state.bMarks[line] + state.tShift[line], state.eMarks[line])
}

const isIndentedAsCode = (state, line) => state.sCount[line] - state.blkIndent >= 4

/** Whether a line starts with one of some characters, and is no indented code. */
export function startsWithOneOf(state, line, characters) {
    return characters.includes(firstCharacterOf(state, line)) && !isIndentedAsCode(state, line)
}

/**
 * Keeps in `env.lookedTo` the last line that a rule has read. What is parsed so far depends on it.
 */
export function lookAt(state, line) {
    state.env.lookedTo = Math.max(state.env.lookedTo ?? 0, line)
}

/**
 * Gives `lineAt(index)` for the lines from `startLine` on. It is undefined outside their quote or
 * list item.
 */
export function linesFrom(state, startLine, endLine) {
    const indent = Math.min(state.blkIndent, state.sCount[startLine])
    return (index) => {
        const line = startLine + index
        lookAt(state, line)
        if (line >= endLine) return undefined
        return state.isEmpty(line) || state.sCount[line] >= indent ? lineAt(state, line) : undefined
    }
}

/** Parses the blocks from `startLine` on that are indented by `indent` or more. */
export function parseInner(state, startLine, endLine, indent) {
    const { blkIndent, lineMax, parentType } = state
    state.line = startLine
    Object.assign(state, { blkIndent: indent, lineMax: endLine, parentType: 'container' })
    state.md.block.tokenize(state, startLine, endLine)
    Object.assign(state, { blkIndent, lineMax, parentType })
}

/** Adds a token that takes `lineCount` lines, and moves on past them. */
export function pushLeaf(state, type, startLine, lineCount, fields) {
    state.line = startLine + lineCount
    Object.assign(state.push(type, '', 0), { map: [startLine, state.line], ...fields })
    return true
}
