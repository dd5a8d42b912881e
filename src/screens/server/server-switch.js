import { useTranslation } from 'react-i18next'
import { GroupRow, Label, Pill } from '@/components'
import { useServerStatus } from '@/hooks'
import { SERVER_STATE } from '@/server'

export function ServerSwitch({ isOn, onStart, onStop }) {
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
