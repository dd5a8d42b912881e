import { FAILURE, failureOf } from '@/folders/errors'
import { extensionOf, isWithin } from '@/folders/paths'
import { isSameVersion } from './file-tree'

/** A larger file is not read. */
const MAX_TEXT_BYTES = 5 * 1024 * 1024

const NEVER_TEXT = new Set(`
    png jpg jpeg gif webp avif heic bmp ico tif tiff svg psd mp3 m4a wav ogg flac mp4 mov webm mkv
    pdf epub doc docx xls xlsx ppt pptx zip gz tar 7z woff woff2 ttf otf eot wasm
`.trim().split(/\s+/))

// Any other failure may pass, so the file is tried again.
const LASTING_FAILURES = [FAILURE.binary, FAILURE.notUtf8, FAILURE.utf16, FAILURE.tooLarge]

const asInEditor = (text) => text.includes('\r') ? text.replace(/\r\n?/g, '\n') : text

export const mayBeText = (file) => !NEVER_TEXT.has(extensionOf(file.name))

/** The texts of one workspace's files, each kept while its size and date stay the same. */
export function createTextShelf(folder, maxKept) {
    // By relPath: `{ file, reading, result }`. The result comes once the reading has settled.
    const records = new Map()
    let keptLength = 0

    function drop(relPath) {
        keptLength -= records.get(relPath)?.result?.text?.length ?? 0
        records.delete(relPath)
    }

    function settle(record, { text, failure }) {
        const result = failure ? { failure } : { text: asInEditor(text) }
        if (records.get(record.file.relPath) === record) {
            const isKept = failure
                ? LASTING_FAILURES.includes(failure)
                : keptLength + result.text.length <= maxKept
            if (isKept) keptLength += result.text?.length ?? 0
            else records.delete(record.file.relPath)
        }
        record.result = result
    }

    async function readAll(wanted, allowDownload) {
        const relPaths = wanted.map(({ file }) => file.relPath)
        const results = await folder.readMany(relPaths, { maxBytes: MAX_TEXT_BYTES, allowDownload })
            .catch((error) => wanted.map(() => ({ failure: failureOf(error) })))
        wanted.forEach((record, index) => settle(record, results[index]))
    }

    function failureWithoutReading(file, allowDownload) {
        if (!mayBeText(file)) return FAILURE.binary
        if (file.size > MAX_TEXT_BYTES) return FAILURE.tooLarge
        return file.needsDownload && !allowDownload ? FAILURE.notDownloaded : null
    }

    return {
        /** `{ text }` or `{ failure }` for each file. Those that are not at hand take one call. */
        async read(files, allowDownload) {
            const wanted = []
            const found = files.map((file) => {
                const known = records.get(file.relPath)
                if (known && isSameVersion(known.file, file)) return known
                const failure = failureWithoutReading(file, allowDownload)
                if (failure) return { result: { failure } }
                drop(file.relPath)
                const record = { file }
                records.set(file.relPath, record)
                wanted.push(record)
                return record
            })
            const reading = wanted.length > 0 && readAll(wanted, allowDownload)
            for (const record of wanted) record.reading = reading
            await Promise.all(new Set(found.map((record) => record.reading)))
            return found.map(({ result }) => result)
        },

        dropWithin(changed) {
            for (const relPath of [...records.keys()]) {
                if (isWithin(relPath, changed)) drop(relPath)
            }
        }
    }
}
