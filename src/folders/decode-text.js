import { FAILURE, failureOf, FolderError } from './errors'

const PDF_START = [...'%PDF-'].map((letter) => letter.charCodeAt(0))

/** By its byte-order mark, or by the NUL beside each of its first Latin letters. */
function isUtf16([a, b, c, d]) {
    const hasMark = (a === 0xff && b === 0xfe) || (a === 0xfe && b === 0xff)
    const isLetter = (byte) => byte >= 0x20 && byte < 0x7f
    const isLatin = (letters, nuls) => letters.every(isLetter) && nuls.every((byte) => byte === 0)
    return hasMark || isLatin([a, c], [b, d]) || isLatin([b, d], [a, c])
}

/** Why bytes that are no UTF-8 text are not: `utf16`, `binary` or `notUtf8`. */
function whyNotText(bytes) {
    if (isUtf16(bytes)) return FAILURE.utf16
    const isPdf = PDF_START.every((byte, index) => bytes[index] === byte)
    return isPdf || bytes.includes(0) ? FAILURE.binary : FAILURE.notUtf8
}

/**
 * A file's bytes as a string, with any byte-order mark. Fails unless they are UTF-8 with no NUL.
 */
export function decodeText(bytes, relPath) {
    let text
    try {
        text = new TextDecoder('utf-8', { fatal: true, ignoreBOM: true }).decode(bytes)
    } catch (error) {
        throw new FolderError(whyNotText(bytes), relPath, error)
    }
    if (text.includes('\0')) throw new FolderError(whyNotText(bytes), relPath)
    return text
}

/** `readMany` for a folder that has only a synchronous `read(relPath, start, end)`. */
export function readEach(read, relPaths, maxBytes) {
    return relPaths.map((relPath) => {
        try {
            const bytes = read(relPath, 0, maxBytes + 1)
            if (bytes.length > maxBytes) return { failure: FAILURE.tooLarge }
            return { text: decodeText(bytes, relPath) }
        } catch (error) {
            return { failure: failureOf(error) }
        }
    })
}
