export { createDrafts } from './drafts'
export { createOffers } from './offers'
