export * from './parts-context'
export * from './server-context'
