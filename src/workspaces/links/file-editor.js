import { FAILURE, FolderError } from '@/folders/errors'
import { applyChanges, encode } from '@/text'

/** The failure of a file whose draft waits for the user's answer. An edit would put the two in conflict. */
const HAS_DRAFT = 'hasDraft'

/**
 * Gives `editFile(file, changesFor)`, which applies the ChangeSet that `changesFor(text)` gives,
 * unless that is null. An open tab gets one undoable edit, and any other file is saved.
 */
export function createFileEditor({ getTabs, tabIdOf, textOf, editText, readFile, writeFile }) {
    return async function editFile(file, changesFor) {
        const tabId = tabIdOf(file)
        const text = tabId && textOf(tabId)
        if (text) {
            const changes = changesFor(text)
            const isRefused = changes && !await editText(tabId, text, changes)
            if (isRefused) throw new FolderError(FAILURE.changed, file.relPath)
            return { isInTab: true }
        }
        if (getTabs().some(({ id, isDirty }) => id === tabId && isDirty)) throw new FolderError(HAS_DRAFT, file.relPath)

        const { content, hash } = await readFile(file)
        const changes = changesFor(content.text)
        if (changes) await writeFile(file, encode(applyChanges(content, changes)), hash)
        return { isInTab: false }
    }
}
