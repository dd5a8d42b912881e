import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { GroupRow, Label, Pill } from '@/components'
import { useServerStatus } from '@/hooks'
import { SERVER_STATE } from '@/server'

// Start becomes Stop under the finger, and the second half of a double tap must not undo the first.
const REST_MS = 500

export function ServerSwitch({ isOn, onStart, onStop }) {
    const { t } = useTranslation()
    const state = useServerStatus((status) => status.state)
    // The press of a moment ago, as `{ wasOn }`.
    const [lastPress, setLastPress] = useState(null)

    useEffect(() => {
        if (!lastPress) return
        const timer = setTimeout(() => setLastPress(null), REST_MS)
        return () => clearTimeout(timer)
    }, [lastPress])

    function press() {
        setLastPress({ wasOn: isOn })
        if (isOn) onStop()
        else onStart()
    }

    return (
        <GroupRow>
            <Label caps strong aria-live='polite' color={state === SERVER_STATE.error ? 'accentText' : 'text'}>
                {t(`server.state.${state}`)}
            </Label>
            <Pill
                tone={isOn ? 'solid' : 'accent'}
                label={t(isOn ? 'server.stop' : 'server.start')}
                disabled={lastPress?.wasOn === !isOn}
                onPress={press}
            />
        </GroupRow>
    )
}
