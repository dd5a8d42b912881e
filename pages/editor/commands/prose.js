// Where Markdown's marks would not count, or would break what is there. These edits lead out of such places.
import { readFrontMatter } from '../markdown/highlighting'
import { caretLine, selectedLines } from '../markdown/lines'
import { tableAt } from '../markdown/tables'
import { blockAtCaret, goOnBelow } from './block-edges'
import { moveTo } from './edits'
import { LITERALS, spansAround } from './open-spans'

export function leaveFrontMatter(state) {
    const { length } = readFrontMatter(state.doc)
    return length > 0 && state.selection.main.to <= length ? goOnBelow(state, { from: length, to: length }) : null
}

/** A selection between the marks of what `find(state)` gives becomes a caret, which other edits can take out. */
function deselectWithin(find) {
    return (state) => {
        const { from, to, empty } = state.selection.main
        if (empty) return null
        const [opening, closing] = find(state.update(moveTo(to)).state)?.marks ?? []
        return opening && opening.to <= from && to <= (closing?.from ?? to) ? moveTo(to) : null
    }
}

export const deselectInBlock = deselectWithin(blockAtCaret)

export const deselectInSpan = deselectWithin((state) => spansAround(state).find(({ name }) => LITERALS.includes(name)))

export function deselectInRow(state) {
    const { from, empty } = state.selection.main
    return !empty && selectedLines(state).length === 1 && tableAt(state, caretLine(state)) ? moveTo(from) : null
}
