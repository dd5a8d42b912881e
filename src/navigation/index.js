export * from './go'
export * from './routes'
