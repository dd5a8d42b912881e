// Finding things with the File System Access API's handles.
import { toHex } from './hex'
import { nameOf, parentOf } from './paths'

export const browserSha1 = async (bytes) => toHex(await window.crypto.subtle.digest('SHA-1', bytes))

const isNotThere = ({ name }) => name === 'NotFoundError' || name === 'TypeMismatchError'

/** What `promise` gives, or null if it fails because its file is not there. */
export const unlessGone = (promise) => promise.catch((error) => {
    if (!isNotThere(error)) throw error
    return null
})

// A handle outlives its folder, and only a look inside tells.
export const isGone = async (directory) => !await unlessGone(directory.keys().next())

async function childOf(directory, name) {
    try {
        return await directory.getFileHandle(name)
    } catch (error) {
        if (error.name !== 'TypeMismatchError') throw error
        return directory.getDirectoryHandle(name)
    }
}

export async function hasChild(directory, name) {
    return await unlessGone(childOf(directory, name)) !== null
}

export async function childrenOf(directory) {
    const children = []
    for await (const child of directory.values()) children.push(child)
    return children
}

/**
 * Finds the handles below `root` by relPath. Each name on a path costs a request, so folders are
 * remembered. Their handles stand for paths, and reach whatever folder lies there when used.
 */
export function createFinder(root) {
    const directories = new Map([['', Promise.resolve(root)]])

    function directory(relPath) {
        if (!directories.has(relPath)) {
            const finding = directory(parentOf(relPath))
                .then((parent) => parent.getDirectoryHandle(nameOf(relPath)))
            // Whoever asked hears of the failure.
            finding.catch(() => directories.delete(relPath))
            directories.set(relPath, finding)
        }
        return directories.get(relPath)
    }

    return {
        root,
        directory,

        /** A file or a folder. */
        async item(relPath) {
            if (relPath === '') return root
            return childOf(await directory(parentOf(relPath)), nameOf(relPath))
        }
    }
}
