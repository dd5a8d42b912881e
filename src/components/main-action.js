import { StyleSheet } from 'react-native'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { usePalette } from '@/hooks'
import { IconAction } from './icon-action'

/** The room that a list leaves at its end, so that its last row can scroll clear of the button. */
export const MAIN_ACTION_ROOM = SIZE.mainAction + 2 * SPACE.gutter

export function MainAction(props) {
    const palette = usePalette()

    return (
        <IconAction
            icon='add'
            color='onAccent'
            style={[styles.action, { backgroundColor: palette.accent }]}
            {...props}
        />
    )
}

const styles = StyleSheet.create({
    action: {
        position: 'absolute',
        right: SPACE.gutter,
        bottom: SPACE.gutter,
        width: SIZE.mainAction,
        height: SIZE.mainAction,
        borderRadius: RADIUS.sheet
    }
})
