import { foldName, joinPath, nameOf, segmentsOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { MAX_TABS } from './limits'

/** Whether the disk lists every name on the file's path in just that spelling. */
async function isSpelledSo(folder, relPath) {
    let parent = ''
    for (const name of segmentsOf(relPath)) {
        const entries = await folder.list(parent)
        if (!entries.some((entry) => entry.name === name)) return false
        parent = joinPath(parent, name)
    }
    return true
}

/** Opens files, and brings their tabs to the front. The user's last choice wins. */
export function createOpening({
    tabs, reading, drafts, loading, closing, editor, workspaces, newId, ask, notify
}) {
    /** Most disks take `a.md` and `A.md` for one file, so a tab follows such a rename elsewhere. */
    async function followRespelling(file) {
        function isSpelledOtherwise(tab) {
            const path = workspaces.pathIn(tab, file.workspaceId) ?? file.relPath
            return path !== file.relPath && foldName(path) === foldName(file.relPath)
        }

        const old = tabs.all().find(isSpelledOtherwise)
        if (!old || await isSpelledSo(workspaces.folderOf(old.workspaceId), old.relPath)) return
        await tabs.lockOne(old.id, async (tab) => {
            if (!isSpelledOtherwise(tab)) return
            tab.moveTo(file)
            await drafts.keep(tab)
        })
    }

    async function readWhileChosen(file) {
        const stopListening = tabs.onChoiceOver(() => reading.cancel((read) => read.file === file))
        const version = await reading.readToOpen(file).finally(stopListening)
        if (version) await followRespelling(file)
        return version
    }

    async function returnTo(tab, choice) {
        tabs.bringToFront(tab)
        const refreshed = loading.refresh(tab)
        // Text that is here already is shown at once, however slow the provider is to confirm it.
        if (!tab.content) await refreshed
        return choice.isLatest() && !tab.offer ? tab.id : null
    }

    /** False if the old tab has unsaved text, and so has to stay. */
    function swap(oldTabId, tab, choice) {
        reading.cancel(({ file }) => file.id === oldTabId)
        return tabs.lockOne(oldTabId, async (old) => {
            await editor.collect()
            if (old.isDirty || tabs.ofFile(tab) || !choice.isLatest()) return false
            tabs.swapInFront(old, tab)
            return true
        })
    }

    /** False if the user would rather not close a tab. */
    async function makeRoom(choice) {
        const described = tabs.shown().map((tab) => tab.describe())
        const tabId = await ask({ kind: QUESTION.tabLimit, tabs: described })
        return tabId !== null && closing.closeTabs(({ id }) => id === tabId, { choice })
    }

    /**
     * Gives the id of the file's tab, which is now in front, or null. It gives up as soon as
     * `choice` is not the user's latest. A new tab starts in `viewMode`, and replaces the tab
     * `inPlaceOf` if that loses nothing.
     */
    async function openFile(workspaceId, relPath, { viewMode, inPlaceOf, choice } = {}) {
        const file = { workspaceId, relPath }
        choice ??= tabs.recordChoice()
        await workspaces.whenLocated()
        if (!choice.isLatest()) return null
        if (tabs.ofFile(file)) return returnTo(tabs.ofFile(file), choice)

        const notice = { kind: NOTICE.openFailed, name: nameOf(relPath) }
        const version = await attempt(notify, notice, () => readWhileChosen(file))
        if (!version || !choice.isLatest()) return null
        const tab = tabs.create({ id: newId(), ...file, viewMode })
        tab.loadFile(version)

        if (inPlaceOf && await swap(inPlaceOf, tab, choice)) return tab.id
        while (choice.isLatest() && !tabs.ofFile(file) && tabs.all().length >= MAX_TABS) {
            if (!await makeRoom(choice)) return null
        }
        if (!choice.isLatest() || !workspaces.find(workspaceId)) return null
        if (tabs.ofFile(file)) return returnTo(tabs.ofFile(file), choice)
        tabs.addInFront(tab)
        return tab.id
    }

    return {
        openFile,

        /** True if the tab has its text afterwards. */
        async activate(tabId) {
            const tab = tabs.find(tabId)
            if (!tab) return false
            tabs.cancelChoice()
            tabs.bringToFront(tab)
            await loading.refresh(tab)
            return tab.content !== null
        },

        cancelOpening() {
            tabs.cancelChoice()
            reading.cancel(({ isShown }) => isShown)
        }
    }
}
