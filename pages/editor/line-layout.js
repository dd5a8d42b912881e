import { countColumn } from '@codemirror/state'
import { Decoration, EditorView } from '@codemirror/view'
import { isMarkdown, lineOf } from './markdown/lines'
import { visibleMarks } from './on-screen'

/** A deeper margin would leave a phone's screen too little for the text. */
const DEEPEST_HANG = 16
const RIGHT_TO_LEFT = /^\P{L}*[\p{sc=Hebr}\p{sc=Arab}\p{sc=Syrc}\p{sc=Thaa}\p{sc=Nkoo}\p{sc=Adlm}]/u

/** The columns by which a line's wrapped part stays under its text. */
function hangOf({ tabSize }, marks) {
    const columns = countColumn(marks, tabSize)
    // Tab stops count from the wrapped part's edge, so that edge must be on one.
    const hang = marks.includes('\t') ? Math.ceil(columns / tabSize) * tabSize : columns
    return Math.min(hang, DEEPEST_HANG)
}

function attributesOf(state, position) {
    if (!isMarkdown(state)) return { dir: 'auto' }
    const line = lineOf(state, position)
    const { task, marginTo, block } = line
    const itemTo = marginTo + task.length
    const hang = hangOf(state, line.text.slice(0, itemTo - line.from))
    // The browser would take the x of a ticked box for the line's first letter.
    const isRightToLeft = task !== '' && RIGHT_TO_LEFT.test(line.text.slice(itemTo - line.from))
    return {
        dir: isRightToLeft ? 'rtl' : 'auto',
        ...hang > 0 && { style: `margin-inline-start: ${hang}ch; text-indent: -${hang}ch` },
        ...block?.isFenced && { spellcheck: 'false' }
    }
}

function decorateLines({ state, viewportLineBlocks }) {
    return Decoration.set(viewportLineBlocks.map(({ from }) => {
        return Decoration.line({ attributes: attributesOf(state, from) }).range(from)
    }))
}

/**
 * Each line of prose runs the way that its first letter does. In a note, wrapped lines keep their
 * indent.
 */
export const lineLayout = [EditorView.perLineTextDirection.of(true), visibleMarks(decorateLines)]
