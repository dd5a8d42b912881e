import { FAILURE, FolderError } from '@/folders/errors'
import { foldName, joinPath, nameOf, parentOf } from '@/folders/paths'
import { attempt, NOTICE } from '@/inbox'
import { createLocks } from '@/utils/locks'
import { createStore } from '@/utils/store'
import { freeName } from '@/workspaces'
import { copyOf } from './formats'

const LARGEST_SOURCE = 50 * 1024 * 1024
const LONGEST_STEM = 60
// How long a picker may take to cover the button.
const OPENING_MS = 1000

/** A folder beside the note with one of these names is where its pictures go. The first is made if there is none. */
const PICTURE_FOLDERS = ['images', 'img', 'assets', 'attachments', 'pictures', 'media']

/** A file's name without its extension, and without whatever a link or a file system would need escaped. */
function plainStem(name) {
    const words = name.normalize('NFC').replace(/\.[^.]*$/, '').match(/[\p{L}\p{M}\p{N}_]+/gu) ?? []
    return [...words.join('-')].slice(0, LONGEST_STEM).join('')
}

/** The `subfolder` beside the note for its pictures, and the names that are `taken` there. */
async function findRoom(folder, noteFolder) {
    const beside = await folder.list(noteFolder)
    const named = (wanted) => beside.find(({ name }) => foldName(name) === wanted)
    const known = PICTURE_FOLDERS.map(named).find((entry) => entry?.isDir)
    const namesOf = (entries) => entries.map(({ name }) => name)
    if (known) return { subfolder: known.name, taken: namesOf(await folder.list(joinPath(noteFolder, known.name))) }
    const [first] = PICTURE_FOLDERS
    return named(first) ? { subfolder: '', taken: namesOf(beside) } : { subfolder: first, taken: [] }
}

/**
 * Copies pictures into a workspace, near a note, and links them there. Its snapshot says whether one is under way.
 * A source is `{ uri, type, name, size }`. `library` is the platform's: see platform.js.
 */
export function createPictures({ library, documents, editor, folderOf, notify }) {
    const isBusy = createStore(false)
    // One at a time, so that two never choose the same name.
    const lock = createLocks()
    const inTurn = (task) => lock(['pictures'], task)
    let openedAt = -Infinity

    const tabOf = (tabId) => documents.getSnapshot().tabs.find(({ id }) => id === tabId)

    async function copyAndLink(tabId, source) {
        if (source.size > LARGEST_SOURCE) throw new FolderError(FAILURE.tooLarge, source.name)
        const { bytes, extension } = await copyOf(source, library)
        const tab = tabOf(tabId)
        if (!tab) return
        const { workspaceId, relPath } = tab
        const { subfolder, taken } = await findRoom(folderOf(workspaceId), parentOf(relPath))
        const stem = plainStem(source.name ?? '') || plainStem(nameOf(relPath)) || extension
        const address = joinPath(subfolder, freeName(`${stem}.${extension}`, taken))
        await documents.writeFile({ workspaceId, relPath: joinPath(parentOf(relPath), address) }, bytes, null)
        const isLinked = await editor.linkPicture(tabId, { words: stem, address: address.replaceAll(' ', '%20') })
        if (!isLinked) notify({ kind: NOTICE.pictureNotLinked, name: address })
    }

    async function add(tabId, source) {
        isBusy.set(true)
        try {
            await copyAndLink(tabId, source)
        } finally {
            isBusy.set(false)
            library.discard(source)
        }
    }

    /** A double tap opens one picker. One that never answers does not block the next. */
    async function pickOnce() {
        if (Date.now() - openedAt < OPENING_MS) return null
        openedAt = Date.now()
        return library.pick().finally(() => (openedAt = -Infinity))
    }

    const tryAdding = (task) => attempt(notify, { kind: NOTICE.pictureFailed }, task)

    return {
        getSnapshot: isBusy.getSnapshot,
        subscribe: isBusy.subscribe,

        /** Opens the picker at once, as a browser demands. */
        pick: (tabId) => tryAdding(async () => {
            const source = await pickOnce()
            if (source) await inTurn(() => add(tabId, source))
        }),

        paste: (tabId, source) => tryAdding(() => inTurn(() => add(tabId, source)))
    }
}
