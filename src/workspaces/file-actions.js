import { FAILURE, FolderError } from '@/folders/errors'
import { isWithin, joinPath, nameOf, parentOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { LANGUAGE, languageOf } from '@/text'
import { createEmitter } from '@/utils/emitter'
import { isLostAccess } from './access'
import { cleanName, findNamesake, renamed, withExtension } from './names'

/** What a new HTML file starts with: a page that reads right on a phone. */
function firstPageOf(relPath) {
    const stem = nameOf(relPath).replace(/\.[^.]*$/, '')
    const title = stem.replaceAll('&', '&amp;').replaceAll('<', '&lt;')
    return new TextEncoder().encode(`<!doctype html>
<html>
<head>
  <meta charset="utf-8">
  <meta name="viewport" content="width=device-width, initial-scale=1">
  <title>${title}</title>
</head>
<body>
  <h1>${title}</h1>
</body>
</html>
`)
}

/**
 * What the Browser does to files and folders. `openFiles` keeps the tabs in step. `remove` tells
 * `notify` when it fails. The others stand behind a dialog: they throw their FolderError, and its
 * Cancel aborts their `signal`.
 */
export function createFileActions({ workspaces, openFiles, ask, notify }) {
    const { folderOf, announce } = workspaces
    const moves = createEmitter()

    /** A notice's `refusedBy` is the workspace to grant again. */
    function tryOn({ workspaceId, relPath }, task) {
        function tell(notice) {
            notify(isLostAccess(notice.error) ? { ...notice, refusedBy: workspaceId } : notice)
        }
        return attempt(tell, { kind: NOTICE.actionFailed, name: nameOf(relPath) }, task)
    }

    /**
     * The last check before a change. Fails with `exists`, and the relPath of what is in the way,
     * if anything but `own` has the item's name in any letter case.
     */
    async function needFree({ workspaceId, relPath }, signal, own) {
        const parent = parentOf(relPath)
        const names = (await folderOf(workspaceId).list(parent)).map(({ name }) => name)
        const others = names.filter((name) => joinPath(parent, name) !== own)
        const namesake = findNamesake(nameOf(relPath), others)
        if (namesake) throw new FolderError(FAILURE.exists, joinPath(parent, namesake))
        if (signal?.aborted) throw new FolderError(FAILURE.cancelled, own ?? relPath)
    }

    async function newFile(workspaceId, parentRelPath, name, { signal } = {}) {
        const relPath = joinPath(parentRelPath, withExtension(cleanName(name)))
        const file = { workspaceId, relPath }
        const folder = folderOf(workspaceId)
        await openFiles.followCreate(file, async (clearPath) => {
            await needFree(file, signal)
            await clearPath()
            await folder.createFile(relPath)
            if (languageOf(relPath) !== LANGUAGE.html) return
            await folder.write(relPath, firstPageOf(relPath), { allowInPlace: true })
        })
        announce(file)
        return relPath
    }

    async function newFolder(workspaceId, parentRelPath, name, { signal } = {}) {
        const item = { workspaceId, relPath: joinPath(parentRelPath, cleanName(name)) }
        await needFree(item, signal)
        await folderOf(workspaceId).createFolder(item.relPath)
        announce(item)
        return item.relPath
    }

    /** No provider can stop a move, so Cancel reverses it. If that fails, the move stands. */
    async function reverse(source, target) {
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
        const [source, target] = [from, to].map((relPath) => ({ workspaceId, relPath }))
        try {
            await openFiles.followMove(source, target, async (clearPath) => {
                await needFree(target, signal, from)
                await clearPath()
                await folderOf(workspaceId).move(from, to)
                if (signal?.aborted) await reverse(source, target)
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

    async function move(workspaceId, relPath, toFolder, options) {
        if (toFolder === parentOf(relPath)) throw new FolderError(FAILURE.alreadyThere, relPath)
        return relocate(workspaceId, relPath, joinPath(toFolder, nameOf(relPath)), options)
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

    // `onMoved` hears `{ workspaceId, from, to }` once for each rename or move.
    return { newFile, newFolder, rename, move, remove, onMoved: moves.listen }
}
