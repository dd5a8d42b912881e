// The lens shows the one formula, diagram or table that the caret is in, drawn by the code that draws the preview.
// The app makes this page into a small card for it, so KaTeX and Mermaid are loaded only once.
//
// Each kind gives a drawing: `{ element, fill, findFocus, reason, warning }`, all optional. Once the element is in
// the page, `fill()` completes it and `findFocus()` gives the part that is being typed. `reason` says why the source
// is broken, and `warning` why the preview would not show it so. `isWaiting` keeps the last good picture.
import './lens.css'
import { readDownTo, readWhole } from '../steps'
import { afterPaint } from '../view/dom'
import { look } from '../view/look'
import { openViewer } from '../view/viewer'
import { buildBlockAt } from './block'
import { createCard } from './card'
import { drawDiagram } from './diagram'
import { drawFormula } from './formula'
import { drawTable } from './table'

const DRAW = { formula: drawFormula, diagram: drawDiagram, table: drawTable }

/** KaTeX's messages start with its name, and end with a copy of the source. */
const shorten = (reason) => reason?.replace(/^KaTeX parse error: | at (position \d+|end of input):.*/gs, '')

async function drawSubject(note, question) {
    const { kind, from, to, head } = question
    const { number, from: lineStart, text: lineText } = note.text.lineAt(head)
    const written = kind === 'table' ? null : note.text.sliceString(from, to)
    const built = written?.trim() !== '' && buildBlockAt(note, number - 1)
    if (!built) return { hint: look.phrases.lens.empty }
    // As within a comment. The other kinds' reasons would blame the source.
    if (kind !== 'formula' && !built.element.firstElementChild) return { hint: look.phrases.lens.notDrawn }
    const drawing = await DRAW[kind](built, { ...question, note, written, lineText, column: head - lineStart })
    // A half-typed command is no fault while the bar offers to complete it.
    if (question.isCompleting && drawing.reason) return { isWaiting: true }
    return { ...drawing, reason: shorten(drawing.reason) }
}

export function createLens() {
    const { classList } = document.documentElement
    let shown = null

    function close() {
        shown?.card.element.remove()
        shown = null
    }

    function open(note, { subjectId, kind }) {
        close()
        shown = { subjectId, card: createCard(kind) }
        // The note is not laid out meanwhile. Its viewport keeps the reader's line, as in any hidden page.
        classList.add('is-lens')
        document.body.append(shown.card.element)
        // The first key would otherwise wait for the rest of a long note.
        afterPaint(() => readWhole(note))
    }

    function fit() {
        const { from, to, head, width, maxHeight } = shown.question
        return shown.card.fit({ width, maxHeight, progress: (head - from) / (to - from || 1) })
    }

    // Fonts and pictures arrive late.
    document.fonts.addEventListener('loadingdone', () => shown && fit())
    document.addEventListener('load', () => shown && fit(), true)

    return {
        close,

        /** Answers TO_PREVIEW.lens. */
        async show(note, question) {
            if (question.subjectId !== shown?.subjectId) open(note, question)
            Object.assign(shown, { note, question })
            await readDownTo(note, note.text.lineAt(question.head).number)
            if (shown?.question !== question) return {}
            const drawing = await drawSubject(note, question)
            if (shown?.question !== question) return {}
            shown.card.show(drawing)
            return { height: fit() }
        },

        /** A card holds only some rows of a table, so that is drawn anew. */
        async enlarge() {
            if (!shown) return
            const { card, note, question } = shown
            const whole = question.kind === 'table' ? await drawSubject(note, { ...question, isLarge: true }) : {}
            whole.fill?.()
            const element = whole.element ?? card.drawn
            if (element) openViewer(element)
        },

        /** Gives the page back to the note. */
        makeWay() {
            close()
            classList.remove('is-lens')
        }
    }
}
