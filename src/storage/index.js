export { createDatabase } from './database'
export { STORAGE_PROBLEM, StorageError } from './problems'
