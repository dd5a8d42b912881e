import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Label, Tappable } from '@/components'
import { SIZE, SPACE } from '@/constants'
import { useDocumentsState, usePalette } from '@/hooks'
import { go } from '@/navigation'
import { UnsavedDot } from './unsaved-dot'

/** The way back to the editor from the other screens: the number of open tabs, with a dot if any is unsaved. */
export function OpenTabsButton() {
    const { t } = useTranslation()
    const palette = usePalette()
    const count = useDocumentsState(({ tabs }) => tabs.length)
    const hasUnsaved = useDocumentsState(({ tabs }) => tabs.some((tab) => tab.isDirty))

    if (count === 0) return null

    return (
        <Tappable aria-label={t('editor.showTabs', { count })} style={styles.button} onPress={go.toEditor}>
            <View style={[styles.box, { borderColor: palette.text }]}>
                <Label strong size='small'>{count}</Label>
                {hasUnsaved && <UnsavedDot style={styles.dot} />}
            </View>
        </Tappable>
    )
}

const styles = StyleSheet.create({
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
    dot: { position: 'absolute', top: -SPACE.tight, right: -SPACE.tight }
})
