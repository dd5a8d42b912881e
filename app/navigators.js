import { createDrawerNavigator } from '@react-navigation/drawer'
import { createNativeStackNavigator } from '@react-navigation/native-stack'
import { useLifecycle, useSnapshot } from '@/hooks'
import { ROUTE } from '@/navigation'
import { DrawerMenu } from '@/screens/drawer-menu'
import { later } from '@/screens/later'
import { WorkspacesScreen } from '@/screens/workspaces'

const BrowserScreen = later('BrowserScreen')
const EditorScreen = later('EditorScreen')
const FindScreen = later('FindScreen')
const PageScreen = later('PageScreen')
const PictureScreen = later('PictureScreen')
const ServerScreen = later('ServerScreen')
const SettingsScreen = later('SettingsScreen')

const Root = createNativeStackNavigator()
const Drawer = createDrawerNavigator()
const Files = createNativeStackNavigator()

// From iOS 26 a drag to the right goes back from anywhere, also inside a zoomed picture or a page.
// This leaves only the swipe from the edge.
const STACK_OPTIONS = { headerShown: false, fullScreenGestureEnabled: false }
const DRAWER_OPTIONS = { headerShown: false, lazy: false, swipeEnabled: false, drawerType: 'front' }

/** The navigators are built while the database opens. Only the screens wait for it. */
const WhenRestored = ({ children }) => useSnapshot(useLifecycle()) && children

const whenRestored = ({ children }) => <WhenRestored>{children}</WhenRestored>

const drawerMenu = (props) => <DrawerMenu {...props} />

/** The screens that lead to a file. Going back from the editor returns to the top one. */
function FilesStack() {
    return (
        <Files.Navigator screenOptions={STACK_OPTIONS} screenLayout={whenRestored}>
            <Files.Screen name={ROUTE.workspaces} component={WorkspacesScreen} />
            <Files.Screen name={ROUTE.browser} component={BrowserScreen} />
            <Files.Screen name={ROUTE.find} component={FindScreen} />
        </Files.Navigator>
    )
}

// The editor is a drawer screen so that it stays mounted: its WebView has the undo history.
function FilesAndEditor() {
    return (
        <Drawer.Navigator drawerContent={drawerMenu} screenOptions={DRAWER_OPTIONS}>
            <Drawer.Screen name={ROUTE.files} component={FilesStack} />
            <Drawer.Screen name={ROUTE.editor} component={EditorScreen} layout={whenRestored} />
        </Drawer.Navigator>
    )
}

/** The screens that come up over the files and the editor. */
export function RootStack() {
    return (
        <Root.Navigator screenOptions={STACK_OPTIONS}>
            <Root.Screen name={ROUTE.main} component={FilesAndEditor} />
            <Root.Group screenLayout={whenRestored}>
                <Root.Screen name={ROUTE.server} component={ServerScreen} />
                <Root.Screen name={ROUTE.page} component={PageScreen} />
                <Root.Screen name={ROUTE.picture} component={PictureScreen} />
                <Root.Screen name={ROUTE.settings} component={SettingsScreen} />
            </Root.Group>
        </Root.Navigator>
    )
}
