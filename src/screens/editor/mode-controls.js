import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { IconAction, Pill } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { useFront, usePalette } from '@/hooks'

/** A tablet's three modes, in the header. */
export function ModePills({ view }) {
    const { t } = useTranslation()
    const { setMode } = useFront()

    return (
        <View style={styles.pills}>
            {view.modes.map((mode) => (
                <Pill
                    key={mode}
                    label={t(`mode.${mode}`)}
                    selected={mode === view.mode}
                    onPress={() => setMode(mode)}
                />
            ))}
        </View>
    )
}

/** A phone's switch between editing and the preview, beside the formatting bar. */
export function ModeToggle({ view, style }) {
    const { t } = useTranslation()
    const { setMode } = useFront()
    const palette = usePalette()

    return (
        <IconAction
            icon={view.nextMode}
            label={t(`mode.${view.nextMode}`)}
            color='background'
            style={[styles.toggle, { backgroundColor: palette.text, borderColor: palette.line }, style]}
            onPress={() => setMode(view.nextMode)}
        />
    )
}

const styles = StyleSheet.create({
    pills: {
        flexShrink: 1,
        flexDirection: 'row',
        flexWrap: 'wrap',
        justifyContent: 'flex-end',
        columnGap: SPACE.near,
        marginRight: SPACE.near
    },
    // The border keeps the button visible over a page of its own colour.
    toggle: { width: SIZE.bar, height: SIZE.bar, borderWidth: 1, borderRadius: RADIUS.card }
})
