import { NOTICE } from '@/inbox'
import { createEmitter } from '@/utils/emitter'
import { createFolderOf } from './access'
import { createNesting } from './nesting'
import { createWorkspaceList } from './workspace-list'

/**
 * The added folders, and the way to their files. The snapshot is the list of workspaces.
 * An item is a file or a folder, as `{ workspaceId, relPath }`.
 */
export function createWorkspaces({ storage, folderProvider, clock, notify }) {
    const list = createWorkspaceList({ storage, notify })
    const nesting = createNesting({ list, folderProvider, clock })
    const fileChanges = createEmitter()
    const misses = createEmitter()

    folderProvider.onPartlyMoved(({ from, to }) => notify({ kind: NOTICE.partlyMoved, from, to }))

    /** Tells every workspace that has the item, or lies in it. `movedTo` is the item that it has become. */
    function announce(item, movedTo) {
        for (const { id: workspaceId } of list.getSnapshot()) {
            const isRootChanged = nesting.isInside({ workspaceId, relPath: '' }, item)
            const relPath = isRootChanged ? '' : nesting.pathIn(item, workspaceId)
            if (relPath === null) continue
            const newPath = movedTo && nesting.pathIn(movedTo, workspaceId)
            fileChanges.emit(newPath ? { workspaceId, relPath, movedTo: newPath } : { workspaceId, relPath })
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
         * Hears each item that the app has written, made, moved or deleted. For a move it hears both paths,
         * and the old one has `movedTo` if the new one is in the same workspace.
         */
        onFiles: fileChanges.listen
    }
}
