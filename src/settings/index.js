export { DEFAULT_SETTINGS, SETTING_RULES } from './rules'
export { createSettings } from './settings'
