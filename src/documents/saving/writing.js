import { FAILURE, FolderError } from '@/folders/errors'
import { joinPath, parentOf, segmentsOf } from '@/folders/paths'
import { createLocks } from '@/utils/locks'
import { createWriteWithSpare } from './spare-file'

/** Makes the file, and any folder above it that is missing. */
async function createWithFolders(folder, relPath) {
    let parent = ''
    for (const name of segmentsOf(parentOf(relPath))) {
        parent = joinPath(parent, name)
        await folder.createFolder(parent).catch((error) => {
            if (error.kind !== FAILURE.exists) throw error
        })
    }
    await folder.createFile(relPath)
}

/** The steps that every write takes, whether or not its file has a tab. Writes of one file never overlap. */
export function createWriting({ workspaces, reads, hash: hashOf }) {
    const lock = createLocks()
    const writeWithSpare = createWriteWithSpare({ readVersionIn: reads.readVersionIn })
    const filesUnderWay = new Set()

    /** The folder compares once more as it writes, and fails with `changed` if the file is no longer `found`. */
    async function replaceBytes(folder, relPath, found, { bytes, hash, hasDraft, onCreated }) {
        if (found.isMissing) {
            await createWithFolders(folder, relPath)
            onCreated?.()
        }
        const expectedHash = found.isMissing ? await hashOf(new Uint8Array()) : found.exactHash
        try {
            await folder.write(relPath, bytes, { expectedHash, allowInPlace: hasDraft || found.isMissing })
        } catch (error) {
            if (error.kind !== FAILURE.notAtomic) throw error
            await writeWithSpare(folder, relPath, found, { bytes, hash })
        }
    }

    async function checkAndWrite(file, details) {
        const { hash, baseHash, mayCreate, onBegin } = details
        const found = await reads.readVersion(file)
        if (found.isMissing && !mayCreate) throw found.error
        if (!found.isMissing && found.hash !== baseHash) return found

        onBegin?.()
        try {
            await replaceBytes(workspaces.folderOf(file.workspaceId), file.relPath, found, details)
        } catch (error) {
            if (error.kind !== FAILURE.changed) throw error
            const changed = await reads.readVersion(file)
            if (changed.isMissing) throw error
            return changed
        }
        const written = await reads.readVersion(file)
        if (written.hash !== hash) throw new FolderError(FAILURE.notWritten, file.relPath)
        workspaces.announce(file)
        return null
    }

    return {
        /**
         * Checks that the file still has `baseHash`, writes `bytes`, and reads them back against `hash`.
         * Gives null when done, or the Version that stands in the way. Nothing is touched before `onBegin` is called.
         * A missing file is made if `mayCreate` is set, and `onCreated` is called while it is still empty.
         */
        async write({ workspaceId, relPath }, details) {
            const file = { workspaceId, relPath }
            filesUnderWay.add(file)
            try {
                return await lock(workspaces.namesOf(file), () => checkAndWrite(file, details))
            } finally {
                filesUnderWay.delete(file)
            }
        },

        /** Fails with `stillSaving` if a file at or below `item` is being written. */
        needIdle(item) {
            const busy = [...filesUnderWay].find((file) => workspaces.mayBeInside(file, item))
            if (busy) throw new FolderError(FAILURE.stillSaving, busy.relPath)
        }
    }
}
