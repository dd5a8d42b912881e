import { attempt, NOTICE } from '@/inbox'
import { createEmitter } from '@/utils/emitter'
import { createStore } from '@/utils/store'
import { createFolderOf } from './access'
import { createNesting } from './nesting'

/** The added folders. A change works for this run even if it cannot be stored. */
function createList({ storage, notify }) {
    const { getSnapshot, subscribe, set } = createStore([])

    const find = (id) => getSnapshot().find((workspace) => workspace.id === id)

    const store = ({ name }, task) => attempt(notify, { kind: NOTICE.actionFailed, name }, task)

    async function put(workspace) {
        const replaced = getSnapshot().map((each) => each.id === workspace.id ? workspace : each)
        set(find(workspace.id) ? replaced : [...replaced, workspace])
        await store(workspace, () => storage.putWorkspace(workspace))
        return workspace
    }

    return {
        getSnapshot,
        subscribe,
        find,
        put,
        restore: set,

        /** Fills a new, empty database. */
        storeAll: () => Promise.all(getSnapshot().map(put)),

        async drop(workspace) {
            set(getSnapshot().filter(({ id }) => id !== workspace.id))
            await store(workspace, () => storage.deleteWorkspace(workspace.id))
        },

        /** Records what using `used.bookmark` has shown, unless the workspace now has another. */
        async noteAccess(used, accessState, bookmark = used.bookmark) {
            const workspace = find(used.id)
            if (workspace?.bookmark !== used.bookmark) return
            if (workspace.accessState === accessState && workspace.bookmark === bookmark) return
            await put({ ...workspace, accessState, bookmark })
        }
    }
}

/**
 * The added folders, and the way to their files. The snapshot is the list of workspaces.
 * An item is a file or a folder, as `{ workspaceId, relPath }`.
 */
export function createWorkspaces({ storage, folderProvider, clock, notify }) {
    const list = createList({ storage, notify })
    const nesting = createNesting({ list, folderProvider, clock })
    const fileChanges = createEmitter()
    const misses = createEmitter()

    folderProvider.onPartlyMoved(({ from, to }) => notify({ kind: NOTICE.partlyMoved, from, to }))

    /** Tells every workspace that has the item, or lies in it. It may have become `movedTo`. */
    function announce(item, movedTo) {
        for (const { id: workspaceId } of list.getSnapshot()) {
            const isRootChanged = nesting.isInside({ workspaceId, relPath: '' }, item)
            const relPath = isRootChanged ? '' : nesting.pathIn(item, workspaceId)
            if (relPath === null) continue
            const newPath = movedTo && nesting.pathIn(movedTo, workspaceId)
            fileChanges.emit({ workspaceId, relPath, ...newPath && { movedTo: newPath } })
        }
    }

    return {
        ...list,
        ...nesting,
        folderOf: createFolderOf({ list, folderProvider, clock, onMissing: misses.emit }),
        announce,

        /** Hears each item that a call to its folder has not found. */
        onMissing: misses.listen,

        /**
         * Hears each item that the app has written, made, moved or deleted. For a move it hears
         * both paths, and the old one has `movedTo` if the new one is in the same workspace.
         */
        onFiles: fileChanges.listen
    }
}
