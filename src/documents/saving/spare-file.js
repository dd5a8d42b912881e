import { FAILURE, FolderError } from '@/folders/errors'
import { nameOf } from '@/folders/paths'
import { startsWith } from '../tabs/base'

const IN_PLACE = { allowInPlace: true }

/** Makes `a.md.new`, or `a.md.new2` and so on, and gives its path. */
async function createSpare(folder, relPath, number = 1) {
    const sparePath = `${relPath}.new${number > 1 ? number : ''}`
    try {
        await folder.createFile(sparePath)
        return sparePath
    } catch (error) {
        if (error.kind !== FAILURE.exists) throw error
        return createSpare(folder, relPath, number + 1)
    }
}

/**
 * Gives `writeWithSpare`, for a write that is not atomic and has no draft behind it. A crash in such a write would
 * leave the only copy half written, so the bytes first go into a spare file beside it.
 */
export function createWriteWithSpare({ readVersionIn }) {
    async function writeWhole(folder, relPath, { bytes, hash }, expectedHash) {
        await folder.write(relPath, bytes, { ...IN_PLACE, expectedHash })
        const found = await readVersionIn(folder, relPath)
        if (found.hash !== hash) throw new FolderError(FAILURE.notWritten, relPath)
    }

    /** Puts the `old` Version back over the stump of `next`. On a full disk, its bytes are known to fit. */
    async function mend(folder, relPath, old, next) {
        const found = await readVersionIn(folder, relPath)
        if (found.hash === old.hash) return
        const isStump = found.bytes && startsWith(next.bytes, found.bytes)
        if (!isStump || !old.bytes) throw new FolderError(FAILURE.changed, relPath)
        await writeWhole(folder, relPath, old, found.hash)
    }

    async function replace(folder, relPath, old, next, sparePath) {
        try {
            await writeWhole(folder, relPath, next, old.exactHash)
        } catch (error) {
            if (error.kind === FAILURE.changed) throw error
            const [mending] = await Promise.allSettled([mend(folder, relPath, old, next)])
            if (mending.status === 'rejected') error.spareName = nameOf(sparePath)
            throw error
        }
    }

    /** The spare goes once the file is whole. If it has to stay, the error has its `spareName`. */
    return async (folder, relPath, old, next) => {
        const sparePath = await createSpare(folder, relPath)
        let isSpareNeeded = false
        try {
            await writeWhole(folder, sparePath, next)
            await replace(folder, relPath, old, next, sparePath)
        } catch (error) {
            isSpareNeeded = Boolean(error.spareName)
            throw error
        } finally {
            // A spare that cannot be deleted harms nothing, and must not hide how the write went.
            if (!isSpareNeeded) await Promise.allSettled([folder.remove(sparePath)])
        }
    }
}
