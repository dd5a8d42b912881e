import { StyleSheet, View } from 'react-native'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { usePalette } from '@/hooks'
import { Label } from './label'
import { Tappable } from './tappable'

const TONES = {
    outline: { border: 'line', text: 'text' },
    solid: { fill: 'text', border: 'text', text: 'background' },
    accent: { fill: 'accent', border: 'accent', text: 'onAccent' }
}

/** A button. With `selected` it is one of a set of choices, inverted when chosen. */
export function Pill({ label, selected, tone = selected ? 'solid' : 'outline', style, ...props }) {
    const palette = usePalette()
    const { fill, border, text } = TONES[tone]
    const colours = { backgroundColor: palette[fill], borderColor: palette[border] }

    return (
        <Tappable aria-label={label} selected={selected} style={[styles.target, style]} {...props}>
            <View style={[styles.pill, colours]}>
                <Label
                    caps
                    size='small'
                    color={text}
                    strong={tone !== 'outline'}
                    style={styles.label}
                >
                    {label}
                </Label>
            </View>
        </Tappable>
    )
}

const styles = StyleSheet.create({
    target: { maxWidth: '100%', paddingVertical: SPACE.tight },
    pill: {
        minHeight: SIZE.pill,
        paddingHorizontal: SPACE.gutter,
        paddingVertical: SPACE.tight,
        justifyContent: 'center',
        borderWidth: 1,
        borderRadius: RADIUS.pill
    },
    label: { textAlign: 'center' }
})
