import { FAILURE, FolderError } from '@/folders/errors'

/** Reads and writes files that need no tab, as safely as a save does. Each call throws its FolderError. */
export function createClosedFiles({ reads, writing, hash }) {
    return {
        /** Gives `{ bytes, hash, content }`. Fails if the file is missing, or is not text. */
        async readFile(file) {
            const version = await reads.readVersion(file)
            if (version.error) throw version.error
            return version
        },

        /**
         * Replaces the bytes that have `baseHash`, or with null makes a new file and the folders above it.
         * Gives the new hash. Fails with `changed`, and writes nothing, if the file holds anything else.
         */
        async writeFile(file, bytes, baseHash) {
            const newHash = await hash(bytes)
            const obstacle = await writing.write(file, { bytes, hash: newHash, baseHash, hasDraft: false })
            if (obstacle) throw new FolderError(FAILURE.changed, file.relPath)
            return newHash
        }
    }
}
