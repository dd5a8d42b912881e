import { drawingOf, showDrawing } from '../view/diagrams'
import { look } from '../view/look'

/** The label that is written on the caret's line, and nearest before the caret. */
function findLabel(diagram, { lineText, column }) {
    const written = [...diagram.querySelectorAll('text')]
        .map((label) => ({ label, words: label.textContent.trim() }))
        .map(({ label, words }) => ({ label, words, start: words ? lineText.lastIndexOf(words, column) : -1 }))
        .filter(({ start }) => start >= 0)
    const endOf = ({ start, words }) => start + words.length
    return written.sort((a, b) => endOf(b) - endOf(a) || a.start - b.start)[0]?.label
}

export async function drawDiagram(built, caret) {
    const found = built.widgets.findLast(({ kind, widget }) => kind === 'diagram' && built.isReached(widget))
    if (!found) return { reason: look.phrases.lens.notDiagram }
    const { widget, source, scope } = found
    const drawing = await drawingOf(source, scope, look.theme)
    if (!drawing.svg) return { reason: drawing.error }
    return { element: widget, fill: () => showDrawing(widget, drawing), findFocus: () => findLabel(widget, caret) }
}
