import { createStore } from './store'

/** How long the second half of a double tap may take to come. */
export const DOUBLE_TAP_MS = 400

/** How far from the first half it may land. */
const REACH = 28

// Larger than any screen.
const EVERYWHERE = { left: 0, top: 0, width: 10_000, height: 10_000 }

/** A tap on the very edge may have missed the drawn box, so it counts as outside. */
const isIn = ({ left, top, width, height }, { x, y }) => (
    x > left + 1 && x < left + width - 1 && y > top + 1 && y < top + height - 1
)

/**
 * The one guard against double taps. A tap changes what lies under the finger, so for a moment
 * that spot takes no other. The snapshot is the covered `{ left, top, width, height }`, or null.
 * Drawn as a clear box over everything, it also keeps the tap from fields, backdrops and pages.
 */
export function createTapGuard() {
    const covered = createStore(null)

    function cover(area) {
        covered.set(area)
        setTimeout(() => covered.getSnapshot() === area && covered.set(null), DOUBLE_TAP_MS)
    }

    return {
        getSnapshot: covered.getSnapshot,
        subscribe: covered.subscribe,

        /** False if the tap at `{ x, y }` is the second half of a double tap. */
        takeTap({ x, y }) {
            // A keyboard or a screen reader presses with no finger.
            if (!x && !y) return true
            const area = covered.getSnapshot()
            if (area && isIn(area, { x, y })) return false
            cover({ left: x - REACH, top: y - REACH, width: 2 * REACH, height: 2 * REACH })
            return true
        },

        /** For what comes up by itself, under a finger that may be on its way to something else. */
        coverEverything: () => cover({ ...EVERYWHERE })
    }
}
