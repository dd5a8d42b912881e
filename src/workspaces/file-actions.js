import { FAILURE, FolderError } from '@/folders/errors'
import { isWithin, joinPath, nameOf, parentOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { cleanName, isTaken, sortEntries, withExtension } from './names'

/** Fails with `exists` if anything but `own` has that name in any letter case. */
async function needFree(folder, relPath, own) {
    const parent = parentOf(relPath)
    const siblings = (await folder.list(parent)).map(({ name }) => name)
    const others = siblings.filter((name) => joinPath(parent, name) !== own)
    if (isTaken(nameOf(relPath), others)) throw new FolderError(FAILURE.exists, relPath)
}

/**
 * What the Browser does to files and folders. `openFiles` keeps the tabs in step.
 * `move` and `remove` tell `notify` when they fail. The others stand behind a form, and throw their FolderError.
 */
export function createFileActions({ workspaces, openFiles, ask, notify }) {
    const { folderOf, announce } = workspaces

    function tryOn(relPath, task, fallback) {
        return attempt(notify, { kind: NOTICE.actionFailed, name: nameOf(relPath) }, task, fallback)
    }

    async function list(workspaceId, relPath) {
        const entries = sortEntries(await folderOf(workspaceId).list(relPath))
        return entries.map((entry) => ({ ...entry, workspaceId, relPath: joinPath(relPath, entry.name) }))
    }

    async function newFile(workspaceId, parentRelPath, name) {
        const relPath = joinPath(parentRelPath, withExtension(cleanName(name)))
        const folder = folderOf(workspaceId)
        await openFiles.followCreate({ workspaceId, relPath }, async (clearPath) => {
            await needFree(folder, relPath)
            await clearPath()
            await folder.createFile(relPath)
        })
        announce({ workspaceId, relPath })
        return relPath
    }

    async function newFolder(workspaceId, parentRelPath, name) {
        const relPath = joinPath(parentRelPath, cleanName(name))
        const folder = folderOf(workspaceId)
        await needFree(folder, relPath)
        await folder.createFolder(relPath)
        announce({ workspaceId, relPath })
        return relPath
    }

    async function relocate(workspaceId, from, to) {
        if (to === from) return to
        if (isWithin(to, from)) throw new FolderError(FAILURE.intoItself, from)
        const folder = folderOf(workspaceId)
        const [source, target] = [from, to].map((relPath) => ({ workspaceId, relPath }))

        await openFiles.followMove(source, target, async (clearPath) => {
            await needFree(folder, to, from)
            await clearPath()
            await folder.move(from, to)
        })
        announce(source, target)
        announce(target)
        workspaces.locateAll()
        return to
    }

    async function rename(workspaceId, relPath, name) {
        return relocate(workspaceId, relPath, joinPath(parentOf(relPath), cleanName(name)))
    }

    function move(workspaceId, relPath, toFolderRelPath) {
        const to = joinPath(toFolderRelPath, nameOf(relPath))
        return tryOn(relPath, () => relocate(workspaceId, relPath, to), null)
    }

    /** Deletes for good once the user agrees, and closes the tabs that go with it. */
    const remove = (workspaceId, relPath) => tryOn(relPath, async () => {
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

    return { list, newFile, newFolder, rename, move, remove }
}
