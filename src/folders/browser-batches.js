// Reading many files in a browser. Each request to the browser costs far more than a note's bytes,
// so a batch reuses the Files that a listing fetched, and reads them all as one Blob.
import { decodeText } from './decode-text'
import { FAILURE } from './errors'

const MAX_LISTED = 50_000
const LISTED_FOR_MS = 30_000

/** The Files of the latest listings, by relPath. A browser refuses to read one that has changed since. */
export function createListedFiles() {
    const files = new Map()
    let expiry

    return {
        /** `file` may be null, to forget one. */
        set(relPath, file) {
            // An empty File is never read, so its changing would go unnoticed.
            if (file?.size > 0 && files.size < MAX_LISTED) files.set(relPath, file)
            else files.delete(relPath)
        },

        take(relPath) {
            const file = files.get(relPath)
            files.delete(relPath)
            return file
        },

        /** Lets go of them all, unless another listing comes soon. */
        expireLater() {
            clearTimeout(expiry)
            expiry = setTimeout(() => files.clear(), LISTED_FOR_MS)
        }
    }
}

/**
 * Gives `{ text }` or `{ failure }` for each relPath. `listedFile(relPath)` may give its File, and
 * `freshFile(relPath)` promises it. `failureOf(error)` names what went wrong with one.
 */
export async function readBatch(relPaths, { maxBytes, listedFile, freshFile, failureOf }) {
    const orFailure = (promise) => promise.catch((error) => ({ failure: failureOf(error) }))

    async function find(relPath) {
        const file = listedFile(relPath) ?? await freshFile(relPath)
        return file.size > maxBytes ? { failure: FAILURE.tooLarge } : { relPath, file }
    }

    async function readTogether(found) {
        const whole = new Blob(found.filter(({ file }) => file).map(({ file }) => file))
        const bytes = new Uint8Array(await whole.arrayBuffer())
        let end = 0
        return found.map(({ relPath, file, failure }) => {
            if (failure) return { failure }
            end += file.size
            try {
                return { text: decodeText(bytes.subarray(end - file.size, end), relPath) }
            } catch (error) {
                return { failure: failureOf(error) }
            }
        })
    }

    async function readAlone(relPath) {
        const [result] = await readTogether([await find(relPath)])
        return result
    }

    const found = await Promise.all(relPaths.map((relPath) => orFailure(find(relPath))))
    // One file that has changed or gone fails the whole Blob. A listed File is given only once.
    return readTogether(found).catch(() => Promise.all(relPaths.map((relPath) => orFailure(readAlone(relPath)))))
}
