import { useEffect, useRef, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Label, RegrantButton, Spinner } from '@/components'
import { SPACE } from '@/constants'
import { isLostAccess } from '@/workspaces'

/**
 * Runs a dialog's `work(value, signal, isWarned)`, and calls `onDone` or keeps the `error`.
 * Closing the dialog aborts the signal, and nothing is heard of that work again.
 */
export function useSubmission(work, onDone) {
    const running = useRef(null)
    const [isBusy, setIsBusy] = useState(false)
    const [error, setError] = useState(null)

    useEffect(() => () => running.current?.abort(), [])

    async function submit(value, isWarned) {
        if (running.current) return
        running.current = new AbortController()
        const { signal } = running.current
        setError(null)
        setIsBusy(true)
        try {
            await work(value, signal, isWarned)
            if (!signal.aborted) onDone()
        } catch (thrown) {
            running.current = null
            setError(thrown)
            setIsBusy(false)
        }
    }

    return { submit, isBusy, error, clearError: () => setError(null) }
}

/** The foot of a dialog: that it is at work, or the way back to a folder that has refused it. */
export function SubmissionState({ submission, kind, workspaceId }) {
    const { t } = useTranslation()
    const { isBusy, error, clearError } = submission
    if (error && isLostAccess(error)) {
        return (
            <RegrantButton workspaceId={workspaceId} style={styles.start} onGranted={clearError} />
        )
    }
    if (!isBusy) return null

    return (
        <View role='status' style={styles.busy}>
            <Spinner aria-hidden />
            <Label size='small' color='muted'>{t(`browser.busy.${kind}`)}</Label>
        </View>
    )
}

const styles = StyleSheet.create({
    start: { alignSelf: 'flex-start' },
    busy: { flexDirection: 'row', alignItems: 'center', gap: SPACE.near }
})
