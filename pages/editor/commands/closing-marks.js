// A phone has no arrow keys. After "Bold" and some words, the caret is stuck before the closing marks,
// so a second "Bold", or Enter, steps over them.
import { StateField } from '@codemirror/state'
import { nodeFinder } from '../markdown/syntax'

const INLINE_NODES = ['StrongEmphasis', 'Emphasis', 'Strikethrough', 'InlineCode', 'InlineMath', 'Link']

/** Whether the caret is where typing left it. */
export const isTyping = StateField.define({
    create: () => false,
    update(wasTyping, transaction) {
        if (transaction.docChanged) return ['input.type', 'input.paste', 'delete'].some((event) => transaction.isUserEvent(event))
        return wasTyping && transaction.newSelection.main.head === transaction.startState.selection.main.head
    }
})

/**
 * The step over `closing`, if the user has just typed up to it from an `opening` in the same line, or null.
 * Spaces before it move behind it, as they would void an emphasis.
 */
export function stepOver(state, opening, closing) {
    const { head, empty } = state.selection.main
    if (!empty || !state.field(isTyping)) return null
    const line = state.doc.lineAt(head)
    const typed = state.sliceDoc(line.from, head).trimEnd()
    const ahead = state.sliceDoc(head, line.to)
    if (!typed.includes(opening) || typed.endsWith(opening) || !ahead.startsWith(closing)) return null
    const from = line.from + typed.length
    const to = head + closing.length
    return { changes: from < head ? { from, to, insert: closing + state.sliceDoc(from, head) } : [], selection: { anchor: to } }
}

/** Whether nothing but the closing marks of the text that the caret is in stands between it and the line's end. */
export function isBeforeClosingMarks(state) {
    const { main } = state.selection
    const line = state.doc.lineAt(main.head)
    if (!main.empty || !/^[*_~`$)]+$/.test(state.sliceDoc(main.head, line.to))) return false
    const find = nodeFinder(state, main.head, main.head)
    return INLINE_NODES.some((name) => find([name], main).some((node) => node.from < main.head && node.to > main.head))
}
