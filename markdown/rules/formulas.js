import { formulaAt, formulaBlockAt } from '../formulas'
import { followFence, lineAt, linesFrom, pushLeaf, startsWithOneOf } from './lines'

// The indent by which markdown-it knows a line that can only go on with its paragraph.
const CONTINUES_PARAGRAPH = -1

function inlineFormula(state, silent) {
    const formula = formulaAt(state.src, state.pos, state.posMax)
    if (formula) {
        const { tex, isDisplay, to } = formula
        if (!silent) {
            Object.assign(state.push('formula', '', 0), { content: tex, meta: { isDisplay } })
        }
        state.pos = to
        return true
    }
    if (!state.src.startsWith('$$', state.pos)) return false
    if (!silent) state.pending += '$$'
    state.pos += '$$'.length
    return true
}

/**
 * Makes these lines part of the paragraph above, so that `+ b` starts no list and `=` makes no
 * heading.
 */
function joinToParagraph(state, startLine, lineCount) {
    state.sCount.fill(CONTINUES_PARAGRAPH, startLine + 1, startLine + lineCount)
}

function hasLoneDollars(text) {
    return text.includes('$$') && text.replace(/`[^`]*`|\\./g, '').split('$$').length % 2 === 0
}

/**
 * Matches nothing. When a paragraph's line leaves a `$$` open, the paragraph goes on to its closer.
 */
function keepFormulaTogether(state, startLine, endLine) {
    if (!hasLoneDollars(lineAt(state, startLine))) return false
    const lines = linesFrom(state, startLine, endLine)
    for (let index = 1; lines(index) && !followFence(null, lines(index)); index++) {
        if (state.sCount[startLine + index] < state.blkIndent) break
        if (!hasLoneDollars(lines(index))) continue
        joinToParagraph(state, startLine, index + 1)
        break
    }
    return false
}

function blockFormula(state, startLine, endLine, silent) {
    if (!startsWithOneOf(state, startLine, '$\\')) return false
    const formula = formulaBlockAt(linesFrom(state, startLine, endLine))
    if (!formula) return false
    const { tex, opener, lineCount, hasBlankLine } = formula
    if (!silent) {
        const fields = { content: tex, markup: opener }
        return pushLeaf(state, 'formula_block', startLine, lineCount, fields)
    }

    // Chat assistants write a formula under a list item with no indent. It stays in that item.
    const isUnderItem = state.parentType === 'paragraph'
        && state.sCount[startLine] < state.blkIndent
    if (!isUnderItem || !opener || hasBlankLine) return true
    joinToParagraph(state, startLine, lineCount)
    return false
}

export function formulas(md) {
    const alt = ['paragraph', 'reference', 'blockquote']
    md.inline.ruler.before('escape', 'formula', inlineFormula)
    md.block.ruler.before('table', 'formula_block', blockFormula, { alt })
    md.block.ruler.before('lheading', 'formula_lines', keepFormulaTogether, { alt: ['paragraph'] })
}
