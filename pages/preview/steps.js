// Long work is done in steps, between which the page hears messages and paints.

const LINES_A_STEP = 3000
const MILLISECONDS_A_STEP = 25

/** Unlike a timer, a message is not slowed down in a hidden page. */
export function nextTask() {
    return new Promise((resolve) => {
        const { port1, port2 } = new MessageChannel()
        port1.onmessage = () => resolve(port1.close())
        port2.postMessage(null)
    })
}

/** Gives `isOver()`, which tells whether a step that starts now has had its time. */
export function startStep() {
    const end = performance.now() + MILLISECONDS_A_STEP
    return () => performance.now() > end
}

export const readStep = (note) => note.readAhead(LINES_A_STEP)

export async function readWhole(note) {
    while (note.linesRead < note.lineCount) {
        await nextTask()
        readStep(note)
    }
}

export async function forEachInSteps(items, action) {
    let isOver = startStep()
    for (const item of items) {
        action(item)
        if (!isOver()) continue
        await nextTask()
        isOver = startStep()
    }
}
