import { useTranslation } from 'react-i18next'
import { Keyboard, StyleSheet, View } from 'react-native'
import { Field, Group, GroupRow, Label, Pill } from '@/components'
import { SPACE } from '@/constants'
import { useLanServer, useServerStatus, useShareForm, useSnapshot } from '@/hooks'
import { PORTS, SERVER_STATE } from '@/server'
import { FolderRow } from './folder-row'
import { ServerNotice } from './server-notice'

function ServerSwitch({ isOn, onStart, onStop }) {
    const { t } = useTranslation()
    const state = useServerStatus((status) => status.state)
    const color = state === SERVER_STATE.error ? 'accentText' : 'text'

    return (
        <GroupRow>
            <Label caps strong aria-live='polite' color={color}>{t(`server.state.${state}`)}</Label>
            <Pill
                tone={isOn ? 'solid' : 'accent'}
                label={t(isOn ? 'server.stop' : 'server.start')}
                onPress={isOn ? onStop : onStart}
            />
        </GroupRow>
    )
}

/**
 * What to share and on which port, and the switch. The choices are locked while the server is on.
 */
export function ServerForm() {
    const { t } = useTranslation()
    const lanServer = useLanServer()
    const form = useShareForm()
    const { share, noteCount, portText, hasBadPort } = useSnapshot(form)
    const isOn = useServerStatus(({ shared }) => shared !== null)

    function start() {
        if (form.submit()) Keyboard.dismiss()
    }

    if (!share) return null
    return (
        <View style={styles.form}>
            <Group title={t('server.sharing')}>
                <FolderRow share={share} isLocked={isOn} onChoose={form.choose} />
                <GroupRow style={styles.port}>
                    <Field
                        label={t('server.port')}
                        value={portText}
                        inputMode='numeric'
                        readOnly={isOn}
                        error={hasBadPort && t('server.badPort', PORTS)}
                        onChangeText={form.typePort}
                        onSubmitEditing={start}
                    />
                </GroupRow>
                <ServerSwitch isOn={isOn} onStart={start} onStop={lanServer.stop} />
            </Group>
            <ServerNotice workspaceId={share.workspaceId} noteCount={noteCount} />
            <Label size='small' color='muted'>{t('server.note')}</Label>
        </View>
    )
}

const styles = StyleSheet.create({
    form: { gap: SPACE.gutter },
    port: {
        flexDirection: 'column',
        flexWrap: 'nowrap',
        alignItems: 'stretch',
        paddingVertical: SPACE.gutter
    }
})
