import { FAILURE } from '@/folders/errors'
import { createStore } from '@/utils/store'
import { MAX_FILE_BYTES } from '../limits'
import { Version } from './version'

function needText(version) {
    if (version?.error) throw version.error
    return version
}

/** Reads files as Versions. The snapshot lists the reads that can be cancelled, as `{ file, isShown }`. */
export function createReads({ folderOf, hash }) {
    const { getSnapshot, subscribe, set } = createStore([])

    /** Throws only when it cannot tell what the file holds: no access, or a provider that fails. */
    async function readVersionIn(folder, relPath) {
        try {
            const { isDir, size, modifiedAt } = await folder.stat(relPath)
            if (isDir) return new Version(relPath, { failure: FAILURE.notFound })
            const tooLarge = () => new Version(relPath, { hash: `${size} ${modifiedAt}`, failure: FAILURE.tooLarge })
            if (size > MAX_FILE_BYTES) return tooLarge()
            // A provider may not know the size of a file that it has yet to download, so the read has its own limit.
            const bytes = await folder.read(relPath, { start: 0, end: MAX_FILE_BYTES + 1 })
            if (bytes.length > MAX_FILE_BYTES) return tooLarge()
            return new Version(relPath, { bytes, hash: await hash(bytes) })
        } catch (error) {
            if (error.kind !== FAILURE.notFound) throw error
            return new Version(relPath, { failure: FAILURE.notFound })
        }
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
