// Where a pattern matches in a string. Places are `{ text, starts, ends }`, and both lists rise.

const COMPARED_AT_ONCE = 4096

/** How many of some rising numbers are below a limit. */
export function countBelow(rising, limit) {
    let [low, high] = [0, rising.length]
    while (low < high) {
        const middle = (low + high) >> 1
        if (rising[middle] < limit) low = middle + 1
        else high = middle
    }
    return low
}

/** A length, in whole steps, for which `sliceAt(text, from, to)` is the same in both texts. */
function sharedLength(one, other, sliceAt) {
    let length = 0
    const isShared = (to) => sliceAt(one, length, to) === sliceAt(other, length, to)
    const most = Math.min(one.length, other.length)
    while (length + COMPARED_AT_ONCE <= most && isShared(length + COMPARED_AT_ONCE)) length += COMPARED_AT_ONCE
    return length
}

const fromStart = (text, from, to) => text.slice(from, to)

const fromEnd = (text, from, to) => text.slice(text.length - to, text.length - from)

export const NO_PLACES = { text: '', starts: [], ends: [] }

/**
 * The places in a text. Those of an `earlier` version are taken over wherever the text is the same,
 * so that a key in a very long line costs little. A match, with what it looks at, is at most `reach` long.
 */
export function findPlaces(text, { pattern, reach }, earlier) {
    const sameUntil = Math.max(0, sharedLength(text, earlier.text, fromStart) - reach)
    const sameFrom = text.length - sharedLength(text, earlier.text, fromEnd)
    const growth = text.length - earlier.text.length
    const kept = countBelow(earlier.starts, sameUntil)
    const starts = earlier.starts.slice(0, kept)
    const ends = earlier.ends.slice(0, kept)

    pattern.lastIndex = Math.max(sameUntil, ends.at(-1) ?? 0)
    for (let match = pattern.exec(text); match; match = pattern.exec(text)) {
        const known = match.index >= sameFrom ? countBelow(earlier.starts, match.index - growth) : -1
        if (earlier.starts[known] === match.index - growth) {
            const shifted = (positions) => positions.slice(known).map((position) => position + growth)
            return { text, starts: starts.concat(shifted(earlier.starts)), ends: ends.concat(shifted(earlier.ends)) }
        }
        starts.push(match.index)
        ends.push(match.index + match[0].length)
    }
    return { text, starts, ends }
}
