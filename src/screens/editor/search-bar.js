import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet, useWindowDimensions, View } from 'react-native'
import { IconAction, keepsFocus, Label, Pill, PlainInput } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { EDITOR_COMMAND } from '@/editor/messages'
import { usePalette } from '@/hooks'
import { selectsOnFocus } from './selects-on-focus'
import { useMatches } from './use-search'

function Toggle({ isOn, ...props }) {
    const palette = usePalette()
    const style = isOn && [styles.switchedOn, { backgroundColor: palette.text }]
    const color = isOn ? 'background' : 'text'

    return <IconAction selected={isOn} color={color} style={style} {...props} />
}

/** A field that keeps the keyboard up when it is submitted. */
function Field({ label, style, ...props }) {
    return (
        <PlainInput
            label={label}
            placeholder={label}
            submitBehavior='submit'
            blurOnSubmit={false}
            style={[styles.input, style]}
            {...props}
        />
    )
}

function ReplaceRow({ replacement, hasMatches, onChange, onCommand }) {
    const { t } = useTranslation()
    const palette = usePalette()
    // With nothing found yet, the query is still to be typed.
    const [startsFocused] = useState(hasMatches && replacement === '')
    const replaceMatch = () => onCommand(EDITOR_COMMAND.replaceMatch, replacement)

    return (
        <View style={[styles.replaceRow, { borderColor: palette.background }]}>
            <Field
                autoFocus={startsFocused}
                label={t('search.replaceField')}
                value={replacement}
                onChangeText={onChange}
                onSubmitEditing={replaceMatch}
            />
            <View {...keepsFocus} style={styles.pills}>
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
                    onPress={() => onCommand(EDITOR_COMMAND.replaceAll, replacement)}
                />
            </View>
        </View>
    )
}

export function SearchBar({ search, canReplace, onCommand }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const { query, previous, next } = search
    const matches = useMatches(search)
    const count = t(matches.replaced ? 'search.replaced' : 'search.count', matches)
    // The count lies inside the field, so the room for it grows with the system's text.
    const { fontScale } = useWindowDimensions()
    const [isReplacing, setIsReplacing] = useState(false)
    const [replacement, setReplacement] = useState('')

    return (
        <View style={[styles.bar, { backgroundColor: palette.surface }]}>
            <View style={[styles.query, { flexBasis: SIZE.searchField * fontScale }]}>
                <Field
                    ref={search.inputRef}
                    autoFocus
                    {...selectsOnFocus}
                    label={t('search.field')}
                    value={query}
                    returnKeyType='search'
                    style={query !== '' && { paddingBottom: SPACE.gutter * fontScale }}
                    onChangeText={search.setQuery}
                    onSubmitEditing={next}
                />
                <Label
                    role='status'
                    aria-live='polite'
                    size='small'
                    color='muted'
                    style={styles.count}
                >
                    {query ? count : ''}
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
                <IconAction
                    repeats
                    icon='previous'
                    label={t('search.previous')}
                    onPress={previous}
                />
                <IconAction repeats icon='next' label={t('search.next')} onPress={next} />
                <IconAction icon='close' label={t('search.close')} onPress={search.close} />
            </View>
            {canReplace && isReplacing && (
                <ReplaceRow
                    replacement={replacement}
                    hasMatches={matches.total > 0}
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
    query: { flexGrow: 1, flexDirection: 'row', minHeight: SIZE.bar },
    input: {
        flex: 1,
        minWidth: 0,
        paddingRight: SPACE.tight,
        outlineWidth: 0,
        outlineStyle: 'solid'
    },
    count: { position: 'absolute', left: SPACE.gutter, bottom: SPACE.seam, pointerEvents: 'none' },
    actions: { flexDirection: 'row' },
    replaceRow: { width: '100%', flexDirection: 'row', borderTopWidth: SPACE.seam },
    pills: { flexDirection: 'row', gap: SPACE.near, paddingRight: SPACE.near },
    switchedOn: { borderRadius: RADIUS.card }
})
