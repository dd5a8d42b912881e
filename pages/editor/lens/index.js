// Tells the app what the caret is in, and where the lens's card would not cover the caret.
//
// Typing never takes the caret further down into the card's room, so a new card pushes nothing
// away. Nor does it lift a caret that the user has put there, which would make the text jump.
import { EditorView, ViewPlugin } from '@codemirror/view'
import { SIZE, SPACE } from '@/constants/tokens'
import { finishedPosition } from '../commands/unfinished'
import { texChoices } from '../completion'
import { isMarkdown } from '../markdown'
import { subjectAt } from './subject'

// CodeMirror leaves this much under the caret, beyond any scroll margin.
const CARET_GAP = 5
const NOTHING = JSON.stringify({ subject: null })

/** The height of the tallest card, or 0 if a card and the caret cannot both fit in the editor. */
export function tallestCard(editorHeight, lineHeight) {
    if (editorHeight < 2 * SIZE.lens + lineHeight) return 0
    // Six lines of large text would leave no room for a formula of that size.
    const linesKept = lineHeight > 34 ? 3 : 6
    const besideLines = editorHeight - linesKept * lineHeight - SPACE.near
    const share = Math.min(SIZE.tallLens, Math.max(2 * SIZE.lens, editorHeight / 3))
    return Math.floor(Math.max(SIZE.lens, Math.min(share, besideLines)))
}

/** A card stays under the caret, shorter if need be. With no room there, it goes to the top. */
export function placeCard(tallest, underCaret) {
    const isAtTop = underCaret < SIZE.lens
    return { isAtTop, maxHeight: isAtTop ? tallest : Math.min(tallest, underCaret) }
}

/** A subject as it stands in the app's text, where the marks at the caret are finished. */
function forApp(state, subject) {
    const ends = [subject.from, subject.to, subject.head]
    const [from, to, head] = ends.map((position) => finishedPosition(state, position))
    return { ...subject, from, to, head, isCompleting: texChoices(state).length > 0 }
}

class LensReporter {
    tallest = 0
    /** The room under the caret that scrolling keeps free. It is at most `tallest`. */
    underCaret = 0
    width = 0
    isDragging = false
    reported = NOTHING

    /** `send` takes the `{ subject, room }` of a `lens` message. */
    constructor(view, send) {
        this.view = view
        this.send = send
        this.resizing = new ResizeObserver(() => this.#resized())
        this.resizing.observe(view.scrollDOM)
        // A tab's place is put back before any resize, and near the end it needs the card's room.
        this.measureSoon()
    }

    update({ docChanged, selectionSet, focusChanged, transactions }) {
        const anyHas = (field) => transactions.some((transaction) => transaction[field])
        // A key may come before a tapped caret is measured, and must not lift it.
        const isTapped = selectionSet && !docChanged && !anyHas('scrollIntoView')
        if (isTapped) this.underCaret = 0
        // A key does not wait for the layout.
        if (docChanged) this.#report({ isNewText: true })
        const hasMoved = docChanged ? this.underCaret < this.tallest : selectionSet || focusChanged
        if (isTapped) this.measureNow()
        else if (hasMoved || anyHas('reconfigured')) this.measureSoon()
    }

    destroy() {
        this.resizing.disconnect()
        this.view.scrollDOM.style.removeProperty('--lensRoom')
        this.isDestroyed = true
        this.#report()
    }

    /** A drag that comes near a scroll margin scrolls, so there is none meanwhile. */
    startDrag() {
        this.isDragging = true
        addEventListener('mouseup', () => (this.isDragging = false), { once: true })
    }

    /** The app hears of the focus even with the caret in prose, and gets the preview page ready. */
    focused() {
        if (this.tallest > 0) this.reported = null
        this.measureNow()
    }

    /** Measures once CodeMirror has drawn and scrolled. */
    measureSoon() {
        this.view.requestMeasure({ key: this, read: () => null, write: () => this.measureNow() })
    }

    /** Measures after the update that is under way, and does not wait for a frame. */
    measureNow() {
        queueMicrotask(() => this.#measure())
    }

    #measure() {
        if (this.isDestroyed) return
        const { view } = this
        this.#measureEditor()
        const { bottom } = view.scrollDOM.getBoundingClientRect()
        const caret = view.hasFocus ? view.coordsAtPos(view.state.selection.main.head) : null
        const isInSight = caret && caret.top < bottom
        const clear = isInSight ? Math.floor(bottom - caret.bottom - CARET_GAP) : Infinity
        const isAsBefore = clear < this.tallest && Math.abs(clear - this.underCaret) <= CARET_GAP
        if (!isAsBefore) this.underCaret = Math.max(0, Math.min(this.tallest, clear))
        this.#report()
    }

    #measureEditor() {
        const { state, scrollDOM, defaultLineHeight } = this.view
        const hasLens = isMarkdown(state) && !state.readOnly
        const tallest = hasLens ? tallestCard(scrollDOM.offsetHeight, defaultLineHeight) : 0
        this.width = Math.min(scrollDOM.offsetWidth - 2 * SPACE.gutter, SIZE.column)
        if (tallest !== this.tallest) scrollDOM.style.setProperty('--lensRoom', `${tallest}px`)
        this.tallest = tallest
    }

    /** The text moves anyway when the keyboard comes up, so the caret gets the whole room again. */
    #resized() {
        this.#measureEditor()
        this.underCaret = this.tallest
        this.measureSoon()
    }

    #report({ isNewText } = {}) {
        const { state, hasFocus } = this.view
        const isOn = hasFocus && this.tallest > 0 && !this.isDestroyed
        const subject = isOn ? subjectAt(state) : null
        const room = { ...placeCard(this.tallest, this.underCaret), width: this.width }
        const fields = subject ? { subject: forApp(state, subject), room } : { subject }
        const json = JSON.stringify(fields)
        if (json === this.reported && !(subject && isNewText)) return
        this.reported = json
        this.send(fields)
    }
}

export const lensReporter = ViewPlugin.fromClass(LensReporter, {
    eventObservers: {
        focus() {
            this.focused()
        },
        mousedown() {
            this.startDrag()
        },
        scroll() {
            if (this.view.hasFocus) this.measureSoon()
        }
    },
    provide: (plugin) => EditorView.scrollMargins.of((view) => {
        const reporter = view.plugin(plugin)
        return reporter && !reporter.isDragging ? { bottom: reporter.underCaret } : null
    })
})
