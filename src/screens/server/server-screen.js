import { useLayoutEffect } from 'react'
import { useRoute } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { EmptyState, Pill, Screen, ScreenScroll } from '@/components'
import { useActiveTab, useLatest, useServerStatus, useShareForm, useWorkspaceList } from '@/hooks'
import { go } from '@/navigation'
import { Address } from './address'
import { RequestLog } from './request-log'
import { ServerForm } from './server-form'

export function ServerScreen() {
    const { t } = useTranslation()
    const workspaces = useWorkspaceList()
    const hasWorkspaces = workspaces.length > 0
    const url = useServerStatus((status) => status.url)
    const hasLog = useServerStatus((status) => status.log.length > 0)
    const form = useShareForm()
    const cameFrom = useRoute().params
    const activeId = useActiveTab()?.workspaceId
    const ids = workspaces.map(({ id }) => id)
    const latestIds = useLatest(activeId ? [activeId, ...ids] : ids)

    useLayoutEffect(() => {
        if (hasWorkspaces) form.open(cameFrom, latestIds.current)
    }, [form, cameFrom, hasWorkspaces, latestIds])

    return (
        <Screen title={t('server.title')}>
            {hasWorkspaces && (
                <ScreenScroll>
                    <ServerForm />
                    {url && <Address url={url} />}
                    {(url || hasLog) && <RequestLog />}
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
