import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Label, Spinner } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { usePalette } from '@/hooks'

/** The lines in which the file and the user's text differ, as `useDifferences` has `found` them. */
export function Differences({ found }) {
    const { t } = useTranslation()
    const palette = usePalette()

    if (found === undefined) return <Spinner />
    if (found === null) return null
    if (found.failure) {
        const reason = t(`failure.${found.failure}`)
        return <Label size='small' color='muted'>{t('differences.unknown', { reason })}</Label>
    }
    if (found.lines.length === 0) return <Label size='small' color='muted'>{t('differences.none')}</Label>

    return (
        <View style={[styles.lines, { backgroundColor: palette.raised }]}>
            {found.lines.map(({ side, number, text }) => (
                <View key={`${side} ${number}`} style={styles.line}>
                    <Label size='small' color='muted' style={styles.side}>{t(`differences.${side}`, { number })}</Label>
                    <Label size='small' color={side === 'mine' ? 'accentText' : 'text'}>{text}</Label>
                </View>
            ))}
            {found.more > 0 && <Label size='small' color='muted'>{t('differences.more', { count: found.more })}</Label>}
        </View>
    )
}

const styles = StyleSheet.create({
    lines: { gap: SPACE.tight, padding: SPACE.gutter, borderRadius: RADIUS.card },
    line: { flexDirection: 'row', gap: SPACE.near },
    side: { flexShrink: 0, minWidth: SIZE.lineLabel }
})
