import { FAILURE, FolderError } from '@/folders/errors'
import { decode } from '@/text'
import { createStore } from '@/utils/store'
import { MAX_EDITABLE_BYTES, MAX_FILE_BYTES } from './limits'

/**
 * What a file has at one moment: its `bytes` and their `hash`. Both are null when there is no
 * file. One that is too large to read has no bytes, and its size and date for a hash.
 */
export class Version {
    #decoded

    constructor(relPath, { bytes = null, hash = null, failure }) {
        Object.assign(this, { relPath, bytes, hash })
        if (failure) this.#decoded = { error: new FolderError(failure, relPath) }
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

    /** Null if the file cannot be opened as text, and then `error` says why. */
    get content() {
        try {
            this.#decoded ??= { content: decode(this.bytes, this.relPath) }
        } catch (error) {
            this.#decoded = { error }
        }
        return this.#decoded.content ?? null
    }

    get error() {
        return this.content ? null : this.#decoded.error
    }

    /** Whether a write of `bytes` could have left this, by ending early or in full. */
    isStartOf(bytes) {
        return this.bytes !== null && this.bytes.every((byte, index) => byte === bytes[index])
    }

    /** Gives itself, or throws why it is not text. */
    needText() {
        if (this.error) throw this.error
        return this
    }
}

const unlessMissing = (call) => call.catch((error) => {
    if (error.kind !== FAILURE.notFound) throw error
    return null
})

const missing = (relPath) => new Version(relPath, { failure: FAILURE.notFound })

const tooLarge = (relPath, hash) => new Version(relPath, { hash, failure: FAILURE.tooLarge })

/**
 * Reads files as Versions. A read throws only when it cannot tell what the file has: with no
 * access, or a provider that fails. The snapshot lists the reads that can be cancelled.
 */
export function createReading({ folderOf, hash }) {
    const underWay = createStore([])

    /** Takes one folder call. A longer file is too large, and has `label` for its hash. */
    async function readUpTo(folder, relPath, maxBytes, label = FAILURE.tooLarge) {
        const bytes = await unlessMissing(folder.read(relPath, { start: 0, end: maxBytes + 1 }))
        if (!bytes) return missing(relPath)
        if (bytes.length > maxBytes) return tooLarge(relPath, label)
        return new Version(relPath, { bytes, hash: await hash(bytes) })
    }

    async function readIn(folder, relPath) {
        const entry = await unlessMissing(folder.stat(relPath))
        if (!entry || entry.isDir) return missing(relPath)
        const label = `${entry.size} ${entry.modifiedAt}`
        if (entry.size > MAX_FILE_BYTES) return tooLarge(relPath, label)
        // A provider may not know the size of a file that it has yet to download.
        return readUpTo(folder, relPath, MAX_FILE_BYTES, label)
    }

    const read = ({ workspaceId, relPath }) => readIn(folderOf(workspaceId), relPath)

    /** Gives null once cancelled. If it `isShown`, the spinner is up meanwhile. */
    async function readUnlessCancelled(file, { isShown }) {
        const entry = { file, isShown }
        const cancelled = new Promise((resolve) => entry.cancel = () => resolve(null))
        underWay.set([...underWay.getSnapshot(), entry])
        try {
            return await Promise.race([read(file), cancelled])
        } finally {
            underWay.set(underWay.getSnapshot().filter((each) => each !== entry))
        }
    }

    return {
        getSnapshot: underWay.getSnapshot,
        subscribe: underWay.subscribe,
        read,
        readIn,
        readUpTo,
        readUnlessCancelled,

        /** Reads a file that must be text, behind the spinner. Null if that is cancelled. */
        async readToOpen(file) {
            return (await readUnlessCancelled(file, { isShown: true }))?.needText() ?? null
        },

        /** Cancels the reads whose `{ file, isShown }` `matches` accepts. */
        cancel(matches) {
            for (const { cancel } of underWay.getSnapshot().filter(matches)) cancel()
        }
    }
}
