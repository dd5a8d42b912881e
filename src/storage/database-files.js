export const DATABASE_NAME = 'editor.db'

/** The database comes last, so that a new one never meets the old one's journal. */
export const DATABASE_FILES = ['-journal', '-wal', '-shm', ''].map((end) => DATABASE_NAME + end)

/** Where a database that cannot be read is kept. */
export const asideFolderName = () => `unreadable-${Date.now()}`

/** Why the database cannot be used. In each case its files are left as they are. */
export const STORAGE_PROBLEM = { newer: 'newer', unreadable: 'unreadable', busy: 'busy' }

export class StorageError extends Error {
    constructor(problem, cause) {
        super(`The database is ${problem}`)
        Object.assign(this, { name: 'StorageError', problem, cause })
    }
}
