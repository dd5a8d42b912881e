import { memo } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { IconAction, keepsFocus, Label, Tappable } from '@/components'
import { RADIUS, SIZE, SPACE, TOUCH_TARGET } from '@/constants'
import { joinPath } from '@/folders/paths'
import { useDocuments, usePalette } from '@/hooks'
import { UnsavedDot } from './unsaved-dot'

export const TabPill = memo(function TabPill({ nodeId, tabId, name, folder, isDirty, isActive }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const documents = useDocuments()
    const color = isActive ? 'background' : 'text'
    const colours = isActive
        ? { borderColor: palette.text, backgroundColor: palette.text }
        : { borderColor: palette.line }
    const fullName = joinPath(folder, name)

    return (
        <View {...keepsFocus} style={styles.pill}>
            <View style={[styles.shape, colours]} />
            <Tappable
                id={nodeId}
                role='tab'
                aria-selected={isActive}
                aria-label={isDirty ? t('editor.unsavedTab', { name: fullName }) : fullName}
                style={styles.tab}
                onPress={() => documents.activate(tabId)}
            >
                {isDirty && <UnsavedDot />}
                <Label size='small' strong={isActive} color={color} numberOfLines={1} ellipsizeMode='middle'>
                    {fullName}
                </Label>
            </Tappable>
            <IconAction
                icon='close'
                size={SIZE.smallIcon}
                color={color}
                label={t('editor.closeTab', { name: fullName })}
                onPress={() => documents.closeTab(tabId)}
            />
        </View>
    )
})

// The pill is drawn a little lower than its touch targets.
const INSET = (TOUCH_TARGET - SIZE.pill) / 2

const styles = StyleSheet.create({
    pill: { flexDirection: 'row' },
    shape: { ...StyleSheet.absoluteFill, marginVertical: INSET, borderWidth: 1, borderRadius: RADIUS.pill },
    tab: {
        flexDirection: 'row',
        alignItems: 'center',
        gap: SPACE.near,
        maxWidth: SIZE.tab,
        paddingLeft: SPACE.gutter,
        paddingVertical: SPACE.near
    }
})
