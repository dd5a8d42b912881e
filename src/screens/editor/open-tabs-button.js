import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Label, Tappable } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { useDocumentsState, usePalette } from '@/hooks'
import { go } from '@/navigation'

export function UnsavedDot({ style }) {
    const palette = usePalette()

    return <View style={[styles.dot, { backgroundColor: palette.accent }, style]} />
}

/** The way back to the editor: the number of open tabs, with a dot if any is unsaved. */
export function OpenTabsButton() {
    const { t } = useTranslation()
    const palette = usePalette()
    const count = useDocumentsState(({ tabs }) => tabs.length)
    const hasUnsaved = useDocumentsState(({ tabs }) => tabs.some((tab) => tab.isDirty))
    const label = t('editor.showTabs', { count })

    if (count === 0) return null

    return (
        <Tappable aria-label={label} style={styles.button} onPress={go.toEditor}>
            <View style={[styles.box, { borderColor: palette.text }]}>
                <Label strong size='small'>{count}</Label>
                {hasUnsaved && <UnsavedDot style={styles.corner} />}
            </View>
        </Tappable>
    )
}

const styles = StyleSheet.create({
    dot: { width: SIZE.dot, height: SIZE.dot, borderRadius: RADIUS.pill },
    button: { alignItems: 'center' },
    box: {
        minWidth: SIZE.icon,
        minHeight: SIZE.icon,
        alignItems: 'center',
        justifyContent: 'center',
        paddingHorizontal: SPACE.seam,
        borderWidth: 1.5,
        borderRadius: SPACE.near
    },
    corner: { position: 'absolute', top: -SPACE.tight, right: -SPACE.tight }
})
