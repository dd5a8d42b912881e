import { nameOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { MAX_TABS } from '../limits'
import { createFollowRespelling } from './spelling'

/** Opens files, and brings their tabs to the front. */
export function createOpening({ tabs, reads, drafts, loading, closing, editor, workspaces, newId, ask, notify }) {
    const followRespelling = createFollowRespelling({ tabs, drafts, workspaces })
    const tabOf = (file) => tabs.all().find((tab) => workspaces.isSameFile(tab, file))

    /** True if the tab has its text afterwards. */
    async function activate(tabId) {
        const tab = tabs.find(tabId)
        if (!tab) return false
        tabs.bringToFront(tab)
        await loading.refresh(tab)
        return tab.content !== null
    }

    async function returnTo(tab) {
        const activated = activate(tab.id)
        // Text that is here already is shown at once, however slow the provider is to confirm it.
        if (!tab.content) await activated
        const isStillOnOffer = tab.offer !== null
        return isStillOnOffer ? null : tab.id
    }

    /** False if the user would rather not close a tab. */
    async function closeOne() {
        const described = tabs.shown().map((tab) => tab.describe())
        return closing.closeTab(await ask({ kind: QUESTION.tabLimit, tabs: described }))
    }

    async function readNew(file) {
        const version = await reads.readText(file)
        if (version) await followRespelling(file)
        return version
    }

    /** False if the old tab has unsaved text, and so has to stay. */
    function takePlaceOf(oldTabId, tab) {
        reads.cancel(({ file }) => file.id === oldTabId)
        return tabs.holdOne(oldTabId, async (old) => {
            await editor.collect()
            if (old.isDirty || tabOf(tab)) return false
            tabs.putInPlaceOf(old, tab)
            return true
        })
    }

    /**
     * Gives the id of the file's tab, which is now in front, or null.
     * A new tab starts in `viewMode`, and replaces the tab `inPlaceOf` if that loses nothing.
     */
    async function openFile(workspaceId, relPath, { viewMode, inPlaceOf } = {}) {
        const file = { workspaceId, relPath }
        await workspaces.whenLocated()
        if (tabOf(file)) return returnTo(tabOf(file))

        const notice = { kind: NOTICE.openFailed, name: nameOf(relPath) }
        const version = await attempt(notify, notice, () => readNew(file), null)
        if (!version) return null
        const tab = tabs.create({ id: newId(), ...file, viewMode })
        tab.loadFile(version)

        if (inPlaceOf && await takePlaceOf(inPlaceOf, tab)) return tab.id
        while (!tabOf(file) && tabs.all().length >= MAX_TABS) {
            if (!await closeOne()) return null
        }
        if (tabOf(file)) return returnTo(tabOf(file))
        if (!workspaces.find(workspaceId)) return null
        tabs.addInFront(tab)
        return tab.id
    }

    return { tabOf, activate, openFile }
}
