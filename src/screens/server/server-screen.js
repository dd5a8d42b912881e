import { useTranslation } from 'react-i18next'
import { EmptyState, Pill, Screen, ScreenScroll } from '@/components'
import { useServerStatus, useWorkspaceList } from '@/hooks'
import { go } from '@/navigation'
import { Address } from './address'
import { RequestLog } from './request-log'
import { ServerForm } from './server-form'

export function ServerScreen() {
    const { t } = useTranslation()
    const hasWorkspaces = useWorkspaceList((workspaces) => workspaces.length > 0)
    const url = useServerStatus((status) => status.url)

    return (
        <Screen title={t('server.title')}>
            {hasWorkspaces && (
                <ScreenScroll>
                    <ServerForm />
                    {url && <Address url={url} />}
                    {url && <RequestLog />}
                </ScreenScroll>
            )}
            {!hasWorkspaces && (
                <EmptyState title={t('server.emptyTitle')} text={t('server.emptyText')}>
                    <Pill tone='solid' label={t('workspaces.title')} onPress={go.toWorkspaces} />
                </EmptyState>
            )}
        </Screen>
    )
}
