import { FAILURE, FolderError } from '@/folders/errors'
import { applyChanges, merge } from '@/text'

// Each try is refused only by a key that crosses it on its way to the editor page.
const TRIES_WHILE_TYPING = 5

/** Edits that come from outside the editor, such as a ticked task or a mended link. */
export function createEditing({ tabs, writing, outsideChanges, editor, workspaces }) {
    /**
     * Edits a tab as one undo step. `changes` is a ChangeSet made for the Text `text`.
     * Gives false, and edits nothing, if the tab has moved on.
     */
    async function editText(tabId, text, changes) {
        const tab = tabs.find(tabId)
        if (!tab?.content?.text.eq(text) || tab.readOnly) return false
        return editor.replace(tab, applyChanges(tab.content, changes), { changes })
    }

    async function editUnsaved(tab, changesFor) {
        if (tab.offer) throw new FolderError(FAILURE.hasDraft, tab.relPath)
        for (let tries = 0; tries < TRIES_WHILE_TYPING; tries++) {
            const { text } = tab.content
            const changes = changesFor(text)
            if (!changes || await editText(tab.id, text, changes)) return
            await editor.collect()
        }
        throw new FolderError(FAILURE.changed, tab.relPath)
    }

    /** The file has gone from the Version `before` to `after`, and its tab follows. */
    async function followRewrite(tab, before, after) {
        if (!tab.content) return
        await outsideChanges.check(tab)
        // Keys that were pressed during the write must not turn our own edit into a conflict.
        if (!tab.isDirty || tab.base.hash !== before.hash || tab.base.writing) return
        const both = merge({ base: before.content, mine: tab.content, theirs: after.content })
        if (both) await outsideChanges.bringIn(tab, after, both)
    }

    /**
     * Edits any file by the ChangeSet that `changesFor(text)` gives, unless that is null.
     * It may be called again if the text moves on. An unsaved tab gets an unsaved edit. Any other
     * file is written, and its tab stays clean. Gives `{ isUnsaved }`, or throws a FolderError.
     */
    async function editFile(file, changesFor) {
        await workspaces.whenLocated()
        if (tabs.ofFile(file)) await editor.collect()
        const tab = tabs.ofFile(file)
        if (tab?.isEdited) {
            await editUnsaved(tab, changesFor)
            return { isUnsaved: tab.isDirty }
        }

        const { before, after } = await writing.rewrite(file, (content) => {
            const changes = changesFor(content.text)
            return changes && applyChanges(content, changes)
        })
        const tabId = after && tabs.ofFile(file)?.id
        await tabs.lockOne(tabId, (locked) => followRewrite(locked, before, after))
        return { isUnsaved: false }
    }

    return { editText, editFile }
}
