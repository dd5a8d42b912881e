import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { keepsFocus, Pill, PlainInput } from '@/components'
import { SPACE } from '@/constants'
import { EDITOR_COMMAND } from '@/editor/messages'
import { usePalette } from '@/hooks'

/** The search bar's second line. */
export function ReplaceRow({ replacement, hasMatches, onChange, onCommand }) {
    const { t } = useTranslation()
    const palette = usePalette()
    // With nothing found yet, the query is still to be typed.
    const [startsFocused] = useState(hasMatches && replacement === '')
    const replaceMatch = () => onCommand(EDITOR_COMMAND.replaceMatch, replacement)
    const replaceAll = () => onCommand(EDITOR_COMMAND.replaceAll, replacement)

    return (
        <View style={[styles.row, { borderColor: palette.background }]}>
            <PlainInput
                autoFocus={startsFocused}
                label={t('search.replaceField')}
                placeholder={t('search.replaceField')}
                value={replacement}
                submitBehavior='submit'
                blurOnSubmit={false}
                style={styles.input}
                onChangeText={onChange}
                onSubmitEditing={replaceMatch}
            />
            <View {...keepsFocus} style={styles.actions}>
                <Pill
                    repeats
                    label={t('search.one')}
                    aria-label={t('search.replaceOne')}
                    disabled={!hasMatches}
                    onPress={replaceMatch}
                />
                <Pill
                    label={t('search.all')}
                    aria-label={t('search.replaceAll')}
                    disabled={!hasMatches}
                    onPress={replaceAll}
                />
            </View>
        </View>
    )
}

const styles = StyleSheet.create({
    row: { width: '100%', flexDirection: 'row', borderTopWidth: SPACE.seam },
    input: { flex: 1, minWidth: 0, paddingRight: SPACE.tight, outlineWidth: 0, outlineStyle: 'solid' },
    actions: { flexDirection: 'row', gap: SPACE.near, paddingRight: SPACE.near }
})
