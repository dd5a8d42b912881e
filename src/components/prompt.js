import { useEffect, useState } from 'react'
import { StyleSheet, useWindowDimensions, View } from 'react-native'
import { Modal, Portal } from 'react-native-paper'
import { useTranslation } from 'react-i18next'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { useBackButton, useKeyboardHeight, usePalette } from '@/hooks'
import { useModalFocus } from '@/hooks/use-modal-focus'
import { GroupTitle } from './group'

// The second half of a double tap must not answer, or dismiss, the dialog that the first half brought up.
const DOUBLE_TAP_MS = 300

function PromptCard({ title, actions, hasField, takesTaps, children }) {
    const palette = usePalette()
    const ref = useModalFocus({ hasField })
    const style = [styles.card, { backgroundColor: palette.surface }, !takesTaps && styles.deaf]

    return (
        <View ref={ref} role='dialog' aria-modal aria-label={title} style={style}>
            <GroupTitle strong>{title}</GroupTitle>
            {children}
            <View style={styles.actions}>{actions}</View>
        </View>
    )
}

/**
 * A dialog, shown while it is mounted. One that has a field, or is at work, closes only on purpose.
 * While it `isGrowing` it takes no tap, because its buttons are about to move.
 */
export function Prompt({ isBusy, isGrowing, onDismiss, ...props }) {
    const { t } = useTranslation()
    const keyboardHeight = useKeyboardHeight()
    const { width } = useWindowDimensions()
    const [takesTaps, setTakesTaps] = useState(false)

    useBackButton(true, onDismiss)

    useEffect(() => {
        if (isGrowing) return
        const timer = setTimeout(() => setTakesTaps(true), DOUBLE_TAP_MS)
        return () => clearTimeout(timer)
    }, [isGrowing])

    return (
        <Portal>
            <Modal
                visible
                dismissable={takesTaps && !props.hasField && !isBusy}
                dismissableBackButton
                overlayAccessibilityLabel={t('common.dismiss')}
                style={[styles.area, { paddingBottom: keyboardHeight + SPACE.gutter }]}
                contentContainerStyle={[styles.frame, { width: Math.min(width - 2 * SPACE.gutter, SIZE.dialog) }]}
                onDismiss={onDismiss}
            >
                <PromptCard {...props} takesTaps={takesTaps} />
            </Modal>
        </Portal>
    )
}

const styles = StyleSheet.create({
    area: { alignItems: 'center', paddingTop: SPACE.gutter },
    frame: { maxHeight: '100%', shadowOpacity: 0 },
    card: { flexShrink: 1, gap: SPACE.gutter, padding: SPACE.card, borderRadius: RADIUS.sheet },
    actions: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', columnGap: SPACE.near },
    deaf: { pointerEvents: 'box-only' }
})
