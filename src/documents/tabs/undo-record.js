import { EndingHistory } from '@/text'

/**
 * What the editor page's undo history leaves out for one tab: line endings, and which steps brought
 * another program's edit in. A tab gets a new record each time it loads.
 */
export class UndoRecord {
    endings = new EndingHistory()

    /**
     * The last step that was taken while no page had the tab, as `{ before, isOutsideEdit }`.
     * The next page plays it again, so that it can be undone.
     */
    #missedStep = null

    /**
     * Merge and Reload file bring an outside edit in. For each, the content that it and the user's
     * edit both started from, or null if that is not known.
     */
    #outsideEdits = { done: [], undone: [] }

    noteOutsideEdit(commonContent) {
        this.#outsideEdits.done.push(commonContent)
    }

    /** The user has undone so many outside edits, or redone them if `count` is below zero. */
    noteUndone(count) {
        const { done, undone } = this.#outsideEdits
        for (let step = 0; step < count; step++) undone.push(done.pop() ?? null)
        for (let step = 0; step > count; step--) done.push(undone.pop() ?? null)
    }

    /** The text lacks an edit that the file has, so a save has to ask. */
    get hasUndoneOutsideEdit() {
        return this.#outsideEdits.undone.length > 0
    }

    /** What a merge has to start from while `hasUndoneOutsideEdit`. */
    get commonContent() {
        return this.#outsideEdits.undone.at(-1)
    }

    /** The user has chosen between their text and the file's. */
    settle() {
        this.#outsideEdits.undone = []
    }

    /** The file has taken in later text, and merging from an older one could double lines. */
    forgetCommonContents() {
        for (const contents of Object.values(this.#outsideEdits)) contents.fill(null)
    }

    setMissedStep(step) {
        this.#missedStep = step
    }

    takeMissedStep() {
        const step = this.#missedStep
        this.#missedStep = null
        return step
    }
}
