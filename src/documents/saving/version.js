import { FolderError } from '@/folders/errors'
import { decode } from '@/text'
import { MAX_EDITABLE_BYTES } from '../limits'

/**
 * What a file holds at one moment: its `bytes` and their `hash`. Both are null when there is no file.
 * One that is too large to read has no bytes, and a hash that stands for its size and date.
 */
export class Version {
    constructor(relPath, { bytes = null, hash = null, failure }) {
        Object.assign(this, { relPath, bytes, hash })
        this.decoded = failure ? { error: new FolderError(failure, relPath) } : null
    }

    get isMissing() {
        return this.hash === null
    }

    /** The hash of its very bytes, or null if they were not read. */
    get exactHash() {
        return this.bytes ? this.hash : null
    }

    get isTooLargeToEdit() {
        return this.bytes.length > MAX_EDITABLE_BYTES
    }

    /** Null if the file cannot be opened as text, and then `error` says why. Decoded on first use. */
    get content() {
        try {
            this.decoded ??= { content: decode(this.bytes, this.relPath) }
        } catch (error) {
            this.decoded = { error }
        }
        return this.decoded.content ?? null
    }

    get error() {
        return this.content ? null : this.decoded.error
    }
}
