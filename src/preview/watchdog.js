import { TO_PREVIEW } from './messages'

// The wait is counted in ticks, so that a pause of the app's own thread is not taken for the page's.
const TICK_MS = 300
const TICKS = 4

export const STUCK_AFTER_MS = TICK_MS * TICKS

/** Tells `onStuck` of a page that is still busy with earlier work, well after it was given a note. */
export function createWatchdog({ send, onStuck }) {
    let timer = null

    function stop() {
        clearTimeout(timer)
        timer = null
    }

    function wait(ticks) {
        if (ticks > 0) {
            timer = setTimeout(() => wait(ticks - 1), TICK_MS)
            return
        }
        stop()
        onStuck()
    }

    return {
        stop,

        /** Goes ahead of the note, so that the time which that note itself takes is not counted. */
        check() {
            if (timer !== null) return
            send({ type: TO_PREVIEW.ping })
            wait(TICKS)
        }
    }
}
