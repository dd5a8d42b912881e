// Android copies a WebView's message several times on its way, so one of tens of megabytes runs out
// of memory. A long message therefore crosses in pieces, each behind a mark with which no JSON text
// starts.

/** About 1 MB, at two bytes a character. */
export const PIECE_LENGTH = 2 ** 19

const MARK = { first: '<', middle: '+', last: '>' }

/** Half a character would not survive the native side's change of encoding. */
const splitsCharacter = (text, at) => text.codePointAt(at - 1) > 0xffff

/** Calls `post` with each piece of `json`, or once with a short `json` as it is. */
export function postInPieces(json, post) {
    if (json.length <= PIECE_LENGTH) return post(json)

    let from = 0
    while (json.length - from > PIECE_LENGTH) {
        const end = from + PIECE_LENGTH
        const to = splitsCharacter(json, end) ? end - 1 : end
        post((from === 0 ? MARK.first : MARK.middle) + json.slice(from, to))
        from = to
    }
    post(MARK.last + json.slice(from))
}

/**
 * Gives a function that takes what `postInPieces` posted, and returns the JSON once it is whole, or
 * else null.
 */
export function createJoiner() {
    // Null between messages. So a page that starts in the middle of one drops the rest of it.
    let pieces = null

    return (text) => {
        const [mark] = text
        if (!Object.values(MARK).includes(mark)) return text
        if (mark === MARK.first) pieces = []
        pieces?.push(text.slice(1))
        if (mark !== MARK.last) return null

        const json = pieces?.join('') ?? null
        pieces = null
        return json
    }
}
