import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { IconAction, keepsFocus, Label, PlainInput } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { usePalette } from '@/hooks'
import { ReplaceRow } from './replace-row'
import { selectsOnFocus } from './selects-on-focus'

function Toggle({ isOn, ...props }) {
    const palette = usePalette()
    const style = isOn && [styles.switchedOn, { backgroundColor: palette.text }]

    return <IconAction selected={isOn} color={isOn ? 'background' : 'text'} style={style} {...props} />
}

export function SearchBar({ search, canReplace, onCommand }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const count = t(search.matches.replaced ? 'search.replaced' : 'search.count', search.matches)
    const [isReplacing, setIsReplacing] = useState(false)
    const [replacement, setReplacement] = useState('')

    return (
        <View style={[styles.bar, { backgroundColor: palette.surface }]}>
            <View style={styles.query}>
                <PlainInput
                    ref={search.inputRef}
                    autoFocus
                    {...selectsOnFocus}
                    label={t('search.field')}
                    placeholder={t('search.field')}
                    value={search.query}
                    returnKeyType='search'
                    submitBehavior='submit'
                    blurOnSubmit={false}
                    style={[styles.input, search.query !== '' && styles.aboveCount]}
                    onChangeText={search.setQuery}
                    onSubmitEditing={search.next}
                />
                <Label role='status' aria-live='polite' size='small' color='muted' style={styles.count}>
                    {search.query ? count : ''}
                </Label>
            </View>
            <View {...keepsFocus} style={styles.actions}>
                <Toggle
                    icon='caseSensitive'
                    label={t('search.matchCase')}
                    isOn={search.caseSensitive}
                    onPress={search.toggleCase}
                />
                {canReplace && (
                    <Toggle
                        icon='replace'
                        label={t('search.replace')}
                        isOn={isReplacing}
                        onPress={() => setIsReplacing(!isReplacing)}
                    />
                )}
                <IconAction repeats icon='previous' label={t('search.previous')} onPress={search.previous} />
                <IconAction repeats icon='next' label={t('search.next')} onPress={search.next} />
                <IconAction icon='close' label={t('search.close')} onPress={search.close} />
            </View>
            {canReplace && isReplacing && (
                <ReplaceRow
                    replacement={replacement}
                    hasMatches={search.matches.total > 0}
                    onChange={setReplacement}
                    onCommand={onCommand}
                />
            )}
        </View>
    )
}

const styles = StyleSheet.create({
    // On a narrow phone the buttons drop to a second line.
    bar: {
        flexDirection: 'row',
        flexWrap: 'wrap',
        justifyContent: 'flex-end',
        marginHorizontal: SPACE.gutter,
        marginBottom: SPACE.near,
        borderRadius: RADIUS.card
    },
    query: { flexGrow: 1, flexBasis: SIZE.searchField, flexDirection: 'row', minHeight: SIZE.bar },
    input: { flex: 1, minWidth: 0, paddingRight: SPACE.tight, outlineWidth: 0, outlineStyle: 'solid' },
    aboveCount: { paddingBottom: SPACE.gutter },
    count: { position: 'absolute', left: SPACE.gutter, bottom: SPACE.seam, pointerEvents: 'none' },
    actions: { flexDirection: 'row' },
    switchedOn: { borderRadius: RADIUS.card }
})
