import { StyleSheet, View } from 'react-native'
import { RADIUS, SPACE } from '@/constants'
import { usePalette } from '@/hooks'
import { Label } from './label'

export function GroupTitle(props) {
    return <Label caps size='small' color='muted' {...props} />
}

/** Rows under a title, with only the outer corners rounded. */
export function Group({ title, children }) {
    return (
        <View style={styles.group}>
            {title && <GroupTitle>{title}</GroupTitle>}
            <View style={styles.rows}>{children}</View>
        </View>
    )
}

/** A row of a Group: its `label`, then its controls, which drop below when the text is large. */
export function GroupRow({ label, style, children }) {
    const palette = usePalette()

    return (
        <View
            role='group'
            aria-label={label}
            style={[styles.row, { backgroundColor: palette.surface }, style]}
        >
            {label && <Label caps>{label}</Label>}
            {children}
        </View>
    )
}

const styles = StyleSheet.create({
    group: { gap: SPACE.gutter },
    rows: { gap: SPACE.seam, borderRadius: RADIUS.card, overflow: 'hidden' },
    row: {
        flexDirection: 'row',
        flexWrap: 'wrap',
        alignItems: 'center',
        justifyContent: 'space-between',
        columnGap: SPACE.near,
        paddingHorizontal: SPACE.gutter,
        paddingVertical: SPACE.near
    }
})
