// A term on one line, then `: its definition`. Each term is a list of its own, so a long glossary
// is many blocks. markdown-it-deflist would make it one, and would take a `~` that means "about"
// for a marker.
import { lineAt, parseInner, startsWithOneOf } from './lines'

const MARKER = /^:[ \t]+(?=[^\s)(])/
const BODY_INDENT = 2
// However wide the gap after the colon, what follows it is no indented code.
const WIDEST_MARKER = 4

function startsDefinition(state, line, endLine) {
    return line < endLine && startsWithOneOf(state, line, ':') && MARKER.test(lineAt(state, line))
}

function pushDefinition(state, line, endLine) {
    const opening = state.push('dd_open', 'dd', 1)
    const [shift, indent] = [state.tShift[line], state.sCount[line]]
    const markerSize = MARKER.exec(lineAt(state, line))[0].length
    state.tShift[line] += markerSize
    state.sCount[line] += Math.min(markerSize, WIDEST_MARKER)
    state.env.definitionDepth = (state.env.definitionDepth ?? 0) + 1
    parseInner(state, line, endLine, indent + BODY_INDENT)
    state.env.definitionDepth--
    state.tShift[line] = shift
    state.sCount[line] = indent
    state.push('dd_close', 'dd', -1)
    opening.map = [line, state.line]
}

/** A definition's paragraph ends at the next definition, or at the next term. */
function endsDefinition(state, line, endLine) {
    if (!state.env.definitionDepth || state.sCount[line] >= state.blkIndent) return false
    return startsDefinition(state, line, endLine) || startsDefinition(state, line + 1, endLine)
}

function definitionList(state, startLine, endLine, silent) {
    if (silent) return endsDefinition(state, startLine, endLine)
    const isNext = (line) => {
        return startsDefinition(state, line, endLine) && state.sCount[line] >= state.blkIndent
    }
    const firstLine = state.isEmpty(startLine + 1) ? startLine + 2 : startLine + 1
    if (state.afterReference || !isNext(firstLine)) return false
    if (startsDefinition(state, startLine, endLine)) return false

    const opening = state.push('dl_open', 'dl', 1)
    opening.attrSet('dir', 'auto')
    const map = [startLine, startLine + 1]
    state.push('dt_open', 'dt', 1).map = map
    const content = lineAt(state, startLine).trim()
    Object.assign(state.push('inline', '', 0), { content, map, children: [] })
    state.push('dt_close', 'dt', -1)
    for (state.line = firstLine; isNext(state.line);) pushDefinition(state, state.line, endLine)
    state.push('dl_close', 'dl', -1)
    opening.map = [startLine, state.line]
    return true
}

export function definitionLists(md) {
    md.block.ruler.before('lheading', 'definition_list', definitionList, { alt: ['paragraph'] })
}
