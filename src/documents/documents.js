import { reuse } from '@/utils/same-fields'
import { createStore } from '@/utils/store'
import { createClosing } from './closing'
import { createDrafts } from './drafts'
import { createEditing } from './editing'
import { createFollowing } from './following'
import { createLoading } from './loading'
import { createOpening } from './opening'
import { createOutsideChanges } from './outside-changes'
import { createReading } from './reading'
import { createSaving } from './saving'
import { VIEW_MODE } from './tab'
import { createTabList } from './tab-list'
import { createWriting } from './writing'

/** What screens read. What has not changed keeps its identity, and wakes no subscriber. */
function createSnapshot({ tabs, reading, drafts }) {
    const { getSnapshot, subscribe, set } = createStore({ tabs: [] })

    function update() {
        const old = getSnapshot()
        const describe = (tab) => reuse(old.tabs.find(({ id }) => id === tab.id), tab.describe())
        const file = reading.getSnapshot().filter(({ isShown }) => isShown).pop()?.file
        const opening = file ? { workspaceId: file.workspaceId, relPath: file.relPath } : null
        set(reuse(old, {
            tabs: reuse(old.tabs, tabs.shown().map(describe)),
            activeTabId: tabs.active()?.id ?? null,
            opening: reuse(old.opening, opening),
            areDraftsFailing: drafts.getSnapshot()
        }))
    }

    tabs.onChange(update)
    reading.subscribe(update)
    drafts.subscribe(update)
    update()
    return { getSnapshot, subscribe }
}

/** The open files. A file is `{ workspaceId, relPath }`. Each part builds on those before it. */
export function createDocuments({
    workspaces, settings, storage, editor, clock, hash, newId, ask, notify
}) {
    const tabs = createTabList({ editor, isSameFile: workspaces.isSameFile })
    const reading = createReading({ folderOf: workspaces.folderOf, hash })
    const writing = createWriting({ workspaces, reading, hash })
    const drafts = createDrafts({ tabs, storage, settings, clock })
    const outsideChanges = createOutsideChanges({ reading, writing, drafts, editor })
    const editing = createEditing({ tabs, writing, outsideChanges, editor, workspaces })
    const saving = createSaving({
        tabs, reading, writing, outsideChanges, drafts, workspaces, editor, clock, hash, ask, notify
    })
    const loading = createLoading({
        tabs, reading, saving, drafts, storage, editor, hash, ask, notify
    })
    const closing = createClosing({
        tabs, reading, outsideChanges, saving, loading, drafts, editor, ask
    })
    const opening = createOpening({
        tabs, reading, drafts, loading, closing, editor, workspaces, newId, ask, notify
    })
    const following = createFollowing({
        tabs, reading, writing, saving, loading, closing, drafts, editor, workspaces, notify
    })

    return {
        ...createSnapshot({ tabs, reading, drafts }),
        ...opening,
        ...editing,
        openFiles: following,
        recordChoice: tabs.recordChoice,
        whenChecked: loading.whenChecked,
        refreshActiveIfClean: loading.refreshActiveIfClean,
        closeTab: closing.closeTab,
        save: saving.saveTab,
        saveCopy: saving.saveCopy,
        createFile: writing.createFile,
        restore: drafts.restore,
        storeAll: drafts.storeAll,

        textOf: (tabId) => tabs.find(tabId)?.content?.text ?? null,
        tabIdOf: (file) => tabs.ofFile(file)?.id ?? null,

        /** Hears `{ tabId, changes, text }`, with null `changes` for a text that is wholly new. */
        onText: (listener) => tabs.onText(({ tab, changes }) => {
            listener({ tabId: tab.id, changes, text: tab.content.text })
        }),

        /**
         * The `{ text, isDirty }` of the file's tab if that is edited or in front, or null.
         * Any other tab may have fallen behind its file.
         */
        findOpen(file) {
            const tab = tabs.ofFile(file)
            const isCurrent = tab?.content && (tab.isEdited || tab === tabs.active())
            return isCurrent ? { text: tab.content.text, isDirty: tab.isDirty } : null
        },

        /** The Text of the file's tab if that has unsaved edits, or null. */
        unsavedTextOf(file) {
            const tab = tabs.ofFile(file)
            return tab?.isEdited && tab.content ? tab.content.text : null
        },

        setViewMode(tabId, mode) {
            if (Object.values(VIEW_MODE).includes(mode)) tabs.find(tabId)?.setViewMode(mode)
        },

        positionOf(tabId) {
            const { cursor = 0, topLine = 0 } = tabs.find(tabId) ?? {}
            return { cursor, topLine }
        },

        setPosition: (tabId, position) => tabs.find(tabId)?.setPosition(position),

        async offerDrafts() {
            await following.keepOneTabForEachFile()
            await loading.offerDrafts()
        },

        /** Drafts at once, since the app may be stopped at any moment, and again with late keys. */
        async enterBackground() {
            drafts.setInBackground(true)
            await Promise.all([drafts.keepAll(), editor.collect()])
            await drafts.keepAll()
        },

        async enterForeground() {
            drafts.setInBackground(false)
            await Promise.all([following.keepOneTabForEachFile(), loading.refreshActive()])
        }
    }
}
