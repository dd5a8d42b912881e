import { ChangeSet, MapMode } from '@codemirror/state'
import { NOTICE } from '@/inbox'
import { createLocks } from '@/utils/locks'

const BOX = /^\[(.)\]$/

/** Where a task's character is after these edits. Null if they have broken its box. */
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

/** Ticks the tasks that the user taps, each in the tab and the revision in which they saw it. */
export function createTicker({ documents, notes, notify }) {
    const lock = createLocks()

    async function tick({ id, revision, from }) {
        const text = documents.textOf(id)
        const changeSets = notes.changesSince(id, revision)
        const at = changeSets && followBox(from, changeSets)
        const mark = at && BOX.exec(text.sliceString(at - 1, at + 2))?.[1]
        if (!mark) return

        // A second tap may come before the page has seen the first, so the text says which way.
        const insert = mark === ' ' ? 'x' : ' '
        const changes = ChangeSet.of({ from: at, to: at + 1, insert }, text.length)
        if (await documents.editText(id, text, changes)) notes.sendAtOnce()
        else notify({ kind: NOTICE.tickRefused })
    }

    return {
        /** One at a time, so that each meets the text that the one before has left. */
        tick: (task) => lock([task.id], () => tick(task))
    }
}
