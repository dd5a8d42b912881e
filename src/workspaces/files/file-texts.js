// What many files hold now. A text is kept in memory while its listed size and date stay the same.
import { FAILURE, failureOf } from '@/folders/errors'
import { extensionOf, isWithin, nameOf } from '@/folders/paths'
import { isSameVersion } from './file-tree'

/** A larger file is not read. */
const MAX_TEXT_BYTES = 5 * 1024 * 1024

/** The most characters that stay in memory. Files beyond that are read again each time. */
const MAX_KEPT_CHARACTERS = 32_000_000

const BATCH = { files: 64, downloads: 8, bytes: 1024 * 1024 }
const BATCHES_AT_ONCE = 3

// How long the work may keep the thread from keys and taps.
const TURN_MS = 12

const NEVER_TEXT = new Set(`
    png jpg jpeg gif webp avif heic bmp ico tif tiff svg psd mp3 m4a wav ogg flac mp4 mov webm mkv
    pdf epub doc docx xls xlsx ppt pptx zip gz tar 7z woff woff2 ttf otf eot wasm
`.trim().split(/\s+/))

// Any other failure may pass, so the file is tried again.
const LASTING_FAILURES = [FAILURE.binary, FAILURE.notUtf8, FAILURE.utf16, FAILURE.tooLarge]

const SKIP_REASONS = {
    [FAILURE.binary]: 'notText',
    [FAILURE.notUtf8]: 'notUtf8',
    [FAILURE.utf16]: 'notUtf8',
    [FAILURE.tooLarge]: 'tooLarge',
    [FAILURE.notDownloaded]: 'notDownloaded'
}

const asInEditor = (text) => text.includes('\r') ? text.replace(/\r\n?/g, '\n') : text

export const mayBeText = (file) => !NEVER_TEXT.has(extensionOf(file.name))

/** Counts what a pass over a FileTree left out, by reason, given the `failures` of its files. */
export function countSkipped(tree, failures) {
    const reasons = [
        ...tree.listings.filter(({ failure }) => failure).map(() => 'folders'),
        ...tree.isCut ? ['beyondLimit'] : [],
        // A file that has just been deleted is no loss.
        ...failures.filter((failure) => failure !== FAILURE.notFound)
            .map((failure) => SKIP_REASONS[failure] ?? 'unreadable')
    ]
    const counts = {}
    for (const reason of reasons) counts[reason] = (counts[reason] ?? 0) + 1
    return counts
}

function failureWithoutReading(file, allowDownload) {
    if (!mayBeText(file)) return FAILURE.binary
    if (file.size > MAX_TEXT_BYTES) return FAILURE.tooLarge
    return file.needsDownload && !allowDownload ? FAILURE.notDownloaded : null
}

function inBatches(files) {
    const batches = []
    let room = { files: 0 }
    for (const file of files) {
        if (room.files === 0 || room.downloads === 0 || room.bytes <= 0) {
            room = { ...BATCH }
            batches.push([])
        }
        batches.at(-1).push(file)
        room.files--
        if (!mayBeText(file)) continue
        room.bytes -= file.size
        if (file.needsDownload) room.downloads--
    }
    return batches
}

/** The texts of one workspace's files. */
function createTextCache(folder, maxKept) {
    // By relPath: `{ file, reading, result }`. The result comes once the reading has settled.
    const records = new Map()
    let keptLength = 0

    function drop(relPath) {
        keptLength -= records.get(relPath)?.result?.text?.length ?? 0
        records.delete(relPath)
    }

    function settle(record, { text, failure }) {
        record.result = failure ? { failure } : { text: asInEditor(text) }
        if (records.get(record.file.relPath) !== record) return
        keptLength += record.result.text?.length ?? 0
        const isKept = failure ? LASTING_FAILURES.includes(failure) : keptLength <= maxKept
        if (!isKept) drop(record.file.relPath)
    }

    async function readAll(wanted, allowDownload) {
        const relPaths = wanted.map(({ file }) => file.relPath)
        const results = await folder.readMany(relPaths, { maxBytes: MAX_TEXT_BYTES, allowDownload })
            .catch((error) => wanted.map(() => ({ failure: failureOf(error) })))
        wanted.forEach((record, index) => settle(record, results[index]))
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
            for (const relPath of records.keys()) {
                if (isWithin(relPath, changed)) drop(relPath)
            }
        }
    }
}

/**
 * Reads many files' text, with `\n` line endings as the editor has them. Only the workspace that
 * was read last keeps its texts. `unsavedTextsOf(workspaceId)` maps a relPath to its tab's text.
 */
export function createFileTexts({
    folderOf, onFiles, unsavedTextsOf, maxKept = MAX_KEPT_CHARACTERS
}) {
    const mayDownload = new Set()
    let latest = null

    function cacheOf(workspaceId) {
        if (latest?.workspaceId !== workspaceId) {
            latest = { workspaceId, cache: createTextCache(folderOf(workspaceId), maxKept) }
        }
        return latest.cache
    }

    // A disk's dates can be too coarse to tell two saves apart.
    onFiles(({ workspaceId, relPath }) => {
        if (latest?.workspaceId === workspaceId) latest.cache.dropWithin(relPath)
    })

    return {
        /** The user has agreed to fetch this workspace's cloud files, until the app ends. */
        allowDownloads: (workspaceId) => mayDownload.add(workspaceId),

        /**
         * Calls `onFile(file, { text } or { failure })` for each file, in order, until `signal`
         * aborts. Unsaved tabs come first, in place of their files, even if those are not listed.
         */
        async visit({ workspaceId, files, signal, onFile }) {
            const unsaved = unsavedTextsOf(workspaceId)
            const cache = cacheOf(workspaceId)
            const batches = inBatches(files.filter(({ relPath }) => !unsaved.has(relPath)))
            const read = (batch) => cache.read(batch, mayDownload.has(workspaceId))
            const ahead = batches.slice(0, BATCHES_AT_ONCE).map(read)
            let turnEnd = Date.now() + TURN_MS

            unsaved.forEach((text, relPath) => onFile({ relPath, name: nameOf(relPath) }, { text }))
            for (const [index, batch] of batches.entries()) {
                const results = await ahead.shift()
                if (signal.aborted) return
                const next = batches[index + BATCHES_AT_ONCE]
                if (next) ahead.push(read(next))

                for (const [position, file] of batch.entries()) {
                    onFile(file, results[position])
                    if (Date.now() < turnEnd) continue
                    await new Promise((resolve) => setTimeout(resolve))
                    if (signal.aborted) return
                    turnEnd = Date.now() + TURN_MS
                }
            }
        }
    }
}
