export { createDocuments } from './documents'
export { endStaleNotices } from './stale-notices'
export { TAB_STATUS, VIEW_MODE } from './tab'
