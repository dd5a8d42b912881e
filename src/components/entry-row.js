import { StyleSheet, View } from 'react-native'
import { RADIUS, SPACE } from '@/constants'
import { usePalette } from '@/hooks'
import { Icon } from '@/icons'
import { Label } from './label'
import { Tappable } from './tappable'

/**
 * A file or a folder in a virtual list, which cannot round its own corners. `children` stand at its
 * end.
 */
export function EntryRow({
    icon, name, detail, isFirst, isLast, fill = 'surface', onPress, onLongPress, children
}) {
    const palette = usePalette()
    const corners = [isFirst && styles.first, isLast && styles.last]
    const label = detail ? `${name}, ${detail}` : name

    return (
        <View style={[styles.row, corners, { backgroundColor: palette[fill] }]}>
            <Tappable
                aria-label={label}
                style={styles.main}
                onPress={onPress}
                onLongPress={onLongPress}
            >
                <Icon name={icon} />
                <View style={styles.text}>
                    <Label strong>{name}</Label>
                    {Boolean(detail) && <Label size='small' color='muted'>{detail}</Label>}
                </View>
            </Tappable>
            {children}
        </View>
    )
}

const styles = StyleSheet.create({
    row: {
        flexDirection: 'row',
        alignItems: 'center',
        marginBottom: SPACE.seam,
        paddingRight: SPACE.tight
    },
    first: { borderTopLeftRadius: RADIUS.card, borderTopRightRadius: RADIUS.card },
    last: { borderBottomLeftRadius: RADIUS.card, borderBottomRightRadius: RADIUS.card },
    main: {
        flex: 1,
        flexDirection: 'row',
        alignItems: 'center',
        gap: SPACE.gutter,
        padding: SPACE.gutter,
        paddingRight: 0
    },
    text: { flex: 1, gap: SPACE.tight }
})
