import { useTranslation } from 'react-i18next'
import { Linking, StyleSheet } from 'react-native'
import { Callout, Pill, RegrantButton } from '@/components'
import { useServerStatus, useWorkspace } from '@/hooks'
import { SERVER_FAILURE } from '@/server'
import { ACCESS_STATE } from '@/workspaces'

function Failure({ kind, workspaceId }) {
    const { t } = useTranslation()
    const hasAccess = useWorkspace(workspaceId)?.accessState === ACCESS_STATE.ok
    let remedy = null
    if (kind === SERVER_FAILURE.networkDenied) {
        remedy = <Pill tone='solid' label={t('server.openSettings')} onPress={() => Linking.openSettings()} />
    } else if (kind === SERVER_FAILURE.noFolder && !hasAccess) {
        remedy = <RegrantButton workspaceId={workspaceId} />
    }

    return (
        <Callout isProblem title={t(`server.failure.${kind}`)} text={t(`server.advice.${kind}`)} style={styles.flush}>
            {remedy}
        </Callout>
    )
}

function Remark({ name }) {
    const { t } = useTranslation()

    return <Callout title={t(`server.${name}.title`)} text={t(`server.${name}.text`)} style={styles.flush} />
}

/** Why the server is not running, or why its address leads nowhere, and the way forward. */
export function ServerNotice({ workspaceId }) {
    const { error, stoppedInBackground, lacksIndex } = useServerStatus()

    if (error) return <Failure kind={error.kind} workspaceId={workspaceId} />
    if (stoppedInBackground) return <Remark name='background' />
    return lacksIndex && <Remark name='noIndex' />
}

const styles = StyleSheet.create({
    flush: { marginHorizontal: 0, marginBottom: 0 }
})
