export { LinkUpdateNotice } from './link-update-notice'
export { LinkUpdatePrompt } from './link-update-prompt'
export { LinkedFrom } from './linked-from'
