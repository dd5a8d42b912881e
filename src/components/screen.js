import { useIsFocused } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { ScrollView, StyleSheet, View } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'
import { SIZE, SPACE } from '@/constants'
import { usePalette } from '@/hooks'
import { Icon } from '@/icons'
import { KeyboardAvoidingView } from '@/keyboard'
import { go } from '@/navigation'
import { IconAction } from './icon-action'
import { Label } from './label'
import { Notices } from './notices'
import { Tappable } from './tappable'

/** A screen's title. With a `menu`, which is `{ label, open }`, it is a button. */
function Title({ title, menu }) {
    const text = (
        <Label role='heading' size='title' numberOfLines={1} ellipsizeMode='middle'>{title}</Label>
    )

    if (!menu) return <View style={styles.title}>{text}</View>
    return (
        <Tappable
            aria-label={menu.label}
            style={[styles.title, styles.menuTitle]}
            onPress={menu.open}
        >
            {text}
            <Icon name='next' size={SIZE.smallIcon} />
        </Tappable>
    )
}

/**
 * A screen's frame: header, banners, and a body that stays clear of the system's bars and the
 * keyboard.
 */
export function Screen({
    title, titleMenu, onBack = go.back, leading, actions, hidesHeader, children
}) {
    const { t } = useTranslation()
    const palette = usePalette()
    const isFocused = useIsFocused()
    const { top, right, bottom, left } = useSafeAreaInsets()
    const safeArea = {
        paddingTop: top,
        paddingRight: right,
        paddingBottom: bottom,
        paddingLeft: left
    }

    return (
        <KeyboardAvoidingView
            behavior='padding'
            keyboardVerticalOffset={-bottom}
            style={[styles.fill, { backgroundColor: palette.background }]}
        >
            <View role='main' style={[styles.fill, safeArea]}>
                <View style={[styles.header, hidesHeader && styles.hidden]}>
                    {leading ?? (
                        <IconAction
                            repeats
                            icon='back'
                            label={t('common.back')}
                            onPress={() => onBack()}
                        />
                    )}
                    <Title title={title} menu={titleMenu} />
                    {actions}
                </View>
                {isFocused && <Notices />}
                <View style={styles.fill}>{children}</View>
            </View>
        </KeyboardAvoidingView>
    )
}

/**
 * The content style of a list or a page: gutters, and a width that still reads well on a tablet.
 */
export const column = {
    width: '100%',
    maxWidth: SIZE.column,
    alignSelf: 'center',
    paddingHorizontal: SPACE.gutter
}

/** A scrolling body of Groups. */
export function ScreenScroll({ children }) {
    return (
        <ScrollView
            keyboardShouldPersistTaps='handled'
            contentContainerStyle={[column, styles.groups]}
        >
            {children}
        </ScrollView>
    )
}

const styles = StyleSheet.create({
    fill: { flex: 1 },
    header: {
        flexDirection: 'row',
        alignItems: 'center',
        minHeight: SIZE.header,
        paddingHorizontal: SPACE.tight
    },
    hidden: { display: 'none' },
    title: { flex: 1, marginHorizontal: SPACE.near },
    menuTitle: {
        flexDirection: 'row',
        alignItems: 'center',
        justifyContent: 'flex-start',
        gap: SPACE.tight
    },
    groups: { gap: SPACE.section, paddingTop: SPACE.near, paddingBottom: SPACE.section }
})
