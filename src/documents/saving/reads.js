import { FAILURE } from '@/folders/errors'
import { createStore } from '@/utils/store'
import { MAX_FILE_BYTES } from '../limits'
import { Version } from './version'

const unlessMissing = (call) => call.catch((error) => {
    if (error.kind !== FAILURE.notFound) throw error
    return null
})

function needText(version) {
    if (version?.error) throw version.error
    return version
}

/** Reads files as Versions. The snapshot lists the reads that can be cancelled, as `{ file, isShown }`. */
export function createReads({ folderOf, hash }) {
    const { getSnapshot, subscribe, set } = createStore([])

    /** Takes one folder call. A longer file is `tooLarge`, and has `mark` for its hash. */
    async function readUpTo(folder, relPath, maxBytes, mark = FAILURE.tooLarge) {
        const bytes = await unlessMissing(folder.read(relPath, { start: 0, end: maxBytes + 1 }))
        if (!bytes) return new Version(relPath, { failure: FAILURE.notFound })
        if (bytes.length > maxBytes) return new Version(relPath, { hash: mark, failure: FAILURE.tooLarge })
        return new Version(relPath, { bytes, hash: await hash(bytes) })
    }

    /** Throws only when it cannot tell what the file holds: no access, or a provider that fails. */
    async function readVersionIn(folder, relPath) {
        const entry = await unlessMissing(folder.stat(relPath))
        if (!entry || entry.isDir) return new Version(relPath, { failure: FAILURE.notFound })
        const mark = `${entry.size} ${entry.modifiedAt}`
        if (entry.size > MAX_FILE_BYTES) return new Version(relPath, { hash: mark, failure: FAILURE.tooLarge })
        // A provider may not know the size of a file that it has yet to download.
        return readUpTo(folder, relPath, MAX_FILE_BYTES, mark)
    }

    const readVersion = ({ workspaceId, relPath }) => readVersionIn(folderOf(workspaceId), relPath)

    /** As `readVersion`, but gives null once cancelled. `isShown` puts the spinner up meanwhile. */
    async function readUnlessCancelled(file, { isShown }) {
        const read = { file, isShown }
        const cancelled = new Promise((resolve) => {
            read.cancel = () => resolve(null)
        })
        set([...getSnapshot(), read])
        try {
            return await Promise.race([readVersion(file), cancelled])
        } finally {
            set(getSnapshot().filter((each) => each !== read))
        }
    }

    return {
        getSnapshot,
        subscribe,
        readVersion,
        readVersionIn,
        readUpTo,
        readUnlessCancelled,

        /** The Version of a text file, with its `bytes`, `hash` and `content`. */
        readFile: async (file) => needText(await readVersion(file)),

        /** The same for a file that is being opened, or null if the user cancels. */
        readText: async (file) => needText(await readUnlessCancelled(file, { isShown: true })),

        cancel(matches) {
            for (const read of getSnapshot().filter(matches)) read.cancel()
        }
    }
}
