import { attempt, NOTICE } from '@/inbox'

/**
 * Gives `whileSaving(tab, task)`, which runs `task` on a held tab's latest keystrokes and tells the user if it fails.
 * However it ends, the draft then holds whatever is still unsaved.
 */
export function createWhileSaving({ tabs, drafts, outsideChanges, editor, notify }) {
    return async (tab, task) => {
        tabs.needHeld(tab)
        if (!tab.content) return false
        tab.setSaving(true)
        const isSaved = await attempt(notify, tab.notice(NOTICE.saveFailed), async () => {
            await editor.collect()
            return task()
        })
        // Seeing at once what a failed write left behind keeps a later outside edit from being taken for it.
        if (tab.base.writing) await outsideChanges.findConflict(tab)
        await drafts.keep(tab)
        tab.setSaving(false)
        return isSaved
    }
}
