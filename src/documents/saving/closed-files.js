import { FAILURE, FolderError } from '@/folders/errors'

/** Gives `writeFile(file, bytes, baseHash)`, which replaces the bytes that have `baseHash`, or with null makes a file. */
export function createWriteFile({ writing, hash }) {
    return async (file, bytes, baseHash) => {
        const newHash = await hash(bytes)
        if (baseHash === null) return writing.createFile(file, bytes)
        const obstacle = await writing.write(file, { bytes, hash: newHash, baseHash, hasDraft: false })
        if (obstacle) throw new FolderError(FAILURE.changed, file.relPath)
        return newHash
    }
}
