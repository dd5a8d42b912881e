import { indentLess, indentMore } from '@codemirror/commands'
import { indentUnit } from '@codemirror/language'
import { contextAt, isMarkdown } from '../markdown'
import { caretLine, readMargin, selectedLines } from '../markdown/lines'
import { formatting, keepingCaret } from './edits'
import { proseIndent } from './list-items'
import { liftItems, nestItems } from './nesting'

const HAS_MARKS = /[*~`$[#>|]/

/** Takes back an indent that makes the caret's line code, in which new marks would show as they are. */
export function dropCodeIndent(state) {
    const line = caretLine(state)
    const isOneLineOfProse = selectedLines(state).length === 1 && !contextAt(state)?.isBlock
    const indent = isOneLineOfProse ? proseIndent(state, line) : null
    const { indentFrom, itemFrom } = readMargin(line)
    return indent === null ? null : keepingCaret(state, { from: indentFrom, to: itemFrom, insert: indent })
}

/** Within a fence, a line is indented behind the marks and the indent that keep it in its quote or list item. */
function indentInFence(state, fence, isMore) {
    const { quote, inside } = readMargin(state.doc.lineAt(fence.from))
    const unit = state.facet(indentUnit)
    const changes = selectedLines(state).map((line) => {
        const from = Math.min(line.to, line.from + quote.length + inside.length)
        const [spaces] = /^(?:\t| *)/.exec(state.sliceDoc(from, line.to))
        return isMore ? { from, insert: unit } : { from, to: from + Math.min(spaces.length, unit.length) }
    })
    return keepingCaret(state, changes)
}

/** Whether one more level would show a line's marks as text, or break its table or formula. */
function wouldBreak(state) {
    const line = caretLine(state)
    const { item, quote } = readMargin(line)
    if (item || quote || contextAt(state)?.isBlock) return true
    const indented = state.update({ changes: { from: line.from, insert: state.facet(indentUnit) } }).state
    return HAS_MARKS.test(line.text) && proseIndent(indented, indented.doc.line(line.number)) !== null
}

function fenceAroundSelection(state) {
    const context = contextAt(state)
    const { from, to } = state.selection.main
    return context?.isFenced && from > context.marks[0].to && to <= context.to ? context : null
}

function indenting({ isMore, moveItems, plainly, isRefused }) {
    return (target) => {
        const { state } = target
        if (!isMarkdown(state)) return plainly(target)
        const fence = fenceAroundSelection(state)
        if (fence) return formatting(() => indentInFence(state, fence, isMore))(target)
        if (formatting(moveItems)(target)) return true
        return (selectedLines(state).length === 1 && isRefused(state)) || plainly(target)
    }
}

export const indent = indenting({ isMore: true, moveItems: nestItems, plainly: indentMore, isRefused: wouldBreak })

export const outdent = indenting({
    isMore: false,
    moveItems: liftItems,
    plainly: indentLess,
    isRefused: (state) => Boolean(contextAt(state)?.isBlock)
})
