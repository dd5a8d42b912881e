import { EditorView } from '@codemirror/view'

/** The line with this index, counted from 0, or the nearest that the text has. */
export function lineAt(doc, index) {
    return doc.line(Math.max(1, Math.min(Math.floor(index) + 1, doc.lines)))
}

/**
 * Keeps a view's place as the line at its top, with a fraction. Unlike pixels, that means the same
 * to the preview, at any width or font size, and while the view is hidden.
 */
export class Scroller {
    line = 0
    /** The top line when last seen, or null while a scroll of our own is under way. */
    seenLine = null
    /** The view's size when last seen. Its width is 0 while it is hidden. */
    width = 0
    height = 0
    wantsFocus = false

    /** `onScroll(line)` hears of every move but those asked for here. */
    constructor(view, onScroll) {
        this.view = view
        this.onScroll = onScroll
        view.scrollDOM.addEventListener('scroll', () => this.#scrolled())
        new ResizeObserver(() => this.#resized()).observe(view.scrollDOM)
    }

    scrollTo(line) {
        this.line = line
        this.restore()
    }

    restore() {
        const { view } = this
        this.seenLine = null
        // A far line's height is a guess until it is drawn, so it is brought into view first and placed exactly after.
        view.dispatch({ effects: EditorView.scrollIntoView(lineAt(view.state.doc, this.line).from, { y: 'start' }) })
        view.requestMeasure({ key: this, read: () => null, write: () => queueMicrotask(() => this.#place()) })
    }

    /** Gives up a scroll that is under way, because the user has done something that decides the place. */
    letGo() {
        if (!this.#isHidden()) this.seenLine ??= this.line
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

    #place() {
        if (this.#isHidden() || this.seenLine !== null) return
        const { view } = this
        const block = view.lineBlockAt(lineAt(view.state.doc, this.line).from)
        view.scrollDOM.scrollTop = block.top + block.height * (this.line % 1)
        this.seenLine = this.#topLine()
        if (this.wantsFocus) this.focus()
    }

    #topLine() {
        const { view } = this
        const { scrollTop } = view.scrollDOM
        const block = view.lineBlockAtHeight(scrollTop)
        const fraction = Math.max(0, scrollTop - block.top) / block.height
        return view.state.doc.lineAt(block.from).number - 1 + fraction
    }

    #scrolled() {
        if (this.seenLine === null || this.#isHidden()) return
        const line = this.#topLine()
        const { height } = this.view.lineBlockAt(lineAt(this.view.state.doc, line).from)
        // CodeMirror scrolls by itself to hold the text still as it measures lines, which is no move.
        if (Math.abs(line - this.seenLine) * height <= 1) return
        this.line = line
        this.seenLine = line
        this.onScroll(line)
    }

    /** Goes by the heights of before a resize, which CodeMirror has yet to measure anew. */
    #wasCaretInSight() {
        const { view } = this
        const top = view.lineBlockAt(lineAt(view.state.doc, this.line).from)
        const screenTop = top.top + top.height * (this.line % 1)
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
        else if (keepsCaret) view.dispatch({ scrollIntoView: true })
        else if (this.width !== oldWidth) this.restore()
    }
}
