import { StyleSheet, View } from 'react-native'
import { Label, RegrantButton, Spinner } from '@/components'
import { SPACE } from '@/constants'
import { isLostAccess } from '@/workspaces'

/** The foot of a dialog: that it is at work, or the way back to a folder that has refused it. */
export function SubmissionState({ submission: { isBusy, error, clearError }, busyText, workspaceId }) {
    if (error && isLostAccess(error)) {
        return <RegrantButton workspaceId={workspaceId} style={styles.regrant} onGranted={clearError} />
    }
    if (!isBusy) return null

    return (
        <View role='status' style={styles.busy}>
            <Spinner aria-hidden />
            <Label size='small' color='muted'>{busyText}</Label>
        </View>
    )
}

const styles = StyleSheet.create({
    regrant: { alignSelf: 'flex-start' },
    busy: { flexDirection: 'row', alignItems: 'center', gap: SPACE.near }
})
