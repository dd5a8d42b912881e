import { FAILURE, FolderError } from '@/folders/errors'
import { joinPath, nameOf, parentOf, segmentsOf } from '@/folders/paths'
import { encode } from '@/text'
import { createLocks } from '@/utils/locks'
import { MAX_FILE_BYTES } from './limits'
import { Version } from './reading'

/** What a new file is called until it is whole. A kill may leave one, which the next replaces. */
const UNFINISHED_NAME = '.new-file.part'

const IN_PLACE = { allowInPlace: true }

const unlessItIs = (kind) => (error) => {
    if (error.kind !== kind) throw error
}

/** Makes an empty file, and any folder above it that is missing. */
async function createWithFolders(folder, relPath) {
    let parent = ''
    for (const name of segmentsOf(parentOf(relPath))) {
        parent = joinPath(parent, name)
        await folder.createFolder(parent).catch(unlessItIs(FAILURE.exists))
    }
    await folder.createFile(relPath)
}

/** Makes `a.md.new`, or `a.md.new2` and so on, and gives its path. */
async function createSpare(folder, relPath, number = 1) {
    const sparePath = `${relPath}.new${number > 1 ? number : ''}`
    try {
        await folder.createFile(sparePath)
        return sparePath
    } catch (error) {
        if (error.kind !== FAILURE.exists) throw error
        return createSpare(folder, relPath, number + 1)
    }
}

/** A file that cannot be deleted harms nothing, and must not hide how the write went. */
const removeIfPossible = (folder, relPath) => Promise.allSettled([folder.remove(relPath)])

/**
 * Puts bytes into files. Every write is checked against the bytes that it replaces, and is read
 * back. Writes of one file never overlap. `next` is always `{ bytes, hash }`.
 */
export function createWriting({ workspaces, reading, hash }) {
    const { folderOf } = workspaces
    const lock = createLocks()
    const filesUnderWay = new Set()

    async function withFileLocked({ workspaceId, relPath }, task) {
        const file = { workspaceId, relPath }
        filesUnderWay.add(file)
        try {
            return await lock(workspaces.namesOf(file), () => task(file, folderOf(workspaceId)))
        } finally {
            filesUnderWay.delete(file)
        }
    }

    async function writeAndReadBack(folder, relPath, next, options) {
        await folder.write(relPath, next.bytes, options)
        const written = await reading.readUpTo(folder, relPath, next.bytes.length)
        if (written.hash !== next.hash) throw new FolderError(FAILURE.notWritten, relPath)
    }

    /** Puts the `old` Version back over a write that was cut short. Its bytes are known to fit. */
    async function putBack(folder, relPath, old, next) {
        const found = await reading.readIn(folder, relPath)
        if (found.hash === old.hash) return
        const canPutBack = old.bytes && found.isStartOf(next.bytes)
        if (!canPutBack) throw new FolderError(FAILURE.changed, relPath)
        await writeAndReadBack(folder, relPath, old, { ...IN_PLACE, expectedHash: found.hash })
    }

    /**
     * A crash in a write in place would leave the only copy half written, so the bytes first go
     * into a spare file. If the file cannot be made whole again, the error has the `spareName`.
     */
    async function replaceWithSpare(folder, relPath, old, next) {
        const sparePath = await createSpare(folder, relPath)
        let isTouched = false
        try {
            await writeAndReadBack(folder, sparePath, next, IN_PLACE)
            isTouched = true
            const options = { ...IN_PLACE, expectedHash: old.exactHash }
            await writeAndReadBack(folder, relPath, next, options)
        } catch (error) {
            if (isTouched && error.kind !== FAILURE.changed) {
                await putBack(folder, relPath, old, next).catch(() => {
                    throw Object.assign(error, { spareName: nameOf(sparePath) })
                })
            }
            await removeIfPossible(folder, sparePath)
            throw error
        }
        await removeIfPossible(folder, sparePath)
    }

    /** The folder compares once more as it writes, and fails with `changed` unless it has `old`. */
    async function replace(folder, relPath, old, next, { hasDraft }) {
        if (old.isMissing) await createWithFolders(folder, relPath)
        const expectedHash = old.isMissing ? await hash(new Uint8Array()) : old.exactHash
        const allowInPlace = hasDraft || old.isMissing
        try {
            await writeAndReadBack(folder, relPath, next, { expectedHash, allowInPlace })
        } catch (error) {
            if (error.kind !== FAILURE.notAtomic) throw error
            await replaceWithSpare(folder, relPath, old, next)
        }
    }

    /**
     * Writes `bytes` over those that have `baseHash`, or makes the file again if it is missing.
     * Gives null when done, or the Version in the way. Nothing is touched before `onBegin`.
     */
    function write(target, { baseHash, hasDraft, onBegin, ...next }) {
        return withFileLocked(target, async (file, folder) => {
            const found = await reading.read(file)
            if (!found.isMissing && found.hash !== baseHash) return found
            onBegin()
            try {
                await replace(folder, file.relPath, found, next, { hasDraft })
            } catch (error) {
                if (error.kind !== FAILURE.changed) throw error
                const changed = await reading.read(file)
                if (changed.isMissing) throw error
                return changed
            }
            workspaces.announce(file)
            return null
        })
    }

    /**
     * Reads a text file, and writes the content that `change(content)` gives unless that is null.
     * Gives the Versions `{ before, after }`, with no `after` if nothing was written.
     */
    function rewrite(target, change) {
        return withFileLocked(target, async (file, folder) => {
            const before = await reading.readUpTo(folder, file.relPath, MAX_FILE_BYTES)
            const content = change(before.needText().content)
            if (!content) return { before }
            const bytes = encode(content)
            const after = new Version(file.relPath, { bytes, hash: await hash(bytes) })
            await replace(folder, file.relPath, before, after, { hasDraft: false })
            workspaces.announce(file)
            return { before, after }
        })
    }

    /** Makes a file and the folders above it. It replaces none, and is whole or not there. */
    function createFile(file, bytes) {
        const unfinished = { ...file, relPath: joinPath(parentOf(file.relPath), UNFINISHED_NAME) }
        return withFileLocked(unfinished, async ({ relPath }, folder) => {
            const next = { bytes, hash: await hash(bytes) }
            await createWithFolders(folder, relPath).catch(unlessItIs(FAILURE.exists))
            try {
                await writeAndReadBack(folder, relPath, next, IN_PLACE)
                await folder.move(relPath, file.relPath)
            } catch (error) {
                await removeIfPossible(folder, relPath)
                throw error
            }
            workspaces.announce(file)
        })
    }

    function writtenBelow(item) {
        return [...filesUnderWay].find((file) => workspaces.mayBeInside(file, item))
    }

    return {
        write,
        rewrite,
        createFile,
        isWriting: (file) => Boolean(writtenBelow(file)),

        /** Fails with `stillSaving` if a file at or below `item` is being written. */
        needIdle(item) {
            const busy = writtenBelow(item)
            if (busy) throw new FolderError(FAILURE.stillSaving, busy.relPath)
        }
    }
}
