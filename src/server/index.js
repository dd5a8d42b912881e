export { SERVER_FAILURE } from './errors'
export { createFlags } from './flags'
export * from './lan'
export * from './preview'
