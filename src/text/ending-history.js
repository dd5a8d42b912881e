// Roughly the bytes that the steps of one tab may hold on to, and what the smallest step holds.
const BUDGET = 32 * 1024 * 1024
const STEP_COST = 1024

/**
 * The editor's undo history knows nothing of line endings. This one runs beside it and holds whole contents,
 * so that undo and redo give back the very bytes. It stays empty while a file has one ending throughout.
 */
export class EndingHistory {
    constructor() {
        this.clear()
    }

    clear() {
        this.steps = { undo: [], redo: [] }
        this.cost = 0
    }

    /** Notes a new edit, which took the content from `before` to `after`. */
    record(before, after, changes) {
        const isMixed = before.endings || after.endings
        const isUniform = !isMixed && before.newline === after.newline && before.hasBom === after.hasBom
        this.take('redo', 0)
        if (isUniform && this.steps.undo.length === 0) return
        this.push('undo', before, changes)
        while (this.cost > BUDGET && this.steps.undo.length > 1) this.cost -= this.steps.undo.shift().cost
    }

    /** Notes an edit to `other` and straight back, so that the next undo gives its very bytes. */
    recordForUndo(content, other, changes) {
        this.record(content, other, changes)
        this.record(other, content, changes.invert(content.text))
    }

    /** The content that an 'undo' or a 'redo' leads back to, or else `after`. One undo may span many edits. */
    travel(direction, before, after, changes) {
        const steps = this.steps[direction]
        let index = steps.length - 1
        while (index >= 0 && !steps[index].content.text.eq(after.text)) index--
        if (index < 0) return after
        const { content } = steps[index]
        this.take(direction, index)
        this.push(direction === 'undo' ? 'redo' : 'undo', before, changes)
        return content
    }

    /** Contents share all but the lines that were changed. */
    push(direction, content, changes) {
        let cost = STEP_COST
        changes.iterChangedRanges((from, to) => {
            cost += content.text.lineAt(to).to - content.text.lineAt(from).from
        })
        this.steps[direction].push({ content, cost })
        this.cost += cost
    }

    take(direction, index) {
        for (const step of this.steps[direction].splice(index)) this.cost -= step.cost
    }
}
