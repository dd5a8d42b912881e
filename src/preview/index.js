export { TYPING_PAUSE } from './notes'
export { createPlace, PANE } from './place'
export { createPreviewSession } from './session'
