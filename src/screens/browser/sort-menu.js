import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Menu } from 'react-native-paper'
import { IconAction, Label, Tappable } from '@/components'
import { RADIUS, SPACE, TOUCH_TARGET } from '@/constants'
import { usePalette, useSettings, useSettingValues } from '@/hooks'
import { Icon } from '@/icons'
import { SETTING_RULES } from '@/settings'

function SortChoices({ onClose }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const settings = useSettings()
    const sortBy = useSettingValues((values) => values.sortBy)
    const colors = { backgroundColor: palette.raised, borderColor: palette.line }

    function choose(choice) {
        onClose()
        settings.update({ sortBy: choice })
    }

    return (
        <Menu
            visible
            mode='flat'
            elevation={0}
            anchorPosition='bottom'
            anchor={<View style={styles.anchor} />}
            overlayAccessibilityLabel={t('common.dismiss')}
            contentStyle={[styles.menu, colors]}
            onDismiss={onClose}
        >
            {SETTING_RULES.sortBy.choices.map((choice) => (
                <Tappable
                    key={choice}
                    selected={choice === sortBy}
                    style={styles.row}
                    onPress={() => choose(choice)}
                >
                    <Label caps size='small' strong={choice === sortBy}>
                        {t(`browser.sortBy.${choice}`)}
                    </Label>
                    <View style={choice !== sortBy && styles.unseen}><Icon name='check' /></View>
                </Tappable>
            ))}
        </Menu>
    )
}

/** Chooses the order of every folder's rows. */
export function SortMenu() {
    const { t } = useTranslation()
    const [isOpen, setIsOpen] = useState(false)

    // Paper's menu stays shut for good if it is opened just after it mounts or closes, so each
    // opening gets a new one.
    return (
        <View>
            <IconAction icon='sort' label={t('browser.sort')} onPress={() => setIsOpen(true)} />
            {isOpen && (
                <View style={StyleSheet.absoluteFill}>
                    <SortChoices onClose={() => setIsOpen(false)} />
                </View>
            )}
        </View>
    )
}

const styles = StyleSheet.create({
    anchor: { width: TOUCH_TARGET, height: TOUCH_TARGET },
    menu: { borderRadius: RADIUS.card, borderWidth: 1 },
    row: {
        flexDirection: 'row',
        alignItems: 'center',
        justifyContent: 'space-between',
        gap: SPACE.gutter,
        paddingHorizontal: SPACE.gutter
    },
    unseen: { opacity: 0 }
})
