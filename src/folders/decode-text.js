import { FAILURE, FolderError } from './errors'

/** A file's bytes as a string, with any byte-order mark. Fails with `binary` or `notUtf8`. */
export function decodeText(bytes, relPath) {
    if (bytes.includes(0)) throw new FolderError(FAILURE.binary, relPath)
    try {
        return new TextDecoder('utf-8', { fatal: true, ignoreBOM: true }).decode(bytes)
    } catch (error) {
        throw new FolderError(FAILURE.notUtf8, relPath, error)
    }
}
