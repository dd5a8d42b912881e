export { ACCESS_STATE, hasAccess, inProviderTime, isLostAccess, PROVIDER_WAIT_MS } from './access'
export { createFileActions } from './file-actions'
export { createGrants } from './grants'
export {
    freeName, isLikelyAccepted, nameForToday, namesakeNumber, renamed, splitName, withExtension
} from './names'
export { sortByDate } from './sorting'
export { createWorkspaces } from './workspaces'
