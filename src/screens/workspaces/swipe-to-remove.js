import { useRef } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet } from 'react-native'
import Swipeable from 'react-native-gesture-handler/ReanimatedSwipeable'
import { Label, Tappable } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { usePalette } from '@/hooks'

/**
 * Lets a workspace's card slide aside, to show a Remove button. `onSwipe` gets the new `isSwiped`.
 */
export function SwipeToRemove({ name, isSwiped, onSwipe, onRemove, children }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const swipeable = useRef(null)

    function remove() {
        swipeable.current.close()
        onRemove()
    }

    const renderRemove = () => (
        <Tappable
            aria-label={t('workspaces.removeNamed', { name })}
            aria-hidden={!isSwiped}
            tabIndex={-1}
            style={[styles.remove, { backgroundColor: palette.accent }]}
            onPress={remove}
        >
            <Label caps strong size='small' color='onAccent'>{t('workspaces.remove')}</Label>
        </Tappable>
    )

    return (
        <Swipeable
            ref={swipeable}
            overshootRight={false}
            renderRightActions={renderRemove}
            onSwipeableOpenStartDrag={() => onSwipe(true)}
            onSwipeableClose={() => onSwipe(false)}
        >
            {children}
        </Swipeable>
    )
}

const styles = StyleSheet.create({
    remove: {
        minWidth: SIZE.mainAction,
        marginLeft: SPACE.near,
        paddingHorizontal: SPACE.card,
        borderRadius: RADIUS.card
    }
})
