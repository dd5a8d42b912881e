import { FAILURE, FolderError } from '@/folders/errors'

/**
 * Gives `writeFile(file, bytes, baseHash)`, which writes a file that has no tab as safely as a save does.
 * It replaces the bytes that have `baseHash`, or with null makes a new file and the folders above it.
 * It gives the new hash. It writes nothing, and fails with `changed` if the file holds anything else,
 * or with `notFound` if it has gone. A new file that cannot be filled is deleted again.
 */
export function createWriteFile({ writing, folderOf, hash }) {
    return async (file, bytes, baseHash) => {
        const newHash = await hash(bytes)
        let isCreated = false
        const details = {
            bytes,
            hash: newHash,
            baseHash,
            hasDraft: false,
            mayCreate: baseHash === null,
            onCreated: () => isCreated = true
        }

        const obstacle = await writing.write(file, details).catch(async (error) => {
            // If this fails too, the write's own error still says more.
            if (isCreated) await Promise.allSettled([folderOf(file.workspaceId).remove(file.relPath)])
            throw error
        })
        if (obstacle) throw new FolderError(FAILURE.changed, file.relPath)
        return newHash
    }
}
