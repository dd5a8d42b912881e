// A relPath has `/` between names and none at either end. The workspace's root is ''.

export const joinPath = (...parts) => parts.filter(Boolean).join('/')

export const segmentsOf = (relPath) => relPath.split('/').filter(Boolean)

export const nameOf = (relPath) => relPath.slice(relPath.lastIndexOf('/') + 1)

export const parentOf = (relPath) => relPath.slice(0, Math.max(0, relPath.lastIndexOf('/')))

/** Lower case and without the dot; '' for `README` and for `.env`. */
export function extensionOf(relPath) {
    const name = nameOf(relPath)
    const dot = name.lastIndexOf('.')
    return dot > 0 ? name.slice(dot + 1).toLowerCase() : ''
}

/** True for `folder` itself and for everything below it. */
export function isWithin(relPath, folder) {
    return folder === '' || relPath === folder || relPath.startsWith(`${folder}/`)
}

/**
 * Follows a decoded `reference` from `folder` (from the root if it starts with `/`). Null if it
 * leaves the root.
 */
export function resolvePath(folder, reference) {
    const names = reference.startsWith('/') ? [] : segmentsOf(folder)
    for (const name of segmentsOf(reference)) {
        if (name === '..') {
            if (names.pop() === undefined) return null
        } else if (name !== '.') {
            names.push(name)
        }
    }
    return names.join('/')
}

/** Equal for names that a file system may take for one: another letter case or Unicode form. */
export const foldName = (name) => name.normalize('NFC').toLowerCase()

/** Where a path is after some renames and moves, each `{ from, to }`. */
export function pathAfter(moves, relPath) {
    return moves.reduce((path, { from, to }) => {
        return isWithin(path, from) ? to + path.slice(from.length) : path
    }, relPath)
}

export function pathBefore(moves, relPath) {
    return pathAfter(moves.map(({ from, to }) => ({ from: to, to: from })).reverse(), relPath)
}
