import { DrawerContentScrollView, useDrawerStatus } from '@react-navigation/drawer'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { Label, Tappable } from '@/components'
import { SPACE } from '@/constants'
import { useWindowShortcuts } from '@/hooks'
import { Icon } from '@/icons'
import { go } from '@/navigation'
import { APP_SHORTCUT } from '@/utils/shortcuts'
// The folder's index would bring the whole Find screen into the launch.
import { useShowFind } from './find/use-show-find'

const destinations = (showFind) => [
    { name: 'workspaces', icon: 'folder', show: go.toWorkspaces },
    { name: 'editor', icon: 'edit', show: go.toEditor },
    { name: 'find', icon: 'search', show: showFind },
    { name: 'server', icon: 'serverOn', show: go.toServer },
    { name: 'settings', icon: 'settings', show: go.toSettings }
]

export function DrawerMenu({ navigation }) {
    const { t } = useTranslation()
    const isClosed = useDrawerStatus() === 'closed'
    const showFind = useShowFind()

    // The drawer is mounted beneath every screen, so this works from all of them.
    useWindowShortcuts(Boolean(showFind), () => choose(showFind), APP_SHORTCUT.findInFolder)

    function choose(show) {
        navigation.closeDrawer()
        show()
    }

    return (
        <DrawerContentScrollView>
            <View role='navigation' aria-hidden={isClosed}>
                <Label size='title' style={styles.name}>{t('common.appName')}</Label>
                {destinations(showFind).map(({ name, icon, show }) => show && (
                    <Tappable
                        key={name}
                        tabIndex={isClosed ? -1 : 0}
                        style={styles.row}
                        onPress={() => choose(show)}
                    >
                        <Icon name={icon} />
                        <Label caps>{t(`${name}.title`)}</Label>
                    </Tappable>
                ))}
            </View>
        </DrawerContentScrollView>
    )
}

const styles = StyleSheet.create({
    name: { padding: SPACE.gutter, paddingTop: SPACE.tight },
    row: {
        flexDirection: 'row',
        alignItems: 'center',
        justifyContent: 'flex-start',
        gap: SPACE.gutter,
        padding: SPACE.gutter
    }
})
