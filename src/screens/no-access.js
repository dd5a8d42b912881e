import { useTranslation } from 'react-i18next'
import { EmptyState, RegrantButton } from '@/components'

/** Stands in for the files of a workspace that the app may no longer read. */
export function NoAccess({ workspace }) {
    const { t } = useTranslation()

    return (
        <EmptyState title={t('workspaces.noAccess')} text={t(`failure.${workspace.accessState}`)}>
            <RegrantButton workspaceId={workspace.id} />
        </EmptyState>
    )
}
