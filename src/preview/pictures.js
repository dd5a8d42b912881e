import mime from 'mime/lite'
import { FAILURE, failureOf, FolderError } from '@/folders/errors'
import { extensionOf } from '@/folders/paths'

export const MAX_PICTURE_BYTES = 20 * 1024 * 1024

export const isPicture = (relPath) => mime.getType(relPath)?.startsWith('image/') ?? false

/** An SVG file is also text, and the list of files opens it to be edited. */
export const opensInViewer = (relPath) => isPicture(relPath) && extensionOf(relPath) !== 'svg'

/** The picture in a folder's `{ relPath, size }` entry, as a data URL. */
async function readPicture(folder, { relPath, size }) {
    if (!isPicture(relPath)) throw new FolderError(FAILURE.notFound, relPath)
    if (size > MAX_PICTURE_BYTES) throw new FolderError(FAILURE.tooLarge, relPath)
    // A provider may not know a file's size until it is read.
    const base64 = await folder.readBase64(relPath, { maxBytes: MAX_PICTURE_BYTES })
    return `data:${mime.getType(relPath)};base64,${base64}`
}

export async function readPictureAt(folder, relPath) {
    return readPicture(folder, { ...await folder.stat(relPath), relPath })
}

/**
 * The fields of the `picture` message that answers a `needPicture`. The page decides the order of
 * these, and asks for a few at a time.
 */
export async function pictureFor(need, { allowedWorkspaces, folderOf, fileLists }) {
    const { workspaceId, folder, source: target, isWiki } = need
    if (!allowedWorkspaces.has(workspaceId)) return { url: null, failure: FAILURE.outside }
    try {
        const { file, failure } = await fileLists.resolve(workspaceId, folder, { target, isWiki })
        if (!file) return { url: null, failure }

        // The list of files is cached, and another app may have replaced the picture since.
        const { relPath } = file
        const { size, modifiedAt } = await folderOf(workspaceId).stat(relPath)
        const version = `${relPath} ${size} ${modifiedAt}`
        if (modifiedAt && version === need.version) return { isSame: true }
        return { url: await readPicture(folderOf(workspaceId), { relPath, size }), version }
    } catch (error) {
        return { url: null, failure: failureOf(error) }
    }
}
