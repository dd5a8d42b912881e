import { useTranslation } from 'react-i18next'
import { Linking, StyleSheet } from 'react-native'
import { Callout, Pill, RegrantButton } from '@/components'
import { useWorkspace } from '@/hooks'
import { SERVER_FAILURE } from '@/server'
import { ACCESS_STATE } from '@/workspaces'

/** Why the server is not running, and the way forward. */
export function ServerProblem({ kind, workspaceId }) {
    const { t } = useTranslation()
    const hasAccess = useWorkspace(workspaceId).accessState === ACCESS_STATE.ok
    let remedy = null
    if (kind === SERVER_FAILURE.networkDenied) remedy = <Pill tone='solid' label={t('server.openSettings')} onPress={() => Linking.openSettings()} />
    if (kind === SERVER_FAILURE.noFolder && !hasAccess) remedy = <RegrantButton workspaceId={workspaceId} />

    return <Callout isProblem title={t(`server.failure.${kind}`)} text={t(`server.advice.${kind}`)} style={styles.flush}>{remedy}</Callout>
}

const styles = StyleSheet.create({
    flush: { marginHorizontal: 0, marginBottom: 0 }
})
