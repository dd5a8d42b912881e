export { createLanServer, SERVER_STATE, servedUrlOf } from './lan-server'
export { PORTS } from './port'
export { createShareForm, offeredPlace } from './share-form'
