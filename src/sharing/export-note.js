import { FAILURE, FolderError } from '@/folders/errors'
import { parentOf } from '@/folders/paths'
import { PageStoppedError, TO_PREVIEW } from '@/preview'
import { TIMED_OUT, within } from '@/utils/timing'

// A formula grows about a hundredfold, and a phone has the whole file in memory several times.
export const MAX_NOTE = 2 * 1024 * 1024
export const MAX_EXPORT = 50 * 1024 * 1024

/** For one step of the page, which is one picture or diagram at most, or for the printing. */
export const LONGEST_WAIT_SECONDS = 120

let lastExportId = 0

/** Settles as `promise` does, or fails with `noAnswer`. */
export async function inExportTime(clock, promise) {
    // Second by second, so that the time for which a phone pauses the app is not counted.
    for (let second = 0; second < LONGEST_WAIT_SECONDS; second++) {
        const result = await within(clock, 1000, promise)
        if (result !== TIMED_OUT) return result
    }
    throw new FolderError(FAILURE.noAnswer)
}

/**
 * Has the preview page make `note`, which is `{ workspaceId, relPath, title, text }`, into one
 * HTML file. `paper` is what `outlet.describePaper()` gives, if the file is to be printed.
 * Gives `{ html, broken }`, or null as soon as `job.isWanted()` is false.
 */
export async function exportNote(note, { paper, job, preview, clock }) {
    const { workspaceId, relPath, title, text } = note
    const { maxBytes = Infinity, textScale = 1 } = paper ?? {}
    const exportId = ++lastExportId
    let isPageLost = false

    async function request(type, fields) {
        try {
            return await inExportTime(clock, preview.request(type, { exportId, ...fields }))
        } catch (error) {
            const hasStopped = error instanceof PageStoppedError
            isPageLost = hasStopped || error.kind === FAILURE.noAnswer
            throw hasStopped ? new FolderError(FAILURE.pageStopped, relPath, error) : error
        }
    }

    async function collectParts() {
        const parts = []
        while (job.isWanted()) {
            const { html, head, progress, broken, size } = await request(TO_PREVIEW.exportNext)
            if (size > maxBytes) throw new FolderError(FAILURE.tooLargeToPrint, relPath)
            if (size > MAX_EXPORT) throw new FolderError(FAILURE.tooLarge, relPath)
            parts.push(html)
            if (head) return { html: head + parts.join(''), broken }
            job.show(Math.floor(progress * 100))
        }
        return null
    }

    if (text.length > MAX_NOTE) throw new FolderError(FAILURE.tooLarge, relPath)
    const noteFolder = { workspaceId, folder: parentOf(relPath) }
    const isForPaper = Boolean(paper)
    const fields = { text: text.toString(), noteFolder, title, isForPaper, textScale }
    try {
        await request(TO_PREVIEW.startExport, fields)
        return await collectParts()
    } finally {
        if (!isPageLost) await request(TO_PREVIEW.endExport)
    }
}
