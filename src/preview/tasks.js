import { ChangeSet, MapMode } from '@codemirror/state'

const BOX = /^\[(.)\]$/

/** Where the character between a box's brackets has gone. Null if a bracket was deleted, or they have parted. */
function followBox(from, changeSets) {
    let [open, close] = [from - 1, from + 1]
    for (const changes of changeSets) {
        if (close >= changes.length) return null
        open = changes.mapPos(open, 1, MapMode.TrackAfter)
        close = changes.mapPos(close, 1, MapMode.TrackAfter)
        if (open === null || close === null) return null
    }
    return close === open + 2 ? open + 1 : null
}

/** Ticks the tasks that the user taps. The page names a box by its place in a `revision` of its own copy. */
export function createTasks({ notes, editText, onRefused }) {
    let queue = Promise.resolve()

    async function tick({ id, revision, from }) {
        if (notes.shown?.id !== id) return
        const { text } = notes.shown
        const changeSets = notes.changesSince(revision)
        const at = changeSets && followBox(from, changeSets)
        const mark = at && BOX.exec(text.sliceString(at - 1, at + 2))?.[1]
        if (!mark) return

        // A second tap may come before the page has seen the first, so the text says which way to go.
        const changes = ChangeSet.of({ from: at, to: at + 1, insert: mark === ' ' ? 'x' : ' ' }, text.length)
        if (await editText(id, text, changes)) notes.sendAtOnce()
        else onRefused()
    }

    return {
        /** One at a time, so that each meets the text that the one before has left. */
        tick(task) {
            const run = () => tick(task)
            queue = queue.then(run, run)
        }
    }
}
