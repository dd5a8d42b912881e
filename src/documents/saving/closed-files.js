import { FAILURE, FolderError } from '@/folders/errors'

/** Gives `writeFile(file, bytes, baseHash)`. With a null `baseHash` it makes the file. */
export function createWriteFile({ writing, hash }) {
    return async (file, bytes, baseHash) => {
        const newHash = await hash(bytes)
        if (baseHash === null) return writing.createFile(file, bytes)
        const obstacle = await writing.write(file, { bytes, hash: newHash, baseHash, hasDraft: false })
        if (obstacle) throw new FolderError(FAILURE.changed, file.relPath)
        return newHash
    }
}
