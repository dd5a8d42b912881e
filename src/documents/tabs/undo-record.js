import { EndingHistory } from '@/text'

/**
 * What the editor page's undo history leaves out for one tab: line endings, merges, and steps that were taken
 * while no page held the tab. A tab gets a new record each time it loads.
 */
export class UndoRecord {
    #endings = new EndingHistory()
    /** Each merge, as the `{ text, base }` that an `undo` of it leads to, and the same for its `redo`. */
    #merges = []
    #unseenStart = null

    /** Notes an edit that took the content from `before` to `after`. */
    noteEdit(before, after, changes) {
        this.#endings.record(before, after, changes)
    }

    /** Notes an edit to `other` and straight back, so that the next undo leads to its very bytes. */
    noteDetour(content, other, changes) {
        this.noteEdit(content, other, changes)
        this.noteEdit(other, content, changes.invert(content.text))
    }

    noteMerge(before, after) {
        if (!before.text.eq(after.text)) this.#merges.unshift({ undo: before, redo: after })
    }

    /** The content, with its own line endings, that the editor's 'undo' or 'redo' has led to. */
    contentAfter(direction, before, after, changes) {
        return this.#endings.travel(direction, before, after, changes)
    }

    /**
     * The base that goes with `text` after an 'undo' or a 'redo'. Taking a merge back brings its conflict back,
     * or a save would drop the other side's edit unasked. Redoing it settles the conflict again.
     */
    baseAfter(direction, text, base) {
        if (base.writing) return base
        const opposite = direction === 'undo' ? 'redo' : 'undo'
        const isCrossed = (merge) => merge[opposite].base.hash === base.hash && merge[direction].text.eq(text)
        return this.#merges.find(isCrossed)?.[direction].base ?? base
    }

    /** Keeps an undo from bringing back the line endings that the text had before. */
    forgetEndings() {
        this.#endings.clear()
    }

    /** No page holds the tab. The next one is to start from `content`, so that one undo leads back to it. */
    setUnseenStart(content) {
        this.#unseenStart = content
    }

    get hasUnseenStart() {
        return this.#unseenStart !== null
    }

    takeUnseenStart() {
        const start = this.#unseenStart
        this.#unseenStart = null
        return start
    }
}
