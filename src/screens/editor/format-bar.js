import { useTranslation } from 'react-i18next'
import { ScrollView, StyleSheet, View } from 'react-native'
import { useKeyboardState } from 'react-native-keyboard-controller'
import { IconAction, Label, Tappable } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { usePalette } from '@/hooks'
import { EDITOR_COMMAND } from '@/editor/messages'
import { keepsFocus } from './keeps-focus'

const HISTORY = ['undo', 'redo']
const INDENTING = ['indent', 'outdent']
const MARKDOWN = ['bold', 'italic', 'strikethrough', 'heading', 'quote', 'code', 'list', 'link', 'formula', 'diagram']
// The symbols that phone keyboards bury: those of tables and TeX, and those of code.
const SYMBOLS = { markdown: [...'|\\^_{}'], code: [...'<>/="\'{}()[];:#`_|&\\'] }

export function FormatBar({ tab, leavesRoom, onCommand }) {
    const { t } = useTranslation()
    const palette = usePalette()
    const hasKeyboard = useKeyboardState((keyboard) => keyboard.isVisible)
    const isMarkdown = tab.language === 'markdown'
    const commands = [...HISTORY, ...(isMarkdown ? MARKDOWN : []), ...INDENTING]
    const hideKeyboard = <IconAction icon='hideKeyboard' label={t('format.hideKeyboard')} onPress={() => onCommand(EDITOR_COMMAND.blur)} />

    if (tab.readOnly) return null

    return (
        <View
            {...keepsFocus}
            role='toolbar'
            aria-label={t('format.title')}
            style={[styles.bar, { backgroundColor: palette.surface }, leavesRoom && styles.besideToggle]}
        >
            <ScrollView horizontal keyboardShouldPersistTaps='always' showsHorizontalScrollIndicator={false}>
                {commands.map((name) => (
                    <IconAction key={name} icon={name} label={t(`format.${name}`)} onPress={() => onCommand(EDITOR_COMMAND[name])} />
                ))}
                {(isMarkdown ? SYMBOLS.markdown : SYMBOLS.code).map((symbol) => (
                    <Tappable key={symbol} aria-label={t('format.insert', { symbol })} onPress={() => onCommand(EDITOR_COMMAND.insert, symbol)}>
                        <Label strong size='large' style={styles.symbol}>{symbol}</Label>
                    </Tappable>
                ))}
                {!hasKeyboard && hideKeyboard}
            </ScrollView>
            {/* While the keyboard is up, the way to hide it does not scroll out of reach. */}
            {hasKeyboard && hideKeyboard}
        </View>
    )
}

const styles = StyleSheet.create({
    bar: {
        flexDirection: 'row',
        minHeight: SIZE.bar,
        marginHorizontal: SPACE.gutter,
        marginVertical: SPACE.near,
        paddingHorizontal: SPACE.tight,
        borderRadius: RADIUS.card,
        overflow: 'hidden'
    },
    besideToggle: { marginRight: SPACE.gutter + SIZE.bar + SPACE.near },
    symbol: { textAlign: 'center' }
})
