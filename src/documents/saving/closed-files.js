import { FAILURE, FolderError } from '@/folders/errors'

/**
 * Gives `writeFile(file, bytes, baseHash)`, which writes a file that has no tab as safely as a save does.
 * It replaces the bytes that have `baseHash`, or with null makes a new file and the folders above it.
 * It gives the new hash. It fails with `changed`, and writes nothing, if the file holds anything else.
 */
export function createWriteFile({ writing, hash }) {
    return async (file, bytes, baseHash) => {
        const newHash = await hash(bytes)
        const obstacle = await writing.write(file, { bytes, hash: newHash, baseHash, hasDraft: false })
        if (obstacle) throw new FolderError(FAILURE.changed, file.relPath)
        return newHash
    }
}
