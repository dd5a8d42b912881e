import { useTranslation } from 'react-i18next'
import { parentOf, segmentsOf } from '@/folders/paths'
import { namesakeNumber } from '@/workspaces'
import { useSnapshot, useWorkspaces } from './use-parts'

export const useWorkspaceList = (select) => useSnapshot(useWorkspaces(), select)

export const useWorkspace = (workspaceId) => useWorkspaceList((list) => list.find(({ id }) => id === workspaceId))

/**
 * Gives the way to say where a file lies: `notes / blog`, or `notes (No. 2) / blog` as on its
 * workspace's card.
 */
export function useFolderLabel() {
    const { t } = useTranslation()
    const list = useWorkspaceList()

    function labelOf(workspace) {
        const number = namesakeNumber(workspace, list)
        return number === null ? workspace.name : t('workspaces.numbered', { name: workspace.name, number })
    }

    return ({ workspaceId, relPath }) => {
        const workspace = list.find(({ id }) => id === workspaceId)
        return [workspace && labelOf(workspace), ...segmentsOf(parentOf(relPath))].filter(Boolean).join(' / ')
    }
}
