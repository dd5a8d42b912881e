/**
 * The names of the screens in app/navigators.js. `main` and `files` are navigators that hold
 * others.
 */
export const ROUTE = {
    main: 'main',
    files: 'files',
    workspaces: 'workspaces',
    browser: 'browser',
    find: 'find',
    editor: 'editor',
    server: 'server',
    page: 'page',
    picture: 'picture',
    settings: 'settings'
}
