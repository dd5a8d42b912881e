import { indentLess, indentMore } from '@codemirror/commands'
import { indentUnit } from '@codemirror/language'
import { startBehind } from '@markdown/margins'
import { BLOCK } from '@markdown/reading'
import { contextAt, isMarkdown } from '../markdown'
import { caretLine, selectedLines } from '../markdown/lines'
import { formatting, keepingCaret } from './edits'
import { liftItems, nestItems } from './lists'
import { keepsShape } from './neighbours'

const HAS_MARKS = /[*~`$[#>|]/
const PLAIN = [undefined, BLOCK.paragraph, BLOCK.indentedCode]
const KEEPS_INDENT = [BLOCK.html, BLOCK.frontMatter]

/** Within a fence, a line is indented behind the margin that keeps it in its containers. */
function indentInFence(state, isMore) {
    const { isFenced, marks: [opening, closing] = [], block, to } = contextAt(state) ?? {}
    const { main } = state.selection
    if (!isFenced || main.from <= opening.to || main.to > (closing?.from ?? to)) return null
    const unit = state.facet(indentUnit)
    const lines = selectedLines(state).filter((line) => !closing || line.to < closing.from)
    return keepingCaret(state, lines.map((line) => {
        const from = startBehind(line, block)
        const [spaces] = /^(?:\t| *)/.exec(state.sliceDoc(from, line.to))
        return isMore
            ? { from, insert: unit }
            : { from, to: from + Math.min(spaces.length, unit.length) }
    }))
}

/** Whether moving one line would show its marks as text, or change the blocks below it. */
function doesHarm(state, moved) {
    const [line, ...more] = selectedLines(state)
    if (more.length > 0) return false
    const [before, after] = [line, caretLine(moved)].map(({ block }) => block?.kind)
    const showsMarks = after === BLOCK.indentedCode && after !== before && HAS_MARKS.test(line.text)
    const mayMove = PLAIN.includes(before)
        ? !showsMarks
        : KEEPS_INDENT.includes(before) && before === after
    if (line.marks.length > 0 || !mayMove) return true
    const below = (line.block?.last ?? line).written('below')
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
