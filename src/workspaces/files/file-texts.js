import { nameOf } from '@/folders/paths'
import { createTextShelf, mayBeText } from './text-shelf'

/** The most characters that stay in memory. Files beyond that are read again each time. */
const MAX_KEPT_CHARACTERS = 32_000_000

const BATCH = { files: 64, downloads: 8, bytes: 1024 * 1024 }
const BATCHES_AT_ONCE = 3

// How long the work may keep the thread from keys and taps.
const TURN_MS = 12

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

/**
 * Reads many files' text, with `\n` line endings as the editor has them. Only the workspace that
 * was read last keeps its texts, and only in memory.
 */
export function createFileTexts({ folderOf, onFiles, unsavedTextsOf, maxKept = MAX_KEPT_CHARACTERS }) {
    const mayDownload = new Set()
    let latest = null

    function shelfOf(workspaceId) {
        if (latest?.workspaceId !== workspaceId) {
            latest = { workspaceId, shelf: createTextShelf(folderOf(workspaceId), maxKept) }
        }
        return latest.shelf
    }

    // A disk's dates can be too coarse to tell two saves apart.
    onFiles(({ workspaceId, relPath }) => {
        if (latest?.workspaceId === workspaceId) latest.shelf.dropWithin(relPath)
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
            const shelf = shelfOf(workspaceId)
            const batches = inBatches(files.filter(({ relPath }) => !unsaved.has(relPath)))
            const read = (batch) => shelf.read(batch, mayDownload.has(workspaceId))
            const ahead = batches.slice(0, BATCHES_AT_ONCE).map(read)
            let turnEnd = Date.now() + TURN_MS

            for (const [relPath, text] of unsaved) onFile({ relPath, name: nameOf(relPath) }, { text })
            for (const [index, batch] of batches.entries()) {
                const results = await ahead.shift()
                if (signal.aborted) return
                const next = batches[index + BATCHES_AT_ONCE]
                if (next) ahead.push(read(next))

                for (const [place, file] of batch.entries()) {
                    onFile(file, results[place])
                    if (Date.now() < turnEnd) continue
                    await new Promise((resolve) => setTimeout(resolve))
                    if (signal.aborted) return
                    turnEnd = Date.now() + TURN_MS
                }
            }
        }
    }
}
