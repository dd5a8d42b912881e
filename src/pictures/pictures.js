import pLimit from 'p-limit'
import { FAILURE, FolderError } from '@/folders/errors'
import { foldName, joinPath, nameOf, parentOf } from '@/folders/paths'
import { attempt, NOTICE } from '@/inbox'
import { createStore } from '@/utils/store'
import { freeName } from '@/workspaces'
import { copyOf } from './formats'

const LARGEST_SOURCE = 50 * 1024 * 1024
const LONGEST_STEM = 60

/**
 * A folder beside the note with one of these names is where its pictures go. The first is made if
 * there is none.
 */
const PICTURE_FOLDERS = ['images', 'img', 'assets', 'attachments', 'pictures', 'media']

/**
 * A file's name without its extension, and without whatever a link or a file system would need
 * escaped.
 */
function plainStem(name) {
    const words = name.normalize('NFC').replace(/\.[^.]*$/, '').match(/[\p{L}\p{M}\p{N}_]+/gu) ?? []
    return [...words.join('-')].slice(0, LONGEST_STEM).join('')
}

/** The `subfolder` beside the note for its pictures, and the names that are `taken` there. */
async function findRoom(folder, noteFolder) {
    const beside = await folder.list(noteFolder)
    const named = (wanted) => beside.find(({ name }) => foldName(name) === wanted)
    const known = PICTURE_FOLDERS.map(named).find((entry) => entry?.isDir)
    const [first] = PICTURE_FOLDERS
    if (!known && !named(first)) return { subfolder: first, taken: [] }
    // A file may have the folder's name, and then the picture goes beside the note.
    const entries = known ? await folder.list(joinPath(noteFolder, known.name)) : beside
    return { subfolder: known?.name ?? '', taken: entries.map(({ name }) => name) }
}

/**
 * Copies pictures into a workspace, near a note, and links them there. Its snapshot says whether
 * one is under way. A source is `{ uri, type, name, size, spotId }`, where `spotId` names the spot
 * that the editor marked when the user asked. `library` is the platform's: see platform.js.
 */
export function createPictureAdder({ library, documents, editor, folderOf, notify }) {
    const isBusy = createStore(false)
    // One at a time, so that two never choose the same name.
    const inTurn = pLimit(1)
    let pickedCount = 0

    async function copyAndLink(tabId, source) {
        if (source.size > LARGEST_SOURCE) throw new FolderError(FAILURE.tooLarge, source.name)
        const { bytes, extension } = await copyOf(source, library)
        const tab = documents.getSnapshot().tabs.find(({ id }) => id === tabId)
        if (!tab) return
        const { workspaceId, relPath: notePath } = tab
        const { subfolder, taken } = await findRoom(folderOf(workspaceId), parentOf(notePath))
        const stem = plainStem(source.name ?? '') || plainStem(nameOf(notePath)) || extension
        const path = joinPath(subfolder, freeName(`${stem}.${extension}`, taken))
        const relPath = joinPath(parentOf(notePath), path)
        await documents.createFile({ workspaceId, relPath }, bytes)

        const link = { spotId: source.spotId, words: stem, address: path.replaceAll(' ', '%20') }
        const isLinked = await editor.linkPicture(tabId, link)
        if (!isLinked) notify({ kind: NOTICE.pictureNotLinked, name: path })
    }

    const add = (tabId, source) => inTurn(async () => {
        isBusy.set(true)
        try {
            await copyAndLink(tabId, source)
        } finally {
            isBusy.set(false)
            library.discard(source)
        }
    })

    const tryAdding = (task) => attempt(notify, { kind: NOTICE.pictureFailed }, task)

    return {
        getSnapshot: isBusy.getSnapshot,
        subscribe: isBusy.subscribe,

        /** Opens the picker at once, as a browser demands. */
        pick: (tabId) => tryAdding(async () => {
            const spotId = `picked ${++pickedCount}`
            editor.markSpot(tabId, spotId)
            const source = await library.pick()
            if (source) await add(tabId, { ...source, spotId })
        }),

        paste: (tabId, source) => tryAdding(() => add(tabId, source))
    }
}
