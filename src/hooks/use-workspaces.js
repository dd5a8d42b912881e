import { parentOf, segmentsOf } from '@/folders/paths'
import { useSnapshot, useWorkspaces } from './use-parts'

export const useWorkspaceList = (select) => useSnapshot(useWorkspaces(), select)

export const useWorkspace = (workspaceId) => useWorkspaceList((list) => list.find(({ id }) => id === workspaceId))

/** Gives the way to say where a file lies: `notes / blog`. */
export function useFolderLabel() {
    const list = useWorkspaceList()

    return ({ workspaceId, relPath }) => {
        const workspace = list.find(({ id }) => id === workspaceId)
        return [workspace?.name, ...segmentsOf(parentOf(relPath))].filter(Boolean).join(' / ')
    }
}
