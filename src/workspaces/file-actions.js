import { FAILURE, FolderError } from '@/folders/errors'
import { isWithin, joinPath, nameOf, parentOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { createEmitter } from '@/utils/emitter'
import { isLostAccess } from './access'
import { firstTextOf } from './first-text'
import { cleanName, findNamesake, renamed, withExtension } from './names'

/** Fails with `exists`, and the relPath of what is in the way, if anything but `own` has that name in any case. */
async function needFree(folder, relPath, own) {
    const parent = parentOf(relPath)
    const siblings = (await folder.list(parent)).map(({ name }) => name)
    const namesake = findNamesake(nameOf(relPath), siblings.filter((name) => joinPath(parent, name) !== own))
    if (namesake) throw new FolderError(FAILURE.exists, joinPath(parent, namesake))
}

function stopIfCancelled(signal, relPath) {
    if (signal?.aborted) throw new FolderError(FAILURE.cancelled, relPath)
}

/**
 * What the Browser does to files and folders. `openFiles` keeps the tabs in step. `remove` tells `notify` when
 * it fails. The others stand behind a dialog: they throw their FolderError, and its Cancel aborts their `signal`.
 */
export function createFileActions({ workspaces, fileLists, openFiles, ask, notify }) {
    const { folderOf, announce } = workspaces
    const moves = createEmitter()

    /** A notice's `refusedBy` is the workspace to grant again. */
    function tryOn({ workspaceId, relPath }, task) {
        const tell = (notice) => notify(isLostAccess(notice.error) ? { ...notice, refusedBy: workspaceId } : notice)
        return attempt(tell, { kind: NOTICE.actionFailed, name: nameOf(relPath) }, task)
    }

    async function newFile(workspaceId, parentRelPath, name, { signal } = {}) {
        const relPath = joinPath(parentRelPath, withExtension(cleanName(name)))
        const folder = folderOf(workspaceId)
        await openFiles.followCreate({ workspaceId, relPath }, async (clearPath) => {
            await needFree(folder, relPath)
            stopIfCancelled(signal, relPath)
            await clearPath()
            await folder.createFile(relPath)
            const text = firstTextOf(relPath)
            if (text) await folder.write(relPath, new TextEncoder().encode(text), { allowInPlace: true })
        })
        announce({ workspaceId, relPath })
        return relPath
    }

    async function newFolder(workspaceId, parentRelPath, name, { signal } = {}) {
        const relPath = joinPath(parentRelPath, cleanName(name))
        const folder = folderOf(workspaceId)
        await needFree(folder, relPath)
        stopIfCancelled(signal, relPath)
        await folder.createFolder(relPath)
        announce({ workspaceId, relPath })
        return relPath
    }

    /** No provider can stop a move under way, so Cancel reverses it. If that fails too, the move stands. */
    async function reverseIfCancelled(signal, source, target) {
        if (!signal?.aborted) return
        const isBack = await tryOn(source, async () => {
            await folderOf(source.workspaceId).move(target.relPath, source.relPath)
            return true
        })
        if (!isBack) return
        // A listing made meanwhile may have seen it in either place.
        announce(source)
        announce(target)
        throw new FolderError(FAILURE.cancelled, source.relPath)
    }

    /** Says what lies where, and takes along the tabs of the files that did move. */
    async function followPartOfMove(workspaceId, { from, to, movedFiles }) {
        const itemAt = (relPath) => ({ workspaceId, relPath })
        notify({ kind: NOTICE.partlyMoved, from, to })
        for (const file of movedFiles) {
            await openFiles.followMove(itemAt(file.from), itemAt(file.to), async () => {})
        }
        announce(itemAt(from))
        announce(itemAt(to))
    }

    async function relocate(workspaceId, from, to, { signal } = {}) {
        if (isWithin(to, from)) throw new FolderError(FAILURE.intoItself, from)
        const folder = folderOf(workspaceId)
        const [source, target] = [from, to].map((relPath) => ({ workspaceId, relPath }))

        try {
            await openFiles.followMove(source, target, async (clearPath) => {
                await needFree(folder, to, from)
                stopIfCancelled(signal, from)
                await clearPath()
                await folder.move(from, to)
                await reverseIfCancelled(signal, source, target)
            })
        } catch (error) {
            if (error.kind !== FAILURE.partlyMoved) throw error
            await followPartOfMove(workspaceId, error)
            return from
        }
        announce(source, target)
        announce(target)
        workspaces.locateAll()
        moves.emit({ workspaceId, from, to })
        return to
    }

    async function rename(workspaceId, relPath, typed, options) {
        const name = cleanName(typed)
        const { isDir } = await folderOf(workspaceId).stat(relPath)
        const to = joinPath(parentOf(relPath), renamed({ name: nameOf(relPath), isDir }, name))
        return to === relPath ? to : relocate(workspaceId, relPath, to, options)
    }

    async function move(workspaceId, relPath, toFolderRelPath, options) {
        if (toFolderRelPath === parentOf(relPath)) throw new FolderError(FAILURE.alreadyThere, relPath)
        return relocate(workspaceId, relPath, joinPath(toFolderRelPath, nameOf(relPath)), options)
    }

    /** Deletes for good once the user agrees, and closes the tabs that go with it. */
    const remove = (workspaceId, relPath) => tryOn({ workspaceId, relPath }, async () => {
        if (relPath === '') throw new FolderError(FAILURE.outside, relPath)
        const item = { workspaceId, relPath }
        const folder = folderOf(workspaceId)

        const isDeleted = await openFiles.followDelete(item, async (unsavedFiles) => {
            const { isDir } = await folder.stat(relPath)
            const answer = await ask({ kind: QUESTION.delete, file: item, isDir, unsavedFiles })
            if (answer === 'delete') await folder.remove(relPath)
            return answer === 'delete'
        })
        if (isDeleted) announce(item)
        return isDeleted
    })

    return {
        list: fileLists.list,
        newFile,
        newFolder,
        rename,
        move,
        remove,

        /** Hears `{ workspaceId, from, to }` once for each rename or move, in the workspace where it was made. */
        onMoved: moves.listen
    }
}
