// A browser cannot move a folder, so its files go one by one. A move that fails is put back at
// once. One that is cut short by closing the page is put back at the next launch, since tabs still
// name the old place, but only if nobody has touched its files since. Neither is ever tried twice.
import { createStore, del, entries, get, set } from 'idb-keyval'
import { browserSha1, childrenOf, createFinder, hasChild, unlessGone } from './browser-handles'
import { FAILURE, FolderError } from './errors'
import { joinPath, nameOf, parentOf } from './paths'

// By id: `{ root, steps, progress }`, with the picked folder's handle and each `{ from, to }` that
// has begun. `progress` describes the last step. Moves noted by earlier releases have none.
const unfinished = createStore('moves', 'unfinished')

const itemAt = (root, relPath) => unlessGone(createFinder(root).item(relPath))

/** Each file at or below a handle, as `{ handle, below }`. `below` is its path from there. */
async function filesOf(handle, below = '') {
    if (!handle) return []
    if (handle.kind === 'file') return [{ handle, below }]
    const children = await childrenOf(handle)
    const nested = children.map((child) => filesOf(child, joinPath(below, child.name)))
    return (await Promise.all(nested)).flat()
}

const filesAt = async (root, relPath) => filesOf(await itemAt(root, relPath))

function hashOfNames(files) {
    const names = files.map(({ below }) => below).sort()
    return browserSha1(new TextEncoder().encode(names.join('\n')))
}

/** Only an emptied folder is removed, because a browser leaves some files out of its listings. */
async function removeEmptied(parent, directory) {
    try {
        await parent.removeEntry(directory.name)
    } catch (error) {
        if (error.name !== 'InvalidModificationError') throw error
        const hasNewFiles = (await childrenOf(directory)).length > 0
        const kind = hasNewFiles ? FAILURE.changed : FAILURE.unlistedFiles
        throw new FolderError(kind, directory.name, error)
    }
}

/** Moves everything at `from` to `to`, into folders that are there too. Never replaces a file. */
async function carry(root, { from, to }, onFileMoved) {
    async function carryItem(handle, source, target, name) {
        if (handle.kind === 'file') {
            if (await hasChild(target, name)) throw new FolderError(FAILURE.exists, to)
            await handle.move(target, name)
            return onFileMoved?.()
        }
        const made = await target.getDirectoryHandle(name, { create: true })
        for (const child of await childrenOf(handle)) {
            await carryItem(child, handle, made, child.name)
        }
        await removeEmptied(source, handle)
    }

    const { directory, item } = createFinder(root)
    const [source, target] = await Promise.all([from, to].map(parentOf).map(directory))
    await carryItem(await item(from), source, target, nameOf(to))
}

/** Takes the steps back, last first, and gives the one at which that failed, or null. */
async function putBack(root, steps) {
    for (const step of steps.toReversed()) {
        try {
            if (await itemAt(root, step.to)) await carry(root, { from: step.to, to: step.from })
        } catch {
            // The caller reports where the files lie, which says more than this error.
            return step
        }
    }
    return null
}

/** The error for a move that is stuck in `step`. It lists the files that have left `origin`. */
async function partlyMoved(root, origin, step, cause) {
    const places = [step.from, step.to].filter((relPath) => relPath !== origin)
    const found = await Promise.allSettled(places.map((relPath) => filesAt(root, relPath)))
    const movedFiles = places.flatMap((relPath, index) => {
        return (found[index].value ?? []).map(({ below }) => {
            return { from: joinPath(origin, below), to: joinPath(relPath, below) }
        })
    })
    return Object.assign(new FolderError(FAILURE.partlyMoved, origin, cause), step, { movedFiles })
}

async function takeSteps(id, root, route) {
    const steps = []
    let hasMovedAny = false

    async function takeStep(step) {
        if (await itemAt(root, step.to)) throw new FolderError(FAILURE.exists, step.to)
        const names = await hashOfNames(await filesAt(root, step.from))
        const progress = { names, movedCount: 0, startedAt: Date.now() }
        const note = () => set(id, { root, steps, progress }, unfinished)
        steps.push(step)
        await note()
        await carry(root, step, () => {
            hasMovedAny = true
            progress.movedCount++
            return note()
        })
    }

    try {
        for (let at = 1; at < route.length; at++) {
            await takeStep({ from: route[at - 1], to: route[at] })
        }
    } catch (error) {
        const stuckAt = await putBack(root, steps)
        throw stuckAt && hasMovedAny ? await partlyMoved(root, route[0], stuckAt, error) : error
    } finally {
        await del(id, unfinished)
    }
}

/** Moves the item at the first relPath of `route` through each of the others. */
export async function moveAlong(root, route) {
    const id = window.crypto.randomUUID()
    const askBeforeLeaving = (event) => event.preventDefault()
    window.addEventListener('beforeunload', askBeforeLeaving)
    try {
        await navigator.locks.request(id, () => takeSteps(id, root, route))
    } finally {
        window.removeEventListener('beforeunload', askBeforeLeaving)
    }
}

/** Whether a step's files are still just as the page left them. */
async function isUntouched(root, { from, to }, { names, movedCount, startedAt }) {
    const [left, moved] = await Promise.all([filesAt(root, from), filesAt(root, to)])
    // The page may have closed between moving a file and noting that.
    const isAsNoted = moved.length === movedCount || moved.length === movedCount + 1
    if (!isAsNoted || await hashOfNames([...left, ...moved]) !== names) return false
    const files = await Promise.all(moved.map(({ handle }) => handle.getFile()))
    return files.every(({ lastModified }) => lastModified <= startedAt)
}

/**
 * Ends each move in `root` that was cut short, and calls `onPartlyMoved({ from, to })` for one
 * that stays in two places. A move that another browser tab is making is waited for.
 */
export async function endUnfinishedMoves(root, onPartlyMoved) {
    async function end(id) {
        const { steps = [], progress } = await get(id, unfinished) ?? {}
        const last = steps.at(-1)
        const mayPutBack = progress && await isUntouched(root, last, progress)
        await del(id, unfinished)
        const stuckAt = mayPutBack ? await putBack(root, steps) : last
        if (stuckAt && await itemAt(root, stuckAt.from) && await itemAt(root, stuckAt.to)) {
            onPartlyMoved(stuckAt)
        }
    }

    for (const [id, move] of await entries(unfinished)) {
        if (await root.isSameEntry(move.root)) await navigator.locks.request(id, () => end(id))
    }
}
