// Long work is done in steps, between which the page hears messages and paints.

const MILLISECONDS_A_STEP = 12
// On Android the editor shares this thread, and a key waits for the step that is under way.
const MILLISECONDS_BESIDE_KEYS = 3
// About enough for an ordinary note of 1 MB, which then shows nothing but the wanted line.
const MILLISECONDS_TO_A_LINE = 80

/** Unlike a timer, a message is not slowed down in a hidden page. */
export function nextTask() {
    return new Promise((resolve) => {
        const { port1, port2 } = new MessageChannel()
        port1.onmessage = () => resolve(port1.close())
        port2.postMessage(null)
    })
}

/** Gives `isOver()`, which tells whether a step that starts now has had its time. */
export function startStep(milliseconds = MILLISECONDS_A_STEP) {
    const end = performance.now() + milliseconds
    return () => performance.now() > end
}

export const readStep = (note) => note.readAhead(startStep())

/** Reads down to a line, or stops short of it if that would stall the page. */
export function readTowards(note, line) {
    const isOver = startStep(MILLISECONDS_TO_A_LINE)
    if (note.linesRead <= line) note.readAhead(() => note.linesRead > line || isOver())
}

/** Reads down to a line, in steps so short that the user can type meanwhile. */
export async function readDownTo(note, line) {
    while (note.linesRead < Math.min(line + 1, note.lineCount)) {
        await nextTask()
        note.readAhead(startStep(MILLISECONDS_BESIDE_KEYS))
    }
}

export const readWhole = (note) => readDownTo(note, Infinity)

export async function forEachInSteps(items, action) {
    let isOver = startStep()
    for (const item of items) {
        action(item)
        if (!isOver()) continue
        await nextTask()
        isOver = startStep()
    }
}
