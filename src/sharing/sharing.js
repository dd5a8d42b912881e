import { FAILURE, FolderError } from '@/folders/errors'
import { nameOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { createStore } from '@/utils/store'
import { exportNote, inExportTime } from './export-note'

export const EXPORT_FORMAT = { pdf: 'pdf', html: 'html' }

const MAX_SHARED_BYTES = 50 * 1024 * 1024

const stemOf = (name) => name.replace(/(?<=.)\.[^.]*$/, '')

/**
 * Hands a note or a file to another app. `outlet` is platform.js. The snapshot is the work under
 * way, as `{ name, percent }`, or null. `percent` is null while there is no telling.
 */
export function createSharing({ documents, folderOf, preview, outlet, clock, ask, notify }) {
    const work = createStore(null)
    let current = null
    attempt(notify, { kind: NOTICE.actionFailed }, outlet.removeLeftovers)

    /** Runs `task(job)` in place of any other. It takes a next step only if `job.isWanted()`. */
    async function run(name, failureKind, task) {
        const isWanted = () => current === job
        const job = {
            isWanted,
            show(percent) {
                const isNew = work.getSnapshot()?.percent !== percent
                if (isWanted() && isNew) work.set({ name, percent })
            },
            hide: () => isWanted() && work.set(null)
        }
        current = job
        work.set(null)
        const notifyIfWanted = (notice) => isWanted() && notify(notice)
        await attempt(notifyIfWanted, { kind: failureKind, name }, () => task(job))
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
    async function askToSave(file) {
        const tabId = documents.tabIdOf(file)
        if (!documents.getSnapshot().tabs.find(({ id }) => id === tabId)?.isDirty) return true
        const answer = await ask({ kind: QUESTION.saveBeforeSharing, file })
        return answer === 'save' ? documents.save(tabId) : answer === 'shareSaved'
    }

    async function readBytes({ workspaceId, relPath }) {
        const bytes = await folderOf(workspaceId).read(relPath, { end: MAX_SHARED_BYTES + 1 })
        if (bytes.length > MAX_SHARED_BYTES) throw new FolderError(FAILURE.tooLarge, relPath)
        return bytes
    }

    return {
        getSnapshot: work.getSnapshot,
        subscribe: work.subscribe,

        /** Exports a tab's text as it is now. Nothing is asked or sent until `menuClosed`. */
        exportTab({ id, workspaceId, relPath }, format, menuClosed) {
            const name = nameOf(relPath)
            const file = { workspaceId, relPath }
            const note = { ...file, title: stemOf(name), text: documents.textOf(id) }
            const paper = format === EXPORT_FORMAT.pdf ? outlet.describePaper() : null
            const makeFile = paper ? outlet.printToFile : outlet.writeFile

            return run(name, NOTICE.exportFailed, async (job) => {
                job.show(0)
                const result = await exportNote(note, { paper, job, preview, clock })
                await menuClosed
                if (!job.isWanted() || !await acceptsBroken(job, file, result.broken)) return
                job.show(null)
                const making = makeFile(`${note.title}.${format}`, result.html)
                await send(job, await inExportTime(clock, making))
            })
        },

        /** Sends the saved bytes of `{ workspaceId, relPath }`. */
        shareFile(file) {
            const name = nameOf(file.relPath)
            return run(name, NOTICE.shareFailed, async (job) => {
                if (!await askToSave(file)) return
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
