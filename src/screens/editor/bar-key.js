import { memo } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { IconAction, Label, Tappable } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { usePalette } from '@/hooks'

/** One key of the formatting bar, as src/editor/bar-keys.js describes it. */
export const BarKey = memo(function BarKey({ barKey, isBusy, onPress }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const { name, values, icon, sign, isCaptioned } = barKey
    const label = t(`format.${name}`, values)
    const caption = isCaptioned ? label : barKey.caption
    const press = () => onPress(barKey)
    // A second tap on a choice, or on a key that opens a picker, would hit what comes in its place.
    const repeats = Boolean(barKey.command) && !barKey.caption

    if (icon) return <IconAction {...{ repeats, icon, label, isBusy }} onPress={press} />

    return (
        <Tappable repeats={repeats} aria-label={label} style={styles.key} onPress={press}>
            {!caption && <Label strong size='large'>{sign}</Label>}
            {caption && (
                <View style={[styles.choice, { borderColor: palette.line }]}>
                    {sign && <Label strong>{sign}</Label>}
                    <Label size='small' numberOfLines={1} ellipsizeMode='middle'>{caption}</Label>
                </View>
            )}
        </Tappable>
    )
})

const styles = StyleSheet.create({
    key: { alignItems: 'center' },
    choice: {
        flexDirection: 'row',
        alignItems: 'center',
        gap: SPACE.tight,
        minHeight: SIZE.pill,
        maxWidth: SIZE.tab,
        marginHorizontal: SPACE.seam,
        paddingHorizontal: SPACE.near,
        borderWidth: 1,
        borderRadius: RADIUS.pill
    }
})
