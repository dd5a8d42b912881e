export { createDatabase } from './database'
export { STORAGE_PROBLEM } from './database-files'
