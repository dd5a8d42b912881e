// Editor states written as text, in which `‸` is the caret and `«…»` the selection.
import { EditorSelection } from '@codemirror/state'
import { createState, withSettings } from '../../pages/editor/state'

export function start(marked, { language = 'markdown', tabWidth = 4 } = {}) {
    const anchor = marked.search(/[‸«]/)
    const head = marked.includes('»') ? marked.indexOf('»') - 1 : anchor
    const state = createState({ text: marked.replace(/[‸«»]/g, ''), language })
    return state.update({ selection: EditorSelection.range(anchor, head), effects: withSettings({ tabWidth }) }).state
}

/** The state after a command. */
export function run(state, command, text) {
    const target = { state, dispatch: (transaction) => (target.state = transaction.state) }
    command(target, text)
    return target.state
}

export function written(state) {
    const { from, to, empty } = state.selection.main
    return state.sliceDoc(0, from) + (empty ? '‸' : `«${state.sliceDoc(from, to)}»`) + state.sliceDoc(to)
}
