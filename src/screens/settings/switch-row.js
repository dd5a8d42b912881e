import { useTranslation } from 'react-i18next'
import { GroupRow, Pill } from '@/components'
import { useSettings, useSettingValues } from '@/hooks'

/** The row of a setting that is on or off. Its label is `settings.<name>` in the translations. */
export function SwitchRow({ name }) {
    const { t } = useTranslation()
    const settings = useSettings()
    const isOn = useSettingValues((values) => values[name])
    const label = t(`settings.${name}`)

    return (
        <GroupRow label={label}>
            <Pill
                role='switch'
                aria-label={label}
                aria-checked={isOn}
                tone={isOn ? 'solid' : 'outline'}
                label={t(isOn ? 'settings.on' : 'settings.off')}
                onPress={() => settings.update({ [name]: !isOn })}
            />
        </GroupRow>
    )
}
