import { StyleSheet, View } from 'react-native'
import { RADIUS, SPACE } from '@/constants'
import { usePalette } from '@/hooks'

/** Holds a WebView. A hidden pane is only made invisible: `display: none` would take its page down on a phone. */
export function Pane({ isShown, style, children }) {
    const layout = isShown ? style ?? styles.shown : styles.hidden

    return <View collapsable={false} aria-hidden={!isShown} style={layout}>{children}</View>
}

export function PreviewCard({ isBeside, style, children }) {
    const palette = usePalette()
    const look = [styles.card, { backgroundColor: palette.surface }, isBeside && styles.beside, style]

    return <View style={look}>{children}</View>
}

const styles = StyleSheet.create({
    shown: { flex: 1 },
    // `visibility` keeps a browser's Tab key out; a phone ignores it.
    hidden: { ...StyleSheet.absoluteFill, opacity: 0, pointerEvents: 'none', visibility: 'hidden' },
    card: { flex: 1, borderTopLeftRadius: RADIUS.card, borderTopRightRadius: RADIUS.card, overflow: 'hidden' },
    beside: { marginRight: SPACE.gutter, marginBottom: SPACE.near, borderRadius: RADIUS.card }
})
