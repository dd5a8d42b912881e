// In a code file Enter indents, and brackets, quotes and tags close.
import { closeBrackets, closeBracketsKeymap } from '@codemirror/autocomplete'
import { insertNewlineAndIndent } from '@codemirror/commands'
import { autoCloseTags } from '@codemirror/lang-html'
import { indentOnInput } from '@codemirror/language'
import { MapMode, Prec, StateField } from '@codemirror/state'
import { EditorView, keymap } from '@codemirror/view'

const CLOSING_TAG = /^<\/[^<>]+>/
const MOST_REMEMBERED = 20
const LONGEST_TAG = 100

/** Where the closing tags start that were lately added for the user. */
const addedTags = StateField.define({
    create: () => [],
    update(starts, transaction) {
        const { changes } = transaction
        const kept = starts.map((start) => changes.mapPos(start, 1, MapMode.TrackAfter)).filter((at) => at !== null)
        if (!transaction.isUserEvent('input.complete')) return kept
        changes.iterChangedRanges((_fromOld, _toOld, from) => kept.push(from))
        return kept.slice(-MOST_REMEMBERED)
    }
})

/** Whoever goes on to type `</` in front of an added tag is writing it out, so the added one goes. */
const yieldToTypedTag = EditorView.inputHandler.of((view, from, to, typed) => {
    const { state } = view
    const startsTag = typed === '/' && from === to && state.sliceDoc(from - 1, from) === '<'
    const [tag] = CLOSING_TAG.exec(state.sliceDoc(from, from + LONGEST_TAG)) ?? []
    if (!startsTag || !tag || !state.field(addedTags).includes(from)) return false
    const changes = { from, to: from + tag.length, insert: typed }
    view.dispatch({ changes, selection: { anchor: from + 1 }, userEvent: 'input.type' })
    return true
})

export const bracketClosing = [closeBrackets(), Prec.high(keymap.of(closeBracketsKeymap))]

/** These need the whole file's syntax tree. */
export const typingBySyntax = [
    addedTags,
    yieldToTypedTag,
    autoCloseTags,
    indentOnInput(),
    Prec.high(keymap.of([{ key: 'Enter', run: insertNewlineAndIndent }]))
]
