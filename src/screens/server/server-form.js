import { useTranslation } from 'react-i18next'
import { Keyboard, StyleSheet, View } from 'react-native'
import { Field, Group, GroupRow, Label } from '@/components'
import { SPACE } from '@/constants'
import { useLanServer, useServerStatus, useShareForm, useSnapshot, useWorkspaceList } from '@/hooks'
import { offeredPlace, PORTS } from '@/server'
import { FolderRow } from './folder-row'
import { ServerNotice } from './server-notice'
import { ServerSwitch } from './server-switch'

/** What to share and on which port, and the switch. The choices are locked while the server is on. */
export function ServerForm() {
    const { t } = useTranslation()
    const lanServer = useLanServer()
    const form = useShareForm()
    const values = useSnapshot(form)
    const place = offeredPlace(values, useWorkspaceList())
    const isOn = useServerStatus(({ shared }) => shared !== null)

    function start() {
        if (form.submit(place)) Keyboard.dismiss()
    }

    if (!values.isReady) return null
    return (
        <View style={styles.form}>
            <Group title={t('server.sharing')}>
                <FolderRow place={place} isLocked={isOn} onChoose={form.choose} />
                <GroupRow style={styles.port}>
                    <Field
                        label={t('server.port')}
                        value={values.portText}
                        inputMode='numeric'
                        readOnly={isOn}
                        error={values.hasBadPort && t('server.badPort', PORTS)}
                        onChangeText={form.typePort}
                        onSubmitEditing={start}
                    />
                </GroupRow>
                <ServerSwitch isOn={isOn} onStart={start} onStop={lanServer.stop} />
            </Group>
            <ServerNotice workspaceId={place.workspaceId} />
            <Label size='small' color='muted'>{t('server.note')}</Label>
        </View>
    )
}

const styles = StyleSheet.create({
    form: { gap: SPACE.gutter },
    port: { flexDirection: 'column', flexWrap: 'nowrap', alignItems: 'stretch', paddingVertical: SPACE.gutter }
})
