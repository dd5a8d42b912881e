import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { GroupRow, IconAction, Label, Pill, Tappable } from '@/components'
import { PALETTES, RADIUS, SIZE, SPACE } from '@/constants'
import { usePalette, useSettings, useSettingValues } from '@/hooks'

/** A row that moves `value` through the rising numbers in `steps`. */
export function Stepper({ label, steps, value, text = value, onChange }) {
    const { t } = useTranslation()
    const lower = steps.filter((step) => step < value).at(-1)
    const higher = steps.find((step) => step > value)

    return (
        <GroupRow label={label}>
            <View style={styles.stepper}>
                <IconAction
                    repeats
                    icon='less'
                    label={t('settings.decrease', { label })}
                    disabled={!lower}
                    onPress={() => onChange(lower)}
                />
                <Label aria-live='polite' style={styles.value}>{text}</Label>
                <IconAction
                    repeats
                    icon='add'
                    label={t('settings.increase', { label })}
                    disabled={!higher}
                    onPress={() => onChange(higher)}
                />
            </View>
        </GroupRow>
    )
}

/** The row of a setting that is on or off. Its label is the translation `settings.<name>`. */
export function SwitchRow({ name }) {
    const { t } = useTranslation()
    const settings = useSettings()
    const isOn = useSettingValues((values) => values[name])
    const label = t(`settings.${name}`)

    return (
        <GroupRow label={label}>
            <Pill
                role='switch'
                aria-label={label}
                aria-checked={isOn}
                tone={isOn ? 'solid' : 'outline'}
                label={t(isOn ? 'settings.on' : 'settings.off')}
                onPress={() => settings.update({ [name]: !isOn })}
            />
        </GroupRow>
    )
}

export function ThemeSwatch({ name, selected, onPress }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const halves = name === 'system' ? ['light', 'dark'] : [name]
    const ringColor = selected ? palette.accent : palette.surface
    const fillOf = (half) => ({ backgroundColor: PALETTES[half].background })

    return (
        <Tappable selected={selected} style={styles.swatch} onPress={onPress}>
            <View style={[styles.ring, { borderColor: ringColor }]}>
                <View style={[styles.disc, { borderColor: palette.line }]}>
                    {halves.map((half) => <View key={half} style={[styles.half, fillOf(half)]} />)}
                </View>
            </View>
            <Label caps size='small' strong={selected} color={selected ? 'text' : 'muted'}>
                {t(`settings.${name}`)}
            </Label>
        </Tappable>
    )
}

const styles = StyleSheet.create({
    stepper: { flexDirection: 'row', alignItems: 'center', marginRight: -SPACE.near },
    value: { minWidth: SIZE.pill, textAlign: 'center' },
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
