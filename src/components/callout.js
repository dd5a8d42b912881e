import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { usePalette } from '@/hooks'
import { IconAction } from './icon-action'
import { Label } from './label'

/** A banner. It takes its own room, so that it covers nothing and the keyboard never covers it. */
export function Callout({ title, text, isProblem, onDismiss, style, children }) {
    const { t } = useTranslation()
    const palette = usePalette()

    return (
        <View style={[styles.callout, { backgroundColor: palette.raised }, style]}>
            <View style={styles.body}>
                <View role='alert' aria-live='polite' style={styles.words}>
                    <Label strong size='small' color={isProblem ? 'accentText' : 'text'}>
                        {title}
                    </Label>
                    {text && <Label size='small'>{text}</Label>}
                </View>
                {children && <View style={styles.actions}>{children}</View>}
            </View>
            {onDismiss && (
                <IconAction icon='close' label={t('common.dismiss')} onPress={onDismiss} />
            )}
        </View>
    )
}

const styles = StyleSheet.create({
    callout: {
        flexDirection: 'row',
        alignItems: 'flex-start',
        marginHorizontal: SPACE.gutter,
        marginBottom: SPACE.near,
        borderRadius: RADIUS.card
    },
    // On a wide screen the buttons stand beside the words, since a phone on its side has little
    // height to give.
    body: {
        flex: 1,
        flexDirection: 'row',
        flexWrap: 'wrap',
        alignItems: 'center',
        padding: SPACE.gutter,
        gap: SPACE.near
    },
    words: { flexGrow: 1, flexShrink: 1, flexBasis: SIZE.tab, gap: SPACE.tight },
    actions: { maxWidth: '100%', flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.near }
})
