import { applyChanges } from '@/text'

/**
 * Gives `editText(tabId, text, changes)`, which edits a tab from outside the editor, as one undo step.
 * `changes` is a ChangeSet made for the Text `text`. It gives false, and edits nothing, if the tab has moved on.
 */
export function createEditText({ tabs, editor }) {
    return async (tabId, text, changes) => {
        const tab = tabs.find(tabId)
        if (!tab?.content?.text.eq(text) || tab.readOnly) return false
        return editor.replace(tab, applyChanges(tab.content, changes), { changes })
    }
}
