import { decodeText } from './decode-text'
import { FAILURE, failureOf } from './errors'

/** `readMany` for a folder that has no quicker way than `read(relPath, start, end)`, which is synchronous. */
export function readEach(read, relPaths, maxBytes) {
    return relPaths.map((relPath) => {
        try {
            const bytes = read(relPath, 0, maxBytes + 1)
            if (bytes.length > maxBytes) return { failure: FAILURE.tooLarge }
            return { text: decodeText(bytes, relPath) }
        } catch (error) {
            return { failure: failureOf(error) }
        }
    })
}
