import { useSyncExternalStore } from 'react'
import { Pressable, StyleSheet, View } from 'react-native'
import { OPACITY, TOUCH_TARGET, UNSEEN_FILL } from '@/constants'
import { createTapGuard } from '@/utils/tap-guard'

export const tapGuard = createTapGuard()

/** Props for a control that leaves focus where the user is typing. Only a browser would move it. */
export const keepsFocus = { onMouseDown: (event) => event.preventDefault() }

/** Lies over the whole app, and takes the taps that `tapGuard` refuses. */
export function TapCover() {
    const area = useSyncExternalStore(tapGuard.subscribe, tapGuard.getSnapshot)

    return (
        <View style={styles.overApp}>
            {area && <View {...keepsFocus} collapsable={false} style={[styles.cover, area]} />}
        </View>
    )
}

/**
 * The base of every control: large enough for a thumb, and dimmed while pressed.
 * A double tap presses it once, unless it `repeats`, as Undo and Next do.
 */
export function Tappable({ style, disabled, selected, repeats, onPress, ...props }) {
    function press(event) {
        const { pageX: x, pageY: y } = event?.nativeEvent ?? {}
        if (repeats || tapGuard.takeTap({ x, y })) onPress?.(event)
    }

    const styleOf = ({ pressed }) => (
        [styles.target, style, pressed && styles.pressed, disabled && styles.disabled]
    )

    return (
        <Pressable
            role='button'
            disabled={disabled}
            // A browser reads the first of these, and a phone the second.
            aria-pressed={selected}
            accessibilityState={{ selected }}
            style={styleOf}
            onPress={press}
            {...props}
        />
    )
}

const styles = StyleSheet.create({
    target: { minWidth: TOUCH_TARGET, minHeight: TOUCH_TARGET, justifyContent: 'center' },
    pressed: { opacity: OPACITY.pressed },
    disabled: { opacity: OPACITY.disabled },
    overApp: { position: 'absolute', inset: 0, overflow: 'hidden', pointerEvents: 'box-none' },
    cover: { position: 'absolute', backgroundColor: UNSEEN_FILL }
})
