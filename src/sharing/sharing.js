import { FAILURE, FolderError } from '@/folders/errors'
import { nameOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { createStore } from '@/utils/store'
import { exportNote, inExportTime } from './export-note'

export const EXPORT_FORMAT = { pdf: 'pdf', html: 'html' }

export const MAX_SHARED_BYTES = 50 * 1024 * 1024

const stemOf = (name) => name.replace(/(?<=.)\.[^.]*$/, '')

/**
 * Hands a note or a file to another app. `outlet` is platform.js. The snapshot is the work under way, as
 * `{ name, percent }`, or null. `percent` is null while there is no telling.
 */
export function createSharing({ documents, folderOf, outlet, clock, ask, notify }) {
    const work = createStore(null)
    let current = null
    attempt(notify, { kind: NOTICE.actionFailed }, outlet.removeLeftovers)

    /** Runs `task(job)` in place of any other. It goes on to its next step only while `job.isWanted()`. */
    async function run(name, failureKind, task) {
        const job = {
            isWanted: () => current === job,
            show(percent) {
                if (job.isWanted() && work.getSnapshot()?.percent !== percent) work.set({ name, percent })
            },
            hide: () => job.isWanted() && work.set(null)
        }
        current = job
        work.set(null)
        await attempt((notice) => job.isWanted() && notify(notice), { kind: failureKind, name }, () => task(job))
        job.hide()
    }

    async function send(job, file) {
        job.hide()
        if (job.isWanted()) await file.send()
        else await file.discard()
    }

    /** False if the user would rather mend them first. */
    async function acceptsBroken(job, file, broken) {
        if (Object.values(broken).every((count) => count === 0)) return true
        job.hide()
        return await ask({ kind: QUESTION.brokenExport, file, broken }) === 'exportAnyway'
    }

    /** False if the user wants the unsaved text in the file, and it is not there. */
    async function offerToSave(file) {
        const tabId = documents.tabIdOf(file)
        if (!documents.getSnapshot().tabs.find(({ id }) => id === tabId)?.isDirty) return true
        const answer = await ask({ kind: QUESTION.saveBeforeSharing, file })
        return answer === 'save' ? documents.save(tabId) : answer === 'shareSaved'
    }

    async function readBytes({ workspaceId, relPath }) {
        const folder = await folderOf(workspaceId)
        const bytes = await folder.read(relPath, { start: 0, end: MAX_SHARED_BYTES + 1 })
        if (bytes.length > MAX_SHARED_BYTES) throw new FolderError(FAILURE.tooLarge, relPath)
        return bytes
    }

    return {
        getSnapshot: work.getSnapshot,
        subscribe: work.subscribe,

        /**
         * Exports a tab's text as it stands now. `askPage` asks the preview page.
         * Nothing is asked or sent until the promise `menuClosed` is kept.
         */
        exportTab({ id, workspaceId, relPath }, format, { askPage, menuClosed }) {
            const name = nameOf(relPath)
            const note = { workspaceId, relPath, title: stemOf(name), text: documents.textOf(id) }
            return run(name, NOTICE.exportFailed, async (job) => {
                const onProgress = (progress) => job.show(Math.floor(progress * 100))
                onProgress(0)
                const paper = format === EXPORT_FORMAT.pdf ? outlet.describePaper() : null
                const { isWanted } = job
                const result = await exportNote(note, { paper, askPage, clock, onProgress, isWanted })
                await menuClosed
                if (!job.isWanted() || !await acceptsBroken(job, { workspaceId, relPath }, result.broken)) return
                job.show(null)
                const prepare = paper ? outlet.printToFile : outlet.writeFile
                const preparing = prepare(`${note.title}.${format}`, result.html)
                await send(job, await inExportTime(clock, preparing))
            })
        },

        /** Sends the saved bytes of `{ workspaceId, relPath }`. */
        shareFile(file) {
            const name = nameOf(file.relPath)
            return run(name, NOTICE.shareFailed, async (job) => {
                if (!await offerToSave(file)) return
                job.show(null)
                await send(job, await outlet.writeFile(name, await readBytes(file)))
            })
        },

        cancel() {
            current = null
            work.set(null)
        }
    }
}
