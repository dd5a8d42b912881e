import { indentLess, indentMore } from '@codemirror/commands'
import { indentUnit } from '@codemirror/language'
import { BLOCK, columnsOf } from '@markdown/reading'
import { contextAt, isMarkdown } from '../markdown'
import { caretLine, selectedLines } from '../markdown/lines'
import { formatting, keepingCaret } from './edits'
import { liftItems, nestItems } from './lists'
import { indentOf, keepsShape } from './margins'

const HAS_MARKS = /[*~`$[#>|]/
const MAY_MOVE = [undefined, BLOCK.paragraph, BLOCK.indentedCode, BLOCK.html, BLOCK.frontMatter]

/** Within a fence, a line is indented behind the margin that keeps it in its containers. */
function indentInFence(state, isMore) {
    const { isFenced, marks: [opening, closing] = [], block, to } = contextAt(state) ?? {}
    const { main } = state.selection
    if (!isFenced || main.from <= opening.to || main.to > (closing?.from ?? to)) return null
    const unit = state.facet(indentUnit)
    const lines = selectedLines(state).filter((line) => !closing || line.to < closing.from)
    return keepingCaret(state, lines.map((line) => {
        const from = indentOf(line, block.depth, columnsOf(block.margin)).to
        const [spaces] = /^(?:\t| *)/.exec(state.sliceDoc(from, line.to))
        return isMore ? { from, insert: unit } : { from, to: from + Math.min(spaces.length, unit.length) }
    }))
}

/** Whether moving one line would show its marks as text, or change the blocks below it. */
function doesHarm(state, moved) {
    const [line, ...more] = selectedLines(state)
    if (more.length > 0) return false
    if (line.marks.length > 0 || !MAY_MOVE.includes(line.block?.kind)) return true
    const kind = caretLine(moved).block?.kind
    const mayChangeKind = !line.block || kind === BLOCK.paragraph || !HAS_MARKS.test(line.text)
    const below = (line.block?.last ?? line).written('below')
    if (kind !== line.block?.kind && !mayChangeKind) return true
    return !line.isEmpty && below !== null && !keepsShape(below, moved)
}

function indenting(isMore, moveItems, plainly) {
    const asMarkdown = formatting((state) => indentInFence(state, isMore) ?? moveItems(state))
    return (target) => {
        const { state } = target
        if (!isMarkdown(state)) return plainly(target)
        const dispatch = (moving) => doesHarm(state, moving.state) || target.dispatch(moving)
        return asMarkdown(target) || plainly({ state, dispatch })
    }
}

export const indent = indenting(true, nestItems, indentMore)

export const outdent = indenting(false, liftItems, indentLess)
