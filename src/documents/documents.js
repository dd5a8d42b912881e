import { NO_STORAGE } from '@/storage'
import { createEmitter } from '@/utils/emitter'
import { createFolderOf } from './access'
import { cancelReads } from './disk'
import { createDrafts } from './drafts'
import { createEditor } from './editor'
import { createFile, createFolder, list, move, remove, rename } from './file-actions'
import { launch } from './launch'
import { createLocks, sharingRepeats, withTab } from './locks'
import { requestSave, saveCopy } from './saving'
import { updateSettings } from './settings'
import { State } from './state'
import { activate, closeTab, openFile, refreshActive, setViewMode } from './tabs'
import { addWorkspace, regrant, removeWorkspace } from './workspaces'

/** What the functions of this folder share, and take as their first argument. */
function createCore(parts) {
    const core = {
        ...parts,
        state: new State(),
        storage: NO_STORAGE,
        lock: createLocks(),
        texts: createEmitter(),
        files: createEmitter(),

        /** Shows the tab's state, and brings its draft in line with it now. */
        commit(tab) {
            const kept = core.drafts.keep(tab.id)
            core.state.publish()
            return kept
        },

        /** Follows every change of a tab's text. `changes` is null for a text that is wholly new. */
        announceText(tab, changes) {
            core.drafts.afterEdit(tab)
            core.texts.emit({ tabId: tab.id, changes, text: tab.content.text })
            core.state.publish()
        }
    }
    return Object.assign(core, { folderOf: createFolderOf(core), drafts: createDrafts(core), editor: createEditor(core) })
}

/**
 * Workspaces, tabs, drafts and settings. The parts are:
 * - `openDatabase`, `hash`, `newId` and `clock`, as in platform.js
 * - `folderProvider`, which picks folders and opens their bookmarks
 * - `ask` and `notify`, the way to the user, as in kinds.js
 *
 * A call that fails tells `notify` and gives null or false. Those behind a form throw
 * their FolderError instead: `list`, `createFile`, `createFolder` and `rename`.
 */
export function createDocuments(parts) {
    const core = createCore(parts)
    const { state, drafts, editor, folderProvider } = core
    const bound = (action) => (...values) => action(core, ...values)
    let launched = null

    return {
        subscribe: state.changes.listen,
        getSnapshot: () => state.snapshot,
        textOf: (tabId) => state.tab(tabId)?.content?.text ?? null,
        positionOf(tabId) {
            const { cursor = 0, scrollTop = 0 } = state.tab(tabId) ?? {}
            return { cursor, scrollTop }
        },
        setPosition(tabId, position) {
            Object.assign(state.tab(tabId) ?? {}, position)
            drafts.keepRows()
        },
        onText: core.texts.listen,
        onFiles: core.files.listen,
        start: () => launched ??= launch(core),
        updateSettings: bound(updateSettings),

        addFolder: sharingRepeats(() => addWorkspace(core, () => folderProvider.pick())),
        addSample: sharingRepeats(() => addWorkspace(core, () => folderProvider.sample())),
        regrant: sharingRepeats(bound(regrant)),
        removeWorkspace: sharingRepeats(bound(removeWorkspace)),
        folderOf: core.folderOf,

        list: bound(list),
        createFile: bound(createFile),
        createFolder: bound(createFolder),
        rename: bound(rename),
        move: bound(move),
        remove: bound(remove),

        openFile: sharingRepeats(bound(openFile)),
        cancelOpening: () => cancelReads(core, ({ isShown }) => isShown),
        activate: bound(activate),
        closeTab: sharingRepeats(bound(closeTab)),
        setViewMode: bound(setViewMode),
        save: bound(requestSave),
        saveCopy: (tabId, workspaceId, folderRelPath) => withTab(core, tabId, (tab) => saveCopy(core, tab, workspaceId, folderRelPath)),

        attachEditor(send) {
            const attachment = editor.attach(send)
            if (!state.tab(state.activeTabId)?.content) refreshActive(core)
            return attachment
        },

        /** Drafts at once, since the app may be stopped at any moment. Changes still in flight are drafted as they come. */
        async enterBackground() {
            drafts.setInBackground(true)
            await Promise.all([drafts.keepAll(), editor.collect()])
            await drafts.keepAll()
        },

        async enterForeground() {
            drafts.setInBackground(false)
            await refreshActive(core)
        }
    }
}
