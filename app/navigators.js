import { createDrawerNavigator } from '@react-navigation/drawer'
import { createNativeStackNavigator } from '@react-navigation/native-stack'
import { ROUTE } from '@/navigation'
import {
    BrowserScreen, DrawerMenu, EditorScreen, FindScreen, PageScreen, PictureScreen,
    ServerScreen, SettingsScreen, WorkspacesScreen
} from '@/screens'

const Root = createNativeStackNavigator()
const Drawer = createDrawerNavigator()
const Files = createNativeStackNavigator()

const STACK_OPTIONS = { headerShown: false }
const DRAWER_OPTIONS = { headerShown: false, lazy: false, swipeEnabled: false, drawerType: 'front' }

/** The screens that lead to a file. Going back from the editor returns to the top one. */
function FilesStack() {
    return (
        <Files.Navigator screenOptions={STACK_OPTIONS}>
            <Files.Screen name={ROUTE.workspaces} component={WorkspacesScreen} />
            <Files.Screen name={ROUTE.browser} component={BrowserScreen} />
            <Files.Screen name={ROUTE.find} component={FindScreen} />
        </Files.Navigator>
    )
}

// The editor is a drawer screen so that it stays mounted: its WebView holds each tab's undo history.
function FilesAndEditor() {
    return (
        <Drawer.Navigator drawerContent={(props) => <DrawerMenu {...props} />} screenOptions={DRAWER_OPTIONS}>
            <Drawer.Screen name={ROUTE.files} component={FilesStack} />
            <Drawer.Screen name={ROUTE.editor} component={EditorScreen} />
        </Drawer.Navigator>
    )
}

/** The screens that come up over the files and the editor. */
export function RootStack() {
    return (
        <Root.Navigator screenOptions={STACK_OPTIONS}>
            <Root.Screen name={ROUTE.main} component={FilesAndEditor} />
            <Root.Screen name={ROUTE.server} component={ServerScreen} />
            <Root.Screen name={ROUTE.page} component={PageScreen} />
            <Root.Screen name={ROUTE.picture} component={PictureScreen} />
            <Root.Screen name={ROUTE.settings} component={SettingsScreen} />
        </Root.Navigator>
    )
}
