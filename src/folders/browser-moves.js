// A browser cannot move a folder, so its files go one by one, and the page can be closed half way.
// Each move is therefore noted until it is done. One that is cut short is undone, since tabs still name the old place.
import { createStore, del, entries, get, set } from 'idb-keyval'
import { childOf, childrenOf, directoryIn, hasChild, unlessGone } from './browser-handles'
import { FAILURE, FolderError } from './errors'
import { nameOf, parentOf } from './paths'

// By id: `{ root, steps }`, the picked folder's handle and each `{ from, to }` that has begun.
const unfinished = createStore('moves', 'unfinished')

/** Only emptied folders are removed, because a browser leaves some files out of its listings. */
async function carry(handle, source, target, name) {
    if (handle.kind === 'file') return handle.move(target, name)
    const made = await target.getDirectoryHandle(name, { create: true })
    for (const child of await childrenOf(handle)) await carry(child, handle, made, child.name)
    return source.removeEntry(handle.name)
}

/** Like `carry`, into what is left of the old place. A file whose name was taken meanwhile stays where it is. */
async function carryBack(handle, source, target, name) {
    if (handle.kind === 'file') {
        if (!await hasChild(target, name)) await handle.move(target, name)
        return
    }
    const old = await target.getDirectoryHandle(name, { create: true })
    for (const child of await childrenOf(handle)) await carryBack(child, handle, old, child.name)
    const isEmptied = (await childrenOf(handle)).length === 0
    if (isEmptied) await source.removeEntry(handle.name)
}

async function undoStep(root, { from, to }) {
    const source = await directoryIn(root, parentOf(to))
    const handle = await childOf(source, nameOf(to))
    await carryBack(handle, source, await directoryIn(root, parentOf(from)), nameOf(from))
}

async function undo(id, { root, steps }) {
    while (steps.length > 0) {
        await unlessGone(undoStep(root, steps.pop()))
        await set(id, { root, steps }, unfinished)
    }
    await del(id, unfinished)
}

async function takeSteps(id, root, route) {
    const steps = []
    try {
        for (const [index, to] of route.slice(1).entries()) {
            const from = route[index]
            const source = await directoryIn(root, parentOf(from))
            const target = await directoryIn(root, parentOf(to))
            if (await hasChild(target, nameOf(to))) throw new FolderError(FAILURE.exists, to)
            steps.push({ from, to })
            await set(id, { root, steps }, unfinished)
            await carry(await childOf(source, nameOf(from)), source, target, nameOf(to))
        }
    } catch (error) {
        await undo(id, { root, steps })
        throw error
    }
    await del(id, unfinished)
}

/** Moves the item at the first relPath of `route` through each of the others, or leaves it where it was. */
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

/** Undoes each move in `root` that was cut short. One that another browser tab is making is waited for. */
export async function undoUnfinishedMoves(root) {
    for (const [id, move] of await entries(unfinished)) {
        if (!await root.isSameEntry(move.root)) continue
        await navigator.locks.request(id, async () => {
            const left = await get(id, unfinished)
            if (left) await undo(id, { root, steps: left.steps })
        })
    }
}
