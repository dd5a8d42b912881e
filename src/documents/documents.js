import { sharingRepeats } from '@/utils/locks'
import { createDrafts, createOffers } from './drafts'
import { createEditing } from './editing'
import { VIEW_MODE } from './kinds'
import { connectSaving, createReads } from './saving'
import { createSnapshot } from './snapshot'
import {
    createChoices, createClosing, createLoading, createOpenFiles, createOpening, createTabList, createTwins
} from './tabs'

/** The open files. A call that fails tells `notify`, and gives null or false. */
export function createDocuments({ workspaces, settings, storage, editor, clock, hash, newId, ask, notify }) {
    const tabs = createTabList()
    tabs.onChange(() => editor.follow(tabs.shown(), tabs.active()))

    const choices = createChoices({ tabs, editor })
    const reads = createReads({ folderOf: workspaces.folderOf, hash })
    const drafts = createDrafts({ tabs, storage, settings, clock })
    const saving = connectSaving({ tabs, choices, reads, drafts, workspaces, editor, clock, hash, ask, notify })
    const offers = createOffers({ tabs, reads, drafts, saving, storage, hash, ask, notify })
    const loading = createLoading({ tabs, reads, offers, saving, editor })
    const closing = createClosing({ tabs, reads, drafts, offers, saving, loading, editor, ask })
    const opening = createOpening({
        tabs, choices, reads, drafts, loading, closing, editor, workspaces, newId, ask, notify
    })
    const twins = createTwins({ tabs, reads, drafts, saving, closing, editor, workspaces, notify })
    editor.onAttach(loading.loadActive)

    return {
        ...createSnapshot({ tabs, reads, drafts }),
        openFiles: createOpenFiles({ tabs, reads, drafts, saving, closing, loading, twins, editor, workspaces }),

        textOf: (tabId) => tabs.find(tabId)?.content?.text ?? null,
        ...createEditing({ tabs, tabOf: opening.tabOf, saving, editor, workspaces }),
        createFile: saving.createFile,
        readFile: reads.readFile,
        writeFile: saving.writeFile,

        /** Hears `{ tabId, changes, text }` for each change of a text. `changes` is null when it is wholly new. */
        onText: (listener) => tabs.onText(({ tab, changes }) => {
            listener({ tabId: tab.id, changes, text: tab.content.text })
        }),

        /** The id of the tab of `{ workspaceId, relPath }`, or null. */
        tabIdOf: (file) => opening.tabOf(file)?.id ?? null,

        /** The `{ text, isDirty }` of the file's tab, or null if none has loaded it. */
        findOpen(file) {
            const tab = opening.tabOf(file)
            return tab?.content ? { text: tab.content.text, isDirty: tab.isDirty } : null
        },

        /** The Text of the file's tab if that is unsaved, or null. Any other file speaks for itself. */
        unsavedTextOf(file) {
            const tab = opening.tabOf(file)
            return tab?.isEdited && tab.content ? tab.content.text : null
        },

        noteChoice: choices.note,
        openFile: opening.openFile,
        whenChecked: loading.whenChecked,

        cancelOpening() {
            choices.cancel()
            reads.cancel(({ isShown }) => isShown)
        },

        activate: opening.activate,
        refreshActiveIfClean: loading.refreshActiveIfClean,
        closeTab: sharingRepeats((tabId) => {
            if (tabId === tabs.active()?.id) choices.cancel()
            return closing.closeTab(tabId)
        }),
        save: saving.requestSave,
        saveCopy: saving.saveCopy,

        setViewMode(tabId, viewMode) {
            if (Object.values(VIEW_MODE).includes(viewMode)) tabs.find(tabId)?.setViewMode(viewMode)
        },

        positionOf(tabId) {
            const { cursor = 0, topLine = 0 } = tabs.find(tabId) ?? {}
            return { cursor, topLine }
        },

        setPosition: (tabId, position) => tabs.find(tabId)?.setPosition(position),

        /** Brings back the tabs that an earlier run has stored. */
        restore: drafts.restore,
        storeAll: drafts.storeAll,

        async offerDrafts() {
            await twins.partAll()
            await loading.offerDrafts()
        },

        /** Drafts at once, since the app may be stopped at any moment. Changes in flight are drafted as they come. */
        async enterBackground() {
            drafts.setInBackground(true)
            await Promise.all([drafts.keepAll(), editor.collect()])
            await drafts.keepAll()
        },

        async enterForeground() {
            drafts.setInBackground(false)
            await Promise.all([twins.partAll(), loading.refreshActive()])
        }
    }
}
