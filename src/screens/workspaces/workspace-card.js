import { useRef, useState } from 'react'
import { useIsFocused } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import Swipeable from 'react-native-gesture-handler/ReanimatedSwipeable'
import Animated, { FadeIn } from 'react-native-reanimated'
import { IconAction, Label, RegrantButton, Tappable } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { usePalette, useWorkspaceDetail } from '@/hooks'
import { ACCESS_STATE } from '@/workspaces'

export function WorkspaceCard({ workspace, onOpen, onMenu, onRemove }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const swipeable = useRef(null)
    const [isSwiped, setIsSwiped] = useState(false)
    const { id, name, accessState } = workspace
    const detail = useWorkspaceDetail(workspace, useIsFocused())
    const open = () => isSwiped || onOpen(workspace)
    const showMenu = () => onMenu(workspace)

    function remove() {
        swipeable.current.close()
        onRemove(workspace)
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
        <Animated.View entering={FadeIn}>
            <Swipeable
                ref={swipeable}
                overshootRight={false}
                renderRightActions={renderRemove}
                onSwipeableOpenStartDrag={() => setIsSwiped(true)}
                onSwipeableClose={() => setIsSwiped(false)}
            >
                <View style={[styles.card, { backgroundColor: palette.surface }]}>
                    <View style={styles.top}>
                        <Tappable aria-label={`${name}, ${detail}`} style={styles.main} onPress={open}>
                            <Label strong size='large' numberOfLines={2}>{name}</Label>
                            <Label size='small' color='muted' numberOfLines={2}>{detail}</Label>
                        </Tappable>
                        <IconAction icon='more' label={t('common.actionsFor', { name })} onPress={showMenu} />
                    </View>
                    {accessState !== ACCESS_STATE.ok && <RegrantButton workspaceId={id} style={styles.regrant} />}
                </View>
            </Swipeable>
        </Animated.View>
    )
}

const styles = StyleSheet.create({
    card: { borderRadius: RADIUS.card },
    top: { flexDirection: 'row', alignItems: 'center', paddingRight: SPACE.tight },
    main: { flex: 1, gap: SPACE.tight, padding: SPACE.card },
    regrant: { alignSelf: 'flex-start', margin: SPACE.card, marginTop: -SPACE.near, marginBottom: SPACE.gutter },
    remove: {
        minWidth: SIZE.mainAction,
        marginLeft: SPACE.near,
        paddingHorizontal: SPACE.card,
        borderRadius: RADIUS.card
    }
})
