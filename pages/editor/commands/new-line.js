// Enter. It reads only the lines nearby, so it works the same anywhere in a note of any size.
import { isMarkdown } from '../markdown'
import { fenceAt } from '../markdown/fences'
import { readMargin } from '../markdown/lines'
import { nodeFinder } from '../markdown/syntax'
import { isBeforeClosingMarks } from './closing-marks'
import { itemAbove, nextBullet, renumberAfter } from './list-items'

const RULE = /^[ \t]*([-*])(?:[ \t]*\1){2,}[ \t]*$/

function breakLine(state, margin) {
    return state.replaceSelection(`\n${margin}`)
}

function keepIndent(state, line) {
    return breakLine(state, /^[ \t]*/.exec(state.sliceDoc(line.from, state.selection.main.from))[0])
}

/** Replaces a line's text from `from`, and leaves the caret at its end. */
function rewrite(line, from, insert) {
    return { changes: { from, to: line.to, insert }, selection: { anchor: from + insert.length } }
}

const nextItem = (margin) => margin.indent + nextBullet(margin.bullet) + margin.gap + (margin.task && '[ ] ')

/** Enter on a line with only marks steps out one level. */
function stepOut(state, line, margin) {
    const parent = margin.item && itemAbove(state, line, (above) => above.depth < margin.depth)
    if (parent) return rewrite(line, line.from, margin.quote + nextItem(parent))
    const quote = margin.item ? margin.quote : margin.quote.replace(/> ?$/, '')
    // Without a blank line between, the next words would still belong to the list or the quote.
    const isUnderText = line.number > 1 && /[^\s>]/.test(state.doc.line(line.number - 1).text)
    return rewrite(line, line.from, isUnderText ? `${quote.trimEnd()}\n${quote}` : quote)
}

/** A line of a formula may start with a plus or a minus. */
function isInFormula(state, position) {
    return nodeFinder(state, position, position)(['BlockMath'], { from: position, to: position }).length > 0
}

function continueMarkdown(state, line) {
    const { main } = state.selection
    const margin = readMargin(line)
    const fence = fenceAt(state, main.from)
    if (main.from < margin.itemTo || RULE.test(line.text)) return keepIndent(state, line)
    if (fence) {
        const isQuoted = readMargin(state.doc.lineAt(fence.from)).quote !== ''
        return isQuoted ? breakLine(state, margin.quote + margin.indent) : keepIndent(state, line)
    }
    if ((margin.item || margin.quote) && main.empty && margin.itemTo === line.to) return stepOut(state, line, margin)
    if (!margin.item || isInFormula(state, margin.itemFrom)) return breakLine(state, margin.quote + margin.indent)
    const { changes, selection } = breakLine(state, margin.quote + nextItem(margin))
    return { changes: [changes, main.to <= line.to ? renumberAfter(state, line) : []], selection }
}

/** Keeps the line's indentation as it is written. In Markdown it also continues lists, tasks and quotes. */
export function newLine(state) {
    const line = state.doc.lineAt(state.selection.main.from)
    if (!isMarkdown(state)) return keepIndent(state, line)
    return continueMarkdown(isBeforeClosingMarks(state) ? state.update({ selection: { anchor: line.to } }).state : state, line)
}

export const plainNewLine = (state) => keepIndent(state, state.doc.lineAt(state.selection.main.from))
