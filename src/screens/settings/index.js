import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Group, GroupRow, Pill, Screen, ScreenScroll } from '@/components'
import { SPACE } from '@/constants'
import { useSettings, useSettingValues } from '@/hooks'
import { SETTING_RULES } from '@/settings'
import { About } from './about'
import { Stepper, SwitchRow, ThemeSwatch } from './controls'

const everyValue = ({ min, max }) => Array.from({ length: max - min + 1 }, (_, at) => min + at)

const FONT_SIZES = everyValue(SETTING_RULES.fontSize)
const AUTOSAVE_SECONDS = [1, 2, 5, 10, 30, 60]

export function SettingsScreen() {
    const { t } = useTranslation()
    const settings = useSettings()
    const { fontSize, tabWidth, theme, autosaveSeconds } = useSettingValues()
    const set = (name) => (value) => settings.update({ [name]: value })

    return (
        <Screen title={t('settings.title')}>
            <ScreenScroll>
                <Group title={t('editor.title')}>
                    <Stepper
                        label={t('settings.fontSize')}
                        steps={FONT_SIZES}
                        value={fontSize}
                        onChange={set('fontSize')}
                    />
                    <GroupRow label={t('settings.tabWidth')}>
                        <View style={styles.choices}>
                            {SETTING_RULES.tabWidth.choices.map((width) => (
                                <Pill
                                    key={width}
                                    label={String(width)}
                                    selected={width === tabWidth}
                                    onPress={() => set('tabWidth')(width)}
                                />
                            ))}
                        </View>
                    </GroupRow>
                    <SwitchRow name='wrap' />
                    <SwitchRow name='lens' />
                    <SwitchRow name='spelling' />
                    <Stepper
                        label={t('settings.autosave')}
                        steps={AUTOSAVE_SECONDS}
                        value={autosaveSeconds}
                        text={t('settings.seconds', { seconds: autosaveSeconds })}
                        onChange={set('autosaveSeconds')}
                    />
                </Group>
                <Group title={t('mode.preview')}>
                    <SwitchRow name='lineBreaks' />
                    <SwitchRow name='proportionalFont' />
                </Group>
                <Group title={t('settings.theme')}>
                    <GroupRow style={styles.swatches}>
                        {SETTING_RULES.theme.choices.map((name) => (
                            <ThemeSwatch
                                key={name}
                                name={name}
                                selected={name === theme}
                                onPress={() => set('theme')(name)}
                            />
                        ))}
                    </GroupRow>
                </Group>
                <About />
            </ScreenScroll>
        </Screen>
    )
}

const styles = StyleSheet.create({
    choices: { flexDirection: 'row', gap: SPACE.near },
    swatches: { justifyContent: 'space-around', paddingVertical: SPACE.gutter }
})
