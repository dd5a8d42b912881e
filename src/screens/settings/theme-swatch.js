import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Label, Tappable } from '@/components'
import { PALETTES, RADIUS, SIZE, SPACE } from '@/constants'
import { usePalette } from '@/hooks'

export function ThemeSwatch({ name, selected, onPress }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const halves = name === 'system' ? ['light', 'dark'] : [name]

    return (
        <Tappable selected={selected} style={styles.swatch} onPress={onPress}>
            <View style={[styles.ring, { borderColor: selected ? palette.accent : palette.surface }]}>
                <View style={[styles.disc, { borderColor: palette.line }]}>
                    {halves.map((half) => (
                        <View key={half} style={[styles.half, { backgroundColor: PALETTES[half].background }]} />
                    ))}
                </View>
            </View>
            <Label caps size='small' strong={selected} color={selected ? 'text' : 'muted'}>
                {t(`settings.${name}`)}
            </Label>
        </Tappable>
    )
}

const styles = StyleSheet.create({
    swatch: { alignItems: 'center', gap: SPACE.tight },
    ring: { padding: SPACE.seam, borderWidth: 2, borderRadius: RADIUS.pill },
    disc: {
        flexDirection: 'row',
        width: SIZE.swatch,
        height: SIZE.swatch,
        borderWidth: 1,
        borderRadius: RADIUS.pill,
        overflow: 'hidden'
    },
    half: { flex: 1 }
})
