import { FAILURE, FolderError } from '@/folders/errors'
import { nameOf } from '@/folders/paths'
import { decode } from '@/text/content'
import { MAX_FILE_BYTES } from './limits'

/**
 * What a file holds at one moment: its `bytes` and their `hash`. Both are null when there is no file.
 * One that is too large to read has no bytes, and a hash that stands for its size and date.
 */
class Version {
    constructor(relPath, { bytes = null, hash = null, failure }) {
        Object.assign(this, { relPath, bytes, hash })
        this.decoded = failure ? { error: new FolderError(failure, relPath) } : null
    }

    get isMissing() {
        return this.hash === null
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

/** The file's Version. Throws only when it cannot tell: no access, or a provider that fails. */
export async function readVersion(core, { workspaceId, relPath }) {
    const folder = core.folderOf(workspaceId)
    try {
        const { isDir, size, modifiedAt } = await folder.stat(relPath)
        if (isDir) return new Version(relPath, { failure: FAILURE.notFound })
        // A provider may not know the size of a file that it has yet to download, so the read has its own limit.
        const bytes = size > MAX_FILE_BYTES ? null : await folder.read(relPath, { start: 0, end: MAX_FILE_BYTES + 1 })
        if (!bytes || bytes.length > MAX_FILE_BYTES) return new Version(relPath, { hash: `${size} ${modifiedAt}`, failure: FAILURE.tooLarge })
        return new Version(relPath, { bytes, hash: await core.hash(bytes) })
    } catch (error) {
        if (error.kind !== FAILURE.notFound) throw error
        return new Version(relPath, { failure: FAILURE.notFound })
    }
}

/** As `readVersion`, but gives null once cancelled. `isShown` puts the spinner up meanwhile. */
export async function readUnlessCancelled(core, file, { isShown }) {
    const { state } = core
    const read = { name: nameOf(file.relPath), file, isShown }
    const cancelled = new Promise((resolve) => {
        read.cancel = () => resolve(null)
    })
    state.reads.push(read)
    state.publish()
    try {
        return await Promise.race([readVersion(core, file), cancelled])
    } finally {
        state.reads = state.reads.filter((each) => each !== read)
        state.publish()
    }
}

export function cancelReads(core, matches) {
    for (const read of core.state.reads.filter(matches)) read.cancel()
}

export const startsWith = (bytes, start) => start.length <= bytes.length && start.every((byte, index) => byte === bytes[index])
