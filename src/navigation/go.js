import { createNavigationContainerRef, DrawerActions, StackActions } from '@react-navigation/native'
import { ROUTE } from './routes'

export const navigationRef = createNavigationContainerRef()

/**
 * Shows the files or the editor. Screens above them are closed, as opening them on top would mount
 * a second editor.
 */
function showInDrawer(name) {
    navigationRef.dispatch(StackActions.popTo(ROUTE.main))
    navigationRef.dispatch(DrawerActions.jumpTo(name))
}

function pushOnFiles(name, params) {
    showInDrawer(ROUTE.files)
    navigationRef.dispatch(StackActions.push(name, params))
}

/** Every way to a screen. Each works from wherever the user is. */
export const go = {
    back: () => navigationRef.goBack(),
    toEditor: () => showInDrawer(ROUTE.editor),
    toFolder: (workspaceId, relPath = '') => pushOnFiles(ROUTE.browser, { workspaceId, relPath }),
    toSettings: () => navigationRef.navigate(ROUTE.settings),

    toPicture(workspaceId, relPath) {
        navigationRef.navigate(ROUTE.picture, { workspaceId, relPath })
    },

    toWorkspaces() {
        showInDrawer(ROUTE.files)
        navigationRef.dispatch(StackActions.popTo(ROUTE.workspaces))
    },

    /** Starts a new search, in place of one that was left open beneath the editor. */
    toFind(workspaceId) {
        showInDrawer(ROUTE.files)
        const show = navigationRef.getCurrentRoute().name === ROUTE.find
            ? StackActions.replace
            : StackActions.push
        navigationRef.dispatch(show(ROUTE.find, { workspaceId }))
    },

    /** `cameFrom` is the `{ workspaceId, relPath, isFile }` that the user is in, if any. */
    toServer: (cameFrom) => navigationRef.navigate(ROUTE.server, cameFrom),

    /** Shows the page in the tab `tabId`, or without one the page that the LAN server gives. */
    toPage: (tabId) => navigationRef.navigate(ROUTE.page, tabId && { tabId })
}
