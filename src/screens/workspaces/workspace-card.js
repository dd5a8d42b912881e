import { useState } from 'react'
import { useIsFocused } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { IconAction, Label, RegrantButton, Tappable } from '@/components'
import { RADIUS, SPACE } from '@/constants'
import { usePalette, useWorkspaceDetail } from '@/hooks'
import { ACCESS_STATE } from '@/workspaces'
import { useLater } from '../later'

export function WorkspaceCard({ workspace, onOpen, onMenu, onRemove }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const SwipeToRemove = useLater()?.SwipeToRemove
    const [isSwiped, setIsSwiped] = useState(false)
    const { id, name, accessState } = workspace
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
                <IconAction icon='more' label={t('common.actionsFor', { name })} onPress={showMenu} />
            </View>
            {accessState !== ACCESS_STATE.ok && <RegrantButton workspaceId={id} style={styles.regrant} />}
        </View>
    )

    // The libraries behind a swipe are slow to start.
    if (!SwipeToRemove) return card

    return (
        <SwipeToRemove name={name} isSwiped={isSwiped} onSwipe={setIsSwiped} onRemove={() => onRemove(workspace)}>
            {card}
        </SwipeToRemove>
    )
}

const styles = StyleSheet.create({
    card: { borderRadius: RADIUS.card },
    top: { flexDirection: 'row', alignItems: 'center', paddingRight: SPACE.tight },
    main: { flex: 1, gap: SPACE.tight, padding: SPACE.card },
    regrant: { alignSelf: 'flex-start', margin: SPACE.card, marginTop: -SPACE.near, marginBottom: SPACE.gutter }
})
