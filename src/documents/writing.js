import { FAILURE, FolderError } from '@/folders/errors'
import { foldName, joinPath, parentOf, segmentsOf } from '@/folders/paths'
import { encode } from '@/text/content'
import { readVersion } from './disk'
import { MAX_FILE_BYTES } from './limits'

const IN_PLACE = { allowInPlace: true }

/** Makes the file again, and any folder above it that went with it. */
async function recreate(folder, relPath) {
    let parent = ''
    for (const name of segmentsOf(parentOf(relPath))) {
        parent = joinPath(parent, name)
        await folder.createFolder(parent).catch((error) => {
            if (error.kind !== FAILURE.exists) throw error
        })
    }
    await folder.createFile(relPath)
}

/** Drafts, checks, writes and reads back. Gives null when done, or the Version that stands in the way. Needs the tab's lock. */
export async function write(core, tab) {
    const { content, workspaceId, relPath } = tab
    const folder = core.folderOf(workspaceId)
    const bytes = encode(content)
    if (bytes.length > MAX_FILE_BYTES) throw new FolderError(FAILURE.tooLarge, relPath)
    const hash = await core.hash(bytes)

    // The mark goes in before the check, so that nothing slow stands between the check and the write.
    tab.writing = { bytes, content }
    await core.commit(tab)

    // Nested workspaces reach one file by two paths, which end in the same name.
    return core.lock([foldName(tab.name)], async () => {
        const found = await readVersion(core, tab).catch((error) => {
            tab.writing = null
            throw error
        })
        if (!found.isMissing && found.hash !== tab.baseHash) {
            tab.writing = null
            return found
        }

        if (found.isMissing) await recreate(folder, relPath)
        await folder.write(relPath, bytes, IN_PLACE).catch(async (error) => {
            // A full disk fails the draft too. Then a stump would be the only copy, and the old bytes are known to fit.
            if (found.bytes && core.drafts.isFailing(tab.id)) await folder.write(relPath, found.bytes, IN_PLACE)
            throw error
        })
        const written = await readVersion(core, tab)
        if (written.hash !== hash) throw new FolderError(FAILURE.notWritten, relPath)

        tab.rebase(hash, content)
        core.files.emit({ workspaceId, relPath })
        return null
    })
}
