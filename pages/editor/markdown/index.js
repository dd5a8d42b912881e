import { EditorView } from '@codemirror/view'
import { fenceAt, fences } from './fences'
import { highlighting } from './highlighting'

// `spellcheck` stays off, as CodeMirror sets it: that is what stops iOS from curling quotes and joining dashes.
const PROSE_KEYBOARD = { autocorrect: 'on', autocapitalize: 'sentences' }

const keyboard = EditorView.contentAttributes.of(({ state }) => {
    return fenceAt(state, state.selection.main.head) ? null : PROSE_KEYBOARD
})

export const markdown = [fences, highlighting, keyboard]

export { contextAt } from './context'
export { isMarkdown } from './fences'
