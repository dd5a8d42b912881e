import { nameOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { MAX_TABS } from '../limits'
import { createFollowRespelling } from './spelling'

/** Opens files, and brings their tabs to the front. */
export function createOpening(parts) {
    const { tabs, choices, reads, drafts, loading, closing, editor, workspaces, newId, ask, notify } = parts
    const followRespelling = createFollowRespelling({ tabs, drafts, workspaces })
    const tabOf = (file) => tabs.all().find((tab) => workspaces.isSameFile(tab, file))

    /** True if the tab has its text afterwards. */
    async function activate(tabId) {
        const tab = tabs.find(tabId)
        if (!tab) return false
        choices.cancel()
        tabs.bringToFront(tab)
        await loading.refresh(tab)
        return tab.content !== null
    }

    async function returnTo(tab, choice) {
        tabs.bringToFront(tab)
        const refreshed = loading.refresh(tab)
        // Text that is here already is shown at once, however slow the provider is to confirm it.
        if (!tab.content) await refreshed
        return choice.isLatest() && !tab.offer ? tab.id : null
    }

    /** False if the user would rather not close a tab. */
    async function closeOne() {
        const described = tabs.shown().map((tab) => tab.describe())
        return closing.closeTab(await ask({ kind: QUESTION.tabLimit, tabs: described }))
    }

    async function readNew(file, choice) {
        const stopListening = choices.onChange(() => reads.cancel((read) => read.file === file))
        try {
            const version = await reads.readText(file)
            if (version) await followRespelling(file)
            return choice.isLatest() ? version : null
        } finally {
            stopListening()
        }
    }

    /** False if the old tab has unsaved text, and so has to stay. */
    function takePlaceOf(oldTabId, tab, choice) {
        reads.cancel(({ file }) => file.id === oldTabId)
        return tabs.holdOne(oldTabId, async (old) => {
            await editor.collect()
            if (old.isDirty || tabOf(tab) || !choice.isLatest()) return false
            tabs.putInPlaceOf(old, tab)
            return true
        })
    }

    /**
     * Gives the id of the file's tab, which is now in front, or null. It gives up as soon as
     * `choice` is not the user's latest. A new tab starts in `viewMode`, and replaces the tab
     * `inPlaceOf` if that loses nothing.
     */
    async function openFile(workspaceId, relPath, options = {}) {
        const { viewMode, inPlaceOf, choice = choices.note() } = options
        const file = { workspaceId, relPath }
        await workspaces.whenLocated()
        if (!choice.isLatest()) return null
        if (tabOf(file)) return returnTo(tabOf(file), choice)

        const notice = { kind: NOTICE.openFailed, name: nameOf(relPath) }
        const version = await attempt(notify, notice, () => readNew(file, choice), null)
        if (!version) return null
        const tab = tabs.create({ id: newId(), ...file, viewMode })
        tab.loadFile(version)

        if (inPlaceOf && await takePlaceOf(inPlaceOf, tab, choice)) return tab.id
        while (choice.isLatest() && !tabOf(file) && tabs.all().length >= MAX_TABS) {
            if (!await closeOne()) return null
        }
        if (!choice.isLatest() || !workspaces.find(workspaceId)) return null
        if (tabOf(file)) return returnTo(tabOf(file), choice)
        tabs.addInFront(tab)
        return tab.id
    }

    return { tabOf, activate, openFile }
}
