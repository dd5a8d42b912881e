// What the first screen can do without. In a browser, these and the libraries that only they use
// are a script of their own, so nothing that the launch needs may import them.
export { ActionSheet } from '@/components/action-sheet'
export * as linkSearch from '@/workspaces/links/link-search'
export { BrowserScreen } from '../browser'
export { EditorScreen } from '../editor'
export { FindScreen } from '../find'
export { PageScreen } from '../page'
export { PictureScreen } from '../picture'
export { ServerScreen } from '../server'
export { SettingsScreen } from '../settings'
export { SwipeToRemove } from '../workspaces/swipe-to-remove'
