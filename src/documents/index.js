export { createDocuments } from './documents'
export { ACCESS_STATE, TAB_STATUS, VIEW_MODE } from './kinds'
export { SETTING_RULES } from './settings'
