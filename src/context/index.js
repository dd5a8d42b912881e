export * from './documents-context'
export * from './server-context'
