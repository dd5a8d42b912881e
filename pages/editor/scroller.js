import { EditorView } from '@codemirror/view'
import { lineAfterChanges } from '@/preview/place'

// How often a jump is made again because the lines on its way were not as tall as guessed.
const MAX_TRIES = 5

/** The line with this index, counted from 0, or the nearest that the text has. */
export function nearestLine(doc, index) {
    return doc.line(Math.max(1, Math.min(Math.floor(index) + 1, doc.lines)))
}

/** Keeps a view at its tab's place, at any width or font size, and while the view is hidden. */
export class Scroller {
    /** The place. Near the text's end it may be a line that cannot get to the top. */
    line = 0
    /** What is kept in sight instead, until the user does something: 'selection', 'end' or null. */
    aim = null
    /** The top line when last seen, or null while a scroll of our own is under way. */
    seenLine = null
    /** The view's size when last seen. Its width is 0 while it is hidden. */
    width = 0
    height = 0
    wantsFocus = false

    /** `onScroll` gets the fields of a `scrolled` message. */
    constructor(view, onScroll) {
        this.view = view
        this.onScroll = onScroll
        view.scrollDOM.addEventListener('scroll', () => this.#scrolled())
        new ResizeObserver(() => this.#resized()).observe(view.scrollDOM)
    }

    scrollTo({ line, isAtEnd }) {
        this.line = line
        this.aim = isAtEnd ? 'end' : null
        this.restore()
    }

    /** Brings the selection to the middle of the screen, now or when the view appears. */
    showSelection() {
        this.aim = 'selection'
        this.restore()
    }

    /** A far line's height is a guess until it is drawn, so the exact scroll comes after that. */
    restore(triesLeft = MAX_TRIES) {
        const { view } = this
        const { doc, selection } = view.state
        this.seenLine = null
        const start = this.aim === 'end' ? doc.length : nearestLine(doc, this.line).from
        const effects = this.aim === 'selection'
            ? EditorView.scrollIntoView(selection.main, { y: 'center' })
            : EditorView.scrollIntoView(start, { y: 'start' })
        view.dispatch({ effects })
        const write = () => queueMicrotask(() => this.#arrive(triesLeft))
        view.requestMeasure({ key: this, read: () => null, write })
    }

    /** Gives up a scroll that is under way, since the user has done something that decides it. */
    letGo() {
        this.aim = null
        if (!this.#isHidden()) this.seenLine ??= this.line
    }

    /** A hidden or moving view has no text to keep still, so its line follows an edit. */
    followEdit({ changes, startState, newDoc, docChanged }) {
        if (!docChanged || this.seenLine !== null) return
        this.line = lineAfterChanges(this.line, changes, startState.doc, newDoc)
    }

    /** Takes focus now or, if the view is hidden, when it appears. */
    focus() {
        this.wantsFocus = this.#isHidden()
        if (this.wantsFocus || this.view.hasFocus) return
        window.focus()
        this.view.focus()
    }

    #isHidden() {
        const { clientWidth, clientHeight } = this.view.scrollDOM
        return clientWidth === 0 || clientHeight === 0
    }

    #isSelectionInSight() {
        const { view } = this
        const { top, bottom } = view.scrollDOM.getBoundingClientRect()
        const end = view.coordsAtPos(view.state.selection.main.head, -1)
        return end !== null && end.top >= top && end.bottom <= bottom
    }

    #arrive(triesLeft) {
        if (this.#isHidden() || this.seenLine !== null) return
        const { scrollDOM } = this.view
        if (this.aim !== 'selection') {
            scrollDOM.scrollTop = this.aim === 'end' ? scrollDOM.scrollHeight : this.#heightAbove()
        } else if (triesLeft > 0 && !this.#isSelectionInSight()) {
            return this.restore(triesLeft - 1)
        }
        this.seenLine = this.#topLine()
        if (this.aim === 'selection') this.#report({ isArrival: true })
        if (this.wantsFocus) this.focus()
    }

    #blockOf(line) {
        return this.view.lineBlockAt(nearestLine(this.view.state.doc, line).from)
    }

    /** How much of the text is above the place, in pixels. */
    #heightAbove() {
        const { top, height } = this.#blockOf(this.line)
        return top + height * (this.line % 1)
    }

    #topLine() {
        const { view } = this
        const { scrollTop } = view.scrollDOM
        const block = view.lineBlockAtHeight(scrollTop)
        const fraction = Math.max(0, scrollTop - block.top) / block.height
        return view.state.doc.lineAt(block.from).number - 1 + fraction
    }

    #report(fields) {
        this.line = this.seenLine
        this.onScroll({ line: this.line, ...fields })
    }

    #scrolled() {
        const { scrollTop, scrollHeight, clientHeight, offsetWidth } = this.view.scrollDOM
        // A new width scrolls the view before the resize is seen.
        if (this.seenLine === null || this.#isHidden() || offsetWidth !== this.width) return
        const line = this.#topLine()
        // CodeMirror scrolls by itself to keep the text still as it measures lines.
        if (Math.abs(line - this.seenLine) * this.#blockOf(line).height <= 1) return
        this.seenLine = line
        const isAtEnd = scrollTop + clientHeight >= scrollHeight - 1
        // Nor is it the user's doing if the text's end has pushed the view back.
        if (isAtEnd && line < this.line) return
        this.aim = null
        this.#report({ isAtEnd: isAtEnd && scrollTop > 0 })
    }

    /** Goes by the heights of before a resize, which CodeMirror has yet to measure anew. */
    #wasCaretInSight() {
        const { view } = this
        const screenTop = Math.min(this.#heightAbove(), view.contentHeight - this.height)
        const caret = view.lineBlockAt(view.state.selection.main.head)
        return caret.bottom > screenTop && caret.top < screenTop + this.height
    }

    /** A caret that the user could see stays in sight. Otherwise the top line stays where it is. */
    #resized() {
        const { view, width: oldWidth } = this
        // A search's match is selected while the focus is in the search bar.
        const isInUse = view.hasFocus || !view.state.selection.main.empty
        const keepsCaret = isInUse && oldWidth > 0 && this.#wasCaretInSight()
        this.width = this.#isHidden() ? 0 : view.scrollDOM.offsetWidth
        this.height = view.scrollDOM.clientHeight
        if (this.width === 0) this.seenLine = null
        else if (this.aim) this.restore()
        else if (keepsCaret) view.dispatch({ scrollIntoView: true })
        else if (this.width !== oldWidth) this.restore()
    }
}
