import { useState } from 'react'
import { useRoute } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { Keyboard, StyleSheet, View } from 'react-native'
import { Field, Group, GroupRow, Label, Pill } from '@/components'
import { SPACE } from '@/constants'
import { useServer, useServerStatus } from '@/hooks'
import { parsePort, PORTS, SERVER_STATE } from '@/server'
import { FolderRow } from './folder-row'
import { ServerProblem } from './server-problem'

/** What to share and on which port, and the switch. The choices are locked while the server is on. */
export function ServerForm() {
    const { t } = useTranslation()
    const { place, chooseFolder, portText, setPortText, start, stop } = useServer(useRoute().params?.workspaceId)
    const state = useServerStatus((status) => status.state)
    const error = useServerStatus((status) => status.error)
    const shared = useServerStatus((status) => status.shared)
    const [hasBadPort, setHasBadPort] = useState(false)
    const isOn = shared !== null
    const shownPlace = isOn ? { workspaceId: shared.workspaceId, relPath: shared.rootRelPath } : place

    function changePort(text) {
        setHasBadPort(false)
        setPortText(text)
    }

    function submit() {
        const port = parsePort(portText)
        if (port === null) return setHasBadPort(true)
        Keyboard.dismiss()
        start(port)
    }

    return (
        <View style={styles.form}>
            <Group title={t('server.sharing')}>
                <FolderRow place={shownPlace} isLocked={isOn} onChoose={chooseFolder} />
                <GroupRow style={styles.port}>
                    <Field
                        label={t('server.port')}
                        value={portText}
                        inputMode='numeric'
                        readOnly={isOn}
                        error={hasBadPort && t('server.badPort', PORTS)}
                        onChangeText={changePort}
                        onSubmitEditing={submit}
                    />
                </GroupRow>
                <GroupRow>
                    <Label caps strong aria-live='polite' color={state === SERVER_STATE.error ? 'accentText' : 'text'}>
                        {t(`server.state.${state}`)}
                    </Label>
                    <Pill tone={isOn ? 'solid' : 'accent'} label={t(isOn ? 'server.stop' : 'server.start')} onPress={isOn ? stop : submit} />
                </GroupRow>
            </Group>
            {error && <ServerProblem kind={error.kind} workspaceId={place.workspaceId} />}
            <Label size='small' color='muted'>{t('server.note')}</Label>
        </View>
    )
}

const styles = StyleSheet.create({
    form: { gap: SPACE.gutter },
    port: { flexDirection: 'column', flexWrap: 'nowrap', alignItems: 'stretch', paddingVertical: SPACE.gutter }
})
