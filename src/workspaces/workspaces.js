import { isWithin } from '@/folders/paths'
import { createEmitter } from '@/utils/emitter'
import { createFolderOf } from './access'
import { createWorkspaceList } from './workspace-list'

/**
 * The added folders, and the way to their files. The snapshot is the list of workspaces.
 * An item is a file or a folder, as `{ workspaceId, relPath }`.
 */
export function createWorkspaces({ storage, folderProvider, clock, notify }) {
    const list = createWorkspaceList({ storage, notify })
    const fileChanges = createEmitter()

    return {
        ...list,
        folderOf: createFolderOf({ list, folderProvider, clock }),

        /** Hears each item that the app has written, made, moved or deleted. */
        onFiles: fileChanges.listen,
        announce: ({ workspaceId, relPath }) => fileChanges.emit({ workspaceId, relPath }),

        isSameFile: (one, other) => one.workspaceId === other.workspaceId && one.relPath === other.relPath,

        /** Whether `file` is `item`, or lies below it. */
        isInside: (file, item) => file.workspaceId === item.workspaceId && isWithin(file.relPath, item.relPath)
    }
}
