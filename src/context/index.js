export * from './parts-context'
