import { useTranslation } from 'react-i18next'
import { ACCESS_STATE, namesakeNumber } from '@/workspaces'
import { useListing } from './use-listing'
import { useWorkspaceList } from './use-workspaces'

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
