import { useEffect, useState } from 'react'
import { useIsFocused } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { Animated, Platform, StyleSheet, View } from 'react-native'
import { IconAction, Label, RegrantButton, Tappable } from '@/components'
import { OPACITY, RADIUS, SPACE } from '@/constants'
import { usePalette, useWorkspaceDetail } from '@/hooks'
import { hasAccess } from '@/workspaces'
import { useLater } from '../later'

const FADE = { toValue: 1, duration: 200, useNativeDriver: Platform.OS !== 'web' }

/** The fade starts part of the way in, so the children can be read from their first paint. */
export function FadeIn({ children }) {
    const [opacity] = useState(() => new Animated.Value(OPACITY.fadeStart))

    useEffect(() => {
        const fade = Animated.timing(opacity, FADE)
        fade.start()
        return fade.stop
    }, [opacity])

    return <Animated.View style={{ opacity }}>{children}</Animated.View>
}

export function WorkspaceCard({ workspace, onOpen, onMenu, onRemove }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const SwipeToRemove = useLater()?.SwipeToRemove
    const [isSwiped, setIsSwiped] = useState(false)
    const { id, name } = workspace
    const detail = useWorkspaceDetail(workspace, useIsFocused())
    const open = () => isSwiped || onOpen(workspace)
    const showMenu = () => onMenu(workspace)

    const card = (
        <View style={[styles.card, { backgroundColor: palette.surface }]}>
            <View style={styles.top}>
                <Tappable aria-label={`${name}, ${detail}`} style={styles.main} onPress={open}>
                    <Label strong size='large' numberOfLines={2}>{name}</Label>
                    <Label size='small' color='muted' numberOfLines={2}>{detail}</Label>
                </Tappable>
                <IconAction
                    icon='more'
                    label={t('common.actionsFor', { name })}
                    onPress={showMenu}
                />
            </View>
            {!hasAccess(workspace) && <RegrantButton workspaceId={id} style={styles.regrant} />}
        </View>
    )

    // The libraries behind a swipe are slow to start.
    if (!SwipeToRemove) return card

    return (
        <SwipeToRemove
            name={name}
            isSwiped={isSwiped}
            onSwipe={setIsSwiped}
            onRemove={() => onRemove(workspace)}
        >
            {card}
        </SwipeToRemove>
    )
}

const styles = StyleSheet.create({
    card: { borderRadius: RADIUS.card },
    top: { flexDirection: 'row', alignItems: 'center', paddingRight: SPACE.tight },
    main: { flex: 1, gap: SPACE.tight, padding: SPACE.card },
    regrant: {
        alignSelf: 'flex-start',
        margin: SPACE.card,
        marginTop: -SPACE.near,
        marginBottom: SPACE.gutter
    }
})
