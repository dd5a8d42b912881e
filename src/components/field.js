import { useEffect, useImperativeHandle, useRef } from 'react'
import { StyleSheet, TextInput, View } from 'react-native'
import { RADIUS, SPACE, TOUCH_TARGET, TYPE_SIZE, TYPEFACE } from '@/constants'
import { usePalette } from '@/hooks'
import { GroupTitle } from './group'
import { Label } from './label'

/**
 * A text box that keeps what is typed as it is typed. On iOS, modules/straight-quotes does its part
 * of that.
 */
export function PlainInput({ ref, label, autoFocus, style, ...props }) {
    const palette = usePalette()
    const input = useRef(null)

    useImperativeHandle(ref, () => input.current, [])

    // Focus waits for the input's own effects: in a browser, one of them puts the caret back in
    // front of an early key.
    useEffect(() => {
        if (autoFocus) input.current.focus()
    }, [autoFocus])

    return (
        <TextInput
            ref={input}
            aria-label={label}
            autoCapitalize='none'
            autoComplete='off'
            autoCorrect={false}
            spellCheck={false}
            smartInsertDelete={false}
            placeholderTextColor={palette.muted}
            selectionColor={palette.accentText}
            style={[styles.input, { color: palette.text }, style]}
            {...props}
        />
    )
}

/** A form's field, with its label above and its error or its hint below. */
export function Field({ label, error, hint, ...props }) {
    const palette = usePalette()

    return (
        <View style={styles.field}>
            <GroupTitle aria-hidden>{label}</GroupTitle>
            <PlainInput
                label={label}
                aria-invalid={Boolean(error)}
                style={[styles.box, { borderColor: error ? palette.accentText : palette.line }]}
                {...props}
            />
            {error && <Label role='alert' size='small' color='accentText'>{error}</Label>}
            {!error && hint && <Label size='small' color='muted'>{hint}</Label>}
        </View>
    )
}

const styles = StyleSheet.create({
    input: {
        minHeight: TOUCH_TARGET,
        paddingHorizontal: SPACE.gutter,
        borderRadius: RADIUS.card,
        fontFamily: TYPEFACE.light,
        fontSize: TYPE_SIZE.large
    },
    field: { gap: SPACE.near },
    box: { borderWidth: 1 }
})
