import { t } from 'i18next'
import { createStore, del, get, set } from 'idb-keyval'
import { createEmitter } from '@/utils/emitter'
import { createBrowserFolder } from './browser-folder'
import { endUnfinishedMoves } from './browser-moves'
import { FAILURE, FolderError } from './errors'
import { fillSample, SAMPLE } from './sample'

// A bookmark is the key of a directory handle in this store.
const handles = createStore('folders', 'handles')

const ACCESS = { mode: 'readwrite' }

// By bookmark. Each call to a folder needs its handle, and the store is slower than the call.
const readHandles = new Map()

async function handleOf(bookmark) {
    if (bookmark === SAMPLE.bookmark) {
        const storage = await navigator.storage.getDirectory()
        return storage.getDirectoryHandle(SAMPLE.name, { create: true })
    }
    if (!readHandles.has(bookmark)) readHandles.set(bookmark, await get(bookmark, handles))
    return readHandles.get(bookmark)
}

async function grantedRoot(bookmark) {
    const handle = await handleOf(bookmark)
    if (bookmark === SAMPLE.bookmark) return handle
    // Unless told to remember its grant, a browser is back at `prompt` on the next visit.
    const permission = await handle?.queryPermission(ACCESS)
    if (permission === 'granted') return handle
    throw new FolderError(permission === 'denied' ? FAILURE.denied : FAILURE.stale, '')
}

const partlyMoved = createEmitter()

// The bookmarks that the browser was asked for in vain. Only the picker is left for them.
const refused = new Set()

// By bookmark: settles once no move in its folder is left half done.
const mended = new Map()

/**
 * Nothing is read before the mending has ended. If it fails, one call says so and the next launch
 * tries again.
 */
async function openRoot(bookmark) {
    const root = await grantedRoot(bookmark)
    if (!mended.has(bookmark)) {
        const mending = endUnfinishedMoves(root, partlyMoved.emit)
        mended.set(bookmark, Promise.allSettled([mending]))
        await mending
    }
    await mended.get(bookmark)
    return root
}

/** The browser's version of provider.js, which describes each call. */
export const folderProvider = {
    async pick() {
        if (!window.showDirectoryPicker) throw new FolderError(FAILURE.noPicker, '')
        try {
            // The picker opens only during a click, so nothing may be awaited before it.
            const handle = await window.showDirectoryPicker(ACCESS)
            const bookmark = crypto.randomUUID()
            await set(bookmark, handle, handles)
            return { bookmark, name: handle.name, providerLabel: t('providers.computer') }
        } catch (error) {
            // A tap lasts a few seconds, which `askAgain` may have used up. The next one opens it.
            const isTapOver = error.name === 'SecurityError' && !navigator.userActivation.isActive
            if (error.name === 'AbortError' || isTapOver) return null
            throw new FolderError(FAILURE.failed, '', error)
        }
    },

    async askAgain(bookmark) {
        const handle = await handleOf(bookmark)
        const mayAsk = !refused.has(bookmark) && await handle?.queryPermission(ACCESS) === 'prompt'
        if (!mayAsk) return false
        if (await handle.requestPermission(ACCESS) === 'granted') return true
        refused.add(bookmark)
        return false
    },

    onPartlyMoved: partlyMoved.listen,

    async sample() {
        await fillSample(folderProvider.open(SAMPLE.bookmark))
        return { ...SAMPLE, providerLabel: t('providers.browser') }
    },

    open: (bookmark) => createBrowserFolder(() => openRoot(bookmark)),

    async renew(bookmark) {
        await folderProvider.open(bookmark).stat('')
        return bookmark
    },

    async locate(outer, inner) {
        if (outer === inner) return ''
        const [outerHandle, innerHandle] = await Promise.all([handleOf(outer), handleOf(inner)])
        if (!outerHandle || !innerHandle) return null
        const names = await outerHandle.resolve(innerHandle)
        return names && names.join('/')
    },

    release(bookmark) {
        readHandles.delete(bookmark)
        return del(bookmark, handles)
    }
}
