// In characters. Past this, the text waits for a slow diagram above it, so that it does not fill the memory.
export const MAX_HELD = 5_000_000

/**
 * Hands out `blocks` to be drawn, and gives their HTML back in the note's order. A block whose `diagrams` are
 * still with Mermaid is put off, so that the text below it is drawn meanwhile.
 */
export function createBlockQueue(blocks, diagrams) {
    const putOff = []
    const held = new Map()
    let heldLength = 0
    let reached = 0
    let released = 0

    return {
        get isDone() { return released === blocks.length },
        get progress() { return (released + held.size) / blocks.length },

        /** The index of the block to draw now, or undefined if none is left. */
        next() {
            while (reached < blocks.length && heldLength <= MAX_HELD) {
                if (putOff.length > 0 && diagrams.areReadyIn(blocks[putOff[0]])) break
                const index = reached++
                if (!diagrams.areIn(blocks[index])) return index
                putOff.push(index)
            }
            return putOff.shift()
        },

        finish(index, html) {
            held.set(index, html)
            heldLength += html.length
        },

        /** The HTML that has no unfinished block above it. Each block is given once. */
        release() {
            let html = ''
            while (held.has(released)) {
                html += held.get(released)
                held.delete(released++)
            }
            heldLength -= html.length
            return html
        }
    }
}
