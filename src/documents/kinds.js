export const TAB_STATUS = { unloaded: 'unloaded', loading: 'loading', ready: 'ready', failed: 'failed' }

export const VIEW_MODE = { edit: 'edit', split: 'split', preview: 'preview' }

/** What became of a text that the editor was asked to take. A page that is silent may still take it. */
export const REPLACEMENT = { applied: 'applied', refused: 'refused', unanswered: 'unanswered' }
