import { foldName, nameOf, parentOf, segmentsOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'

/** Gives the call that offers to create the note which a link asks for, and then opens it to be written. */
export function createNoteOffer({ fileActions, trail, place, ask, notify }) {
    let isOffering = false

    /** Gives the folder's real relPath, since a link may spell one that exists in another letter case. */
    async function makeFolders(workspaceId, relPath) {
        let parent = ''
        for (const name of segmentsOf(relPath)) {
            const entries = await fileActions.list(workspaceId, parent)
            const known = entries.find((entry) => entry.isDir && foldName(entry.name) === foldName(name))
            parent = known?.relPath ?? await fileActions.newFolder(workspaceId, parent, name)
        }
        return parent
    }

    async function create({ workspaceId, relPath }) {
        const parent = await makeFolders(workspaceId, parentOf(relPath))
        const created = await fileActions.newFile(workspaceId, parent, nameOf(relPath))
        const tabId = await trail.follow({ workspaceId, relPath: created })
        if (tabId) place.goTo(tabId, { edit: true })
    }

    return async function offerNote(file) {
        if (isOffering) return
        isOffering = true
        const answer = await ask({ kind: QUESTION.createNote, file })
        isOffering = false
        const notice = { kind: NOTICE.createFailed, name: nameOf(file.relPath) }
        if (answer === 'create') await attempt(notify, notice, () => create(file))
    }
}
