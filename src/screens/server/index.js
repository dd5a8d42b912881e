export * from './server-button'
export * from './server-screen'
