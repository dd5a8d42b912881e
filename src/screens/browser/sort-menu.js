import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Menu } from 'react-native-paper'
import { IconAction, Label, Tappable } from '@/components'
import { RADIUS, SPACE } from '@/constants'
import { usePalette, useSettings, useSettingValues } from '@/hooks'
import { Icon } from '@/icons'
import { SETTING_RULES } from '@/settings'

/** Chooses the order of every folder's rows. */
export function SortMenu() {
    const { t } = useTranslation()
    const palette = usePalette()
    const settings = useSettings()
    const sortBy = useSettingValues((values) => values.sortBy)
    const [isOpen, setIsOpen] = useState(false)

    function choose(choice) {
        setIsOpen(false)
        settings.update({ sortBy: choice })
    }

    return (
        <Menu
            visible={isOpen}
            mode='flat'
            elevation={0}
            anchorPosition='bottom'
            anchor={<IconAction icon='sort' label={t('browser.sort')} onPress={() => setIsOpen(true)} />}
            overlayAccessibilityLabel={t('common.dismiss')}
            contentStyle={[styles.menu, { backgroundColor: palette.raised, borderColor: palette.line }]}
            onDismiss={() => setIsOpen(false)}
        >
            {SETTING_RULES.sortBy.choices.map((choice) => (
                <Tappable key={choice} selected={choice === sortBy} style={styles.row} onPress={() => choose(choice)}>
                    <Label caps size='small' strong={choice === sortBy}>{t(`browser.sortBy.${choice}`)}</Label>
                    <View style={choice !== sortBy && styles.unseen}><Icon name='check' /></View>
                </Tappable>
            ))}
        </Menu>
    )
}

const styles = StyleSheet.create({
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
