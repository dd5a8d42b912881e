import { useTranslation } from 'react-i18next'
import { parentOf, segmentsOf } from '@/folders/paths'
import { ACCESS_STATE, namesakeNumber } from '@/workspaces'
import { useListing } from './use-listing'
import { useSnapshot, useWorkspaces } from './use-parts'

export const useWorkspaceList = (select) => useSnapshot(useWorkspaces(), select)

export function useWorkspace(workspaceId) {
    return useWorkspaceList((list) => list.find(({ id }) => id === workspaceId))
}

/**
 * Gives the way to say where a file lies: `notes / blog`, or `notes (No. 2) / blog` as on its
 * workspace's card.
 */
export function useFolderLabel() {
    const { t } = useTranslation()
    const list = useWorkspaceList()

    function labelOf(workspace) {
        const number = namesakeNumber(workspace, list)
        return number === null
            ? workspace.name
            : t('workspaces.numbered', { name: workspace.name, number })
    }

    return ({ workspaceId, relPath }) => {
        const workspace = list.find(({ id }) => id === workspaceId)
        return [
            workspace && labelOf(workspace), ...segmentsOf(parentOf(relPath))
        ].filter(Boolean).join(' / ')
    }
}

const NAMES_SHOWN = 3

/**
 * The line under a workspace's name. No platform gives every folder a path that a user would know,
 * so two of one name are told apart by a number and by what they hold.
 */
export function useWorkspaceDetail({ id, name, providerLabel, accessState }, isShown = true) {
    const { t } = useTranslation()
    const number = namesakeNumber({ id, name }, useWorkspaceList())
    const hasNamesake = number !== null
    const { entries = [] } = useListing(id, '', isShown && hasNamesake)

    const contents = entries
        .filter((entry) => !entry.name.startsWith('.'))
        .slice(0, NAMES_SHOWN)
        .map((entry) => entry.name)
        .join(', ')

    return [
        hasNamesake && t('workspaces.number', { number }),
        providerLabel,
        accessState === ACCESS_STATE.ok ? hasNamesake && contents : t('workspaces.noAccess')
    ].filter(Boolean).join(' · ')
}
