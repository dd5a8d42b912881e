import { FAILURE, FolderError } from '@/folders/errors'
import { parentOf } from '@/folders/paths'
import { PageStoppedError, TO_PREVIEW } from '@/preview'

// In characters. A formula grows about a hundredfold, and the whole file is in a phone's memory several times over.
export const MAX_NOTE = 2 * 1024 * 1024
export const MAX_EXPORT = 50 * 1024 * 1024

let lastId = 0

async function collectParts({ workspaceId, relPath, title, text }, { askPage, onProgress, isWanted }) {
    const exportId = ++lastId
    const place = { workspaceId, folder: parentOf(relPath) }
    await askPage(TO_PREVIEW.startExport, { exportId, text: text.toString(), place, title, maxLength: MAX_EXPORT })
    try {
        const parts = []
        for (let length = 0; isWanted();) {
            const { html = '', progress, head, broken, isTooLarge } = await askPage(TO_PREVIEW.exportNext, { exportId })
            parts.push(html)
            length += html.length
            if (isTooLarge || length > MAX_EXPORT) throw new FolderError(FAILURE.tooLarge, relPath)
            if (head) return { html: [head, ...parts].join(''), broken }
            onProgress(progress)
        }
        return null
    } finally {
        await askPage(TO_PREVIEW.endExport, { exportId })
    }
}

/**
 * Has the preview page make `note`, which is `{ workspaceId, relPath, title, text }`, into one HTML file.
 * Gives `{ html, broken }`, or null as soon as `isWanted()` is false.
 */
export async function exportNote(note, job) {
    if (note.text.length > MAX_NOTE) throw new FolderError(FAILURE.tooLarge, note.relPath)
    try {
        return await collectParts(note, job)
    } catch (error) {
        throw error instanceof PageStoppedError ? new FolderError(FAILURE.pageStopped, note.relPath, error) : error
    }
}
