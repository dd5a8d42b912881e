import { useTranslation } from 'react-i18next'
import { Linking, StyleSheet } from 'react-native'
import { Callout, Pill, RegrantButton } from '@/components'
import { useServerStatus, useWorkspace } from '@/hooks'
import { SERVER_FAILURE } from '@/server'
import { ACCESS_STATE } from '@/workspaces'

function Remedy({ kind, workspaceId }) {
    const { t } = useTranslation()
    const hasAccess = useWorkspace(workspaceId)?.accessState === ACCESS_STATE.ok

    if (kind === SERVER_FAILURE.networkDenied) {
        const openSettings = () => Linking.openSettings()
        return <Pill tone='solid' label={t('server.openSettings')} onPress={openSettings} />
    }
    const needsAccess = kind === SERVER_FAILURE.noFolder && !hasAccess
    return needsAccess && <RegrantButton workspaceId={workspaceId} />
}

function Remark({ name, count, isProblem }) {
    const { t } = useTranslation()
    const title = t(`server.${name}.title`, { count })
    const text = t(`server.${name}.text`)

    return <Callout isProblem={isProblem} title={title} text={text} style={styles.flush} />
}

/** Why the server is not running, why its address leads nowhere, and what else it gives away. */
export function ServerNotice({ workspaceId, noteCount }) {
    const { t } = useTranslation()
    const { error, stoppedInBackground, lacksIndex } = useServerStatus()

    return (
        <>
            {error && (
                <Callout
                    isProblem
                    title={t(`server.failure.${error.kind}`)}
                    text={t(`server.advice.${error.kind}`)}
                    style={styles.flush}
                >
                    <Remedy kind={error.kind} workspaceId={workspaceId} />
                </Callout>
            )}
            {stoppedInBackground && <Remark name='background' />}
            {lacksIndex && <Remark name='noIndex' />}
            {noteCount > 0 && <Remark isProblem name='hasNotes' count={noteCount} />}
        </>
    )
}

const styles = StyleSheet.create({
    flush: { marginHorizontal: 0, marginBottom: 0 }
})
