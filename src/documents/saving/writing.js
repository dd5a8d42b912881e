import { FAILURE, FolderError } from '@/folders/errors'
import { foldName, joinPath, nameOf, parentOf, segmentsOf } from '@/folders/paths'
import { createLocks } from '@/utils/locks'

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

/** The steps that every write takes, whether or not its file has a tab. */
export function createWriting({ workspaces, reads }) {
    const lock = createLocks()

    async function checkAndWrite(file, { bytes, hash, baseHash, hasDraft, onBegin }) {
        const { workspaceId, relPath } = file
        const folder = workspaces.folderOf(workspaceId)
        const found = await reads.readVersion(file)
        if (!found.isMissing && found.hash !== baseHash) return found

        onBegin?.()
        if (found.isMissing) await createWithFolders(folder, relPath)
        await folder.write(relPath, bytes, { allowInPlace: true }).catch(async (error) => {
            // A full disk fails the draft too. Then a stump would be the only copy, and the old bytes are known to fit.
            if (found.bytes && !hasDraft) await folder.write(relPath, found.bytes, { allowInPlace: true })
            throw error
        })
        const written = await reads.readVersion(file)
        if (written.hash !== hash) throw new FolderError(FAILURE.notWritten, relPath)
        workspaces.announce(file)
        return null
    }

    return {
        /**
         * Checks that the file is missing or still has `baseHash`, writes `bytes`, and reads them back against `hash`.
         * Gives null when done, or the Version that stands in the way. Nothing is touched before `onBegin` is called.
         */
        write({ workspaceId, relPath }, details) {
            // Nested workspaces reach one file by two paths, which end in the same name.
            return lock([foldName(nameOf(relPath))], () => checkAndWrite({ workspaceId, relPath }, details))
        }
    }
}
