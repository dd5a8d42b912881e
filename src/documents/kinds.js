export const TAB_STATUS = { unloaded: 'unloaded', loading: 'loading', ready: 'ready', failed: 'failed' }

export const VIEW_MODE = { edit: 'edit', split: 'split', preview: 'preview' }
