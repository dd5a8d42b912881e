export { createDocuments } from './documents'
export { TAB_STATUS, VIEW_MODE } from './kinds'
export { endStaleNotices } from './stale-notices'
