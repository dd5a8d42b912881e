// The lens shows the one formula, diagram or table that the caret is in. The app makes this page
// into a small card for it, so that KaTeX and Mermaid are loaded only once.
import './lens.css'
import { readDownTo, readWhole } from '../steps'
import { afterPaint } from '../view/dom'
import { openViewer } from '../view/viewer'
import { createCard } from './card'
import { drawSubject } from './drawings'

export function createLensView() {
    const { classList } = document.documentElement
    // `{ card, note, subject }`
    let shown = null

    function close() {
        shown?.card.element.remove()
        shown = null
    }

    function open(note, { kind }) {
        close()
        shown = { card: createCard(kind) }
        // The note is not laid out meanwhile, and keeps the reader's line as in any hidden page.
        classList.add('is-lens')
        document.body.append(shown.card.element)
        // A formula can cite an equation far below it.
        afterPaint(() => readWhole(note))
    }

    const fit = () => shown?.card.fit(shown.subject)

    // Fonts and pictures arrive late.
    document.fonts.addEventListener('loadingdone', fit)
    document.addEventListener('load', fit, true)

    return {
        close,

        /** Answers TO_PREVIEW.lens. */
        async show(note, subject) {
            if (subject.subjectId !== shown?.subject.subjectId) open(note, subject)
            Object.assign(shown, { note, subject })
            const isWanted = () => shown?.subject === subject
            await readDownTo(note, note.text.lineAt(subject.head).number)
            const drawing = isWanted() && await drawSubject(note, subject)
            if (!isWanted()) return {}
            shown.card.show(drawing)
            return { height: fit() }
        },

        /** A card has only some rows of a table, so that is drawn anew. */
        async enlarge() {
            if (!shown) return
            const { card, note, subject } = shown
            const isTable = subject.kind === 'table'
            const whole = isTable ? await drawSubject(note, { ...subject, isLarge: true }) : {}
            whole.fill?.()
            const element = whole.element ?? card.drawn
            if (element) openViewer(element)
        },

        /** Gives the page back to the note. */
        showNote() {
            close()
            classList.remove('is-lens')
        }
    }
}
