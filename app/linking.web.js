import { ROUTE } from '@/navigation'

// React Navigation leaves out a value that reads `undefined`, which a folder may be called. A slash
// keeps it in.
const BROWSER = {
    path: 'browser',
    stringify: { relPath: (relPath) => `/${relPath}` },
    parse: { relPath: (inAddress) => inAddress.replace(/^\//, '') }
}

/**
 * Each screen's address. `initialRouteName` is the screen that a reload puts beneath, for Back to
 * return to.
 */
export const linking = {
    prefixes: [],
    config: {
        initialRouteName: ROUTE.main,
        screens: {
            [ROUTE.main]: {
                initialRouteName: ROUTE.files,
                screens: {
                    [ROUTE.files]: {
                        initialRouteName: ROUTE.workspaces,
                        screens: {
                            [ROUTE.workspaces]: '',
                            [ROUTE.browser]: BROWSER,
                            [ROUTE.find]: 'find'
                        }
                    },
                    [ROUTE.editor]: 'editor'
                }
            },
            [ROUTE.server]: 'server',
            [ROUTE.page]: 'page',
            [ROUTE.picture]: 'picture',
            [ROUTE.settings]: 'settings'
        }
    }
}
