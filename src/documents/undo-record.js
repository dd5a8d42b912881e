// Roughly the bytes that one tab's steps may keep alive, and what the smallest step keeps.
const BUDGET = 32 * 1024 * 1024
const STEP_COST = 1024

/**
 * What the editor page's undo history leaves out for one tab: line endings, and which steps
 * brought another program's edit in. A tab gets a new record each time it loads.
 */
export class UndoRecord {
    /**
     * Whole contents, so that undo and redo give back the very bytes.
     * There are none while a file has one line ending throughout.
     */
    #steps = { undo: [], redo: [] }
    #cost = 0

    /**
     * Merge and Reload file bring an outside edit in. For each, the content that it and the user's
     * edit both started from, or null if that is not known.
     */
    #outsideEdits = { done: [], undone: [] }

    #missedStep = null

    // Line endings

    /** Notes a new edit, which took the content from `before` to `after`. */
    noteEdit(before, after, changes) {
        const isMixed = before.endings || after.endings
        const isSameForm = before.newline === after.newline && before.hasBom === after.hasBom
        const { undo } = this.#steps
        this.#dropFrom('redo', 0)
        if (!isMixed && isSameForm && undo.length === 0) return
        this.#push('undo', before, changes)
        while (this.#cost > BUDGET && undo.length > 1) this.#cost -= undo.shift().cost
    }

    /** Notes an edit to `other` and straight back, so that the next undo gives `other`. */
    noteForUndo(content, other, changes) {
        this.noteEdit(content, other, changes)
        this.noteEdit(other, content, changes.invert(content.text))
    }

    /** Notes a change that is no undo step. No undo may bring back the endings from before it. */
    noteQuietChange() {
        this.#dropFrom('undo', 0)
        this.#dropFrom('redo', 0)
        this.forgetCommonContents()
    }

    /** The content that an 'undo' or a 'redo' leads back to, or else `after`. */
    travel(direction, before, after, changes) {
        const steps = this.#steps[direction]
        // One undo may span many edits.
        let index = steps.length - 1
        while (index >= 0 && !steps[index].content.text.eq(after.text)) index--
        if (index < 0) return after
        const { content } = steps[index]
        this.#dropFrom(direction, index)
        this.#push(direction === 'undo' ? 'redo' : 'undo', before, changes)
        return content
    }

    /** Contents share all but the lines that were changed. */
    #push(direction, content, changes) {
        let cost = STEP_COST
        changes.iterChangedRanges((from, to) => {
            cost += content.text.lineAt(to).to - content.text.lineAt(from).from
        })
        this.#steps[direction].push({ content, cost })
        this.#cost += cost
    }

    #dropFrom(direction, index) {
        for (const step of this.#steps[direction].splice(index)) this.#cost -= step.cost
    }

    // Outside edits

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

    // While no page has the tab

    /** Keeps `{ before, isOutsideEdit }`, which the next page plays so that it can be undone. */
    setMissedStep(step) {
        this.#missedStep = step
    }

    takeMissedStep() {
        const step = this.#missedStep
        this.#missedStep = null
        return step
    }
}
