import { StateEffect, StateField } from '@codemirror/state'
import { Decoration, EditorView } from '@codemirror/view'

const mark = Decoration.mark({ class: 'match match-current' })

/** Marks a range as found, since a browser draws no selection in an editor that lacks the focus. */
export const markFound = StateEffect.define()

/** Shows that mark until the selection or the text changes. */
export const foundRange = StateField.define({
    create: () => Decoration.none,
    update(marks, { effects, selection, docChanged }) {
        const range = effects.find((effect) => effect.is(markFound))?.value
        if (range && !range.empty) return Decoration.set(mark.range(range.from, range.to))
        return selection || docChanged ? Decoration.none : marks
    },
    provide: (field) => EditorView.decorations.from(field)
})
