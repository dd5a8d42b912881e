import { useLayoutEffect } from 'react'
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native'
import { Modal, Portal } from 'react-native-paper'
import { useTranslation } from 'react-i18next'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { useBackButton, useKeyboardHeight, usePalette } from '@/hooks'
import { useModalFocus } from '@/hooks/use-modal-focus'
import { GroupTitle } from './group'
import { tapGuard } from './tappable'

function PromptCard({ title, actions, hasField, isGrowing, isSideBySide, children }) {
    const palette = usePalette()
    const ref = useModalFocus({ hasField })
    const flexDirection = isSideBySide ? 'row' : 'column'
    const look = { backgroundColor: palette.surface, flexDirection }
    const style = [styles.card, look, isGrowing && styles.deaf]

    return (
        <View ref={ref} role='dialog' aria-modal aria-label={title} style={style}>
            <View style={[styles.words, isSideBySide && styles.wordsBeside]}>
                <GroupTitle strong>{title}</GroupTitle>
                {children}
            </View>
            {isSideBySide
                ? <ScrollView style={styles.actionsBeside}>{actions}</ScrollView>
                : <View style={styles.actions}>{actions}</View>}
        </View>
    )
}

/**
 * A dialog, shown while it is mounted. A tap beside it closes it, unless it has a field, is at
 * work or `needsAnswer`. While it `isGrowing` it takes no tap, as its buttons are about to move.
 * On a phone on its side, one that `isLong` has its buttons beside its words.
 */
export function Prompt({ isBusy, isGrowing, isLong, needsAnswer, onDismiss, ...props }) {
    const { t } = useTranslation()
    const keyboardHeight = useKeyboardHeight()
    const { width, height } = useWindowDimensions()
    const isSideBySide = isLong && height < Math.min(width, SIZE.dialog)
    const widest = isSideBySide ? SIZE.column : SIZE.dialog

    useBackButton(true, onDismiss)

    useLayoutEffect(() => tapGuard.coverEverything(), [isGrowing])

    return (
        <Portal>
            <Modal
                visible
                dismissable={!isGrowing && !props.hasField && !isBusy && !needsAnswer}
                dismissableBackButton
                overlayAccessibilityLabel={t('common.dismiss')}
                style={[styles.area, { paddingBottom: keyboardHeight + SPACE.gutter }]}
                contentContainerStyle={[
                    styles.frame, { width: Math.min(width - 2 * SPACE.gutter, widest) }
                ]}
                onDismiss={onDismiss}
            >
                <PromptCard {...props} isGrowing={isGrowing} isSideBySide={isSideBySide} />
            </Modal>
        </Portal>
    )
}

const styles = StyleSheet.create({
    area: { alignItems: 'center', paddingTop: SPACE.gutter },
    frame: { maxHeight: '100%', shadowOpacity: 0 },
    card: { flexShrink: 1, gap: SPACE.gutter, padding: SPACE.card, borderRadius: RADIUS.sheet },
    words: { flexShrink: 1, gap: SPACE.gutter },
    wordsBeside: { flex: 1 },
    actionsBeside: { flexGrow: 0, flexShrink: 0, maxWidth: '50%' },
    actions: {
        flexDirection: 'row',
        flexWrap: 'wrap',
        justifyContent: 'flex-end',
        columnGap: SPACE.near
    },
    deaf: { pointerEvents: 'box-only' }
})
