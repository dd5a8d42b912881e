// What the block rules share for reading markdown-it's lines.

/** A container closes within this many lines, or its opening line is text. */
export const MAX_ENCLOSED_LINES = 2000

export const firstCharacterOf = (state, line) => state.src[state.bMarks[line] + state.tShift[line]]

/** A line without its indent and quote marks. */
export const lineAt = (state, line) => state.src.slice(state.bMarks[line] + state.tShift[line], state.eMarks[line])

export const isIndentedAsCode = (state, line) => state.sCount[line] - state.blkIndent >= 4

/** Keeps in `env.lookedTo` the last line that a rule has read. What is parsed so far depends on it. */
export function lookAt(state, line) {
    state.env.lookedTo = Math.max(state.env.lookedTo ?? 0, line)
}

/** Gives `lineAt(index)` for the lines from `startLine` on. It is undefined outside their quote or list item. */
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
    Object.assign(state, { blkIndent: indent, lineMax: endLine, parentType: 'container', line: startLine })
    state.md.block.tokenize(state, startLine, endLine)
    Object.assign(state, { blkIndent, lineMax, parentType })
}

/** Adds a token that takes `lineCount` lines, and moves on past them. */
export function pushLeaf(state, type, startLine, lineCount, fields) {
    state.line = startLine + lineCount
    Object.assign(state.push(type, '', 0), { map: [startLine, state.line], ...fields })
    return true
}
