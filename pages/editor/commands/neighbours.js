// Sees to it that the blocks around an edit stay where they were.
import { dropCodeIndent } from '@markdown/margins'
import { BLOCK } from '@markdown/reading'
import { caretLine, selectedLines } from '../markdown/lines'
import { inTurn, keepingCaret, moveTo, rewrite } from './edits'

const shapeOf = (line) => [line.path.map(({ kind }) => kind), line.startsBlock, line.callout].join()

/** Whether a line below an edit is read as it was, once the caret's line has been written in. */
export function keepsShape(line, edited) {
    const caret = caretLine(edited)
    const reading = caret.isEmpty ? caret.reading.onTyping(caret.to, 'x') : caret.reading
    const added = edited.doc.lines - line.reading.doc.lines
    return shapeOf(reading.line(line.number + added)) === shapeOf(line)
}

/**
 * Does an edit to the lines down to `last`, and parts them from a block that they would take in.
 * Indented code can only be parted from a list above it by a comment.
 */
export function keepingBelow(state, last, edit) {
    const below = last.written('below')
    return inTurn(edit, (edited) => {
        if (!below || keepsShape(below, edited)) return null
        const { to } = edited.doc.line(last.number + edited.doc.lines - state.doc.lines)
        const blank = `\n${below.gapAbove}`
        return [blank, `${blank}\n${below.outer?.inside ?? ''}<!-- -->`]
            .map((insert) => ({ changes: { from: to, insert } }))
            .find((gap) => keepsShape(below, edited.update(gap, { filter: false }).state))
    })(state)
}

/** An empty line gets the margin of the containers that go on below it, and no indent of code. */
export function fitEmptyLine(state) {
    const line = caretLine(state)
    if (!line.isEmpty || line.block || !state.selection.main.empty) return null
    const around = line.written('below')?.outer
    if (around?.depth >= line.containers.length) return rewrite(line, around.inside)
    const changes = state.changes(dropCodeIndent(line))
    return { changes, ...moveTo(changes.mapPos(line.to, 1)) }
}

/** A paragraph's later line may have any indent, but a mark at its start may not. */
export function dropDeepIndent(state) {
    const [line, ...more] = selectedLines(state)
    const goesOn = more.length === 0 && line.block?.kind === BLOCK.paragraph && !line.startsBlock
    return goesOn ? keepingCaret(state, dropCodeIndent(line)) : null
}
