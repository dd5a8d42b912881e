import { useSnapshot, useWorkspaces } from './use-parts'

export const useWorkspaceList = (select) => useSnapshot(useWorkspaces(), select)

export const useWorkspace = (workspaceId) => useWorkspaceList((list) => list.find(({ id }) => id === workspaceId))
