// Finding things with the File System Access API's handles.
import { nameOf, parentOf, segmentsOf } from './paths'

/** What `promise` gives, or null if it fails because its file is not there. */
export const unlessGone = (promise) => promise.catch((error) => {
    if (error.name !== 'NotFoundError') throw error
    return null
})

// A handle outlives its folder, and only a look inside tells.
export const isGone = async (directory) => !await unlessGone(directory.keys().next())

export async function childOf(directory, name) {
    try {
        return await directory.getFileHandle(name)
    } catch (error) {
        if (error.name !== 'TypeMismatchError') throw error
        return directory.getDirectoryHandle(name)
    }
}

export const hasChild = async (directory, name) => Boolean(await unlessGone(childOf(directory, name)))

export async function childrenOf(directory) {
    const children = []
    for await (const child of directory.values()) children.push(child)
    return children
}

export async function directoryIn(root, relPath) {
    let directory = root
    for (const name of segmentsOf(relPath)) directory = await directory.getDirectoryHandle(name)
    return directory
}

/** Gives a function that promises the directory at a relPath, and asks the browser for each only once. */
export function createDirectoryFinder(root) {
    const found = new Map([['', Promise.resolve(root)]])
    return function find(relPath) {
        if (!found.has(relPath)) {
            found.set(relPath, find(parentOf(relPath)).then((parent) => parent.getDirectoryHandle(nameOf(relPath))))
        }
        return found.get(relPath)
    }
}
