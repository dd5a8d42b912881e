import { ROUTE } from '@/navigation'

/** Each screen's address. `initialRouteName` is the screen that a reload puts beneath, for Back to return to. */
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
                            [ROUTE.browser]: 'browser',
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
