import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { GroupRow, IconAction, Label } from '@/components'
import { SIZE, SPACE } from '@/constants'

/** A row that moves `value` through the rising numbers in `steps`. */
export function Stepper({ label, steps, value, text = value, onChange }) {
    const { t } = useTranslation()
    const lower = steps.filter((step) => step < value).at(-1)
    const higher = steps.find((step) => step > value)

    return (
        <GroupRow label={label}>
            <View style={styles.stepper}>
                <IconAction
                    repeats
                    icon='less'
                    label={t('settings.decrease', { label })}
                    disabled={!lower}
                    onPress={() => onChange(lower)}
                />
                <Label aria-live='polite' style={styles.value}>{text}</Label>
                <IconAction
                    repeats
                    icon='add'
                    label={t('settings.increase', { label })}
                    disabled={!higher}
                    onPress={() => onChange(higher)}
                />
            </View>
        </GroupRow>
    )
}

const styles = StyleSheet.create({
    stepper: { flexDirection: 'row', alignItems: 'center', marginRight: -SPACE.near },
    value: { minWidth: SIZE.pill, textAlign: 'center' }
})
