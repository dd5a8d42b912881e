export const DATABASE_NAME = 'editor.db'

/** The database comes last, so that a new one never meets the old one's journal. */
export const DATABASE_FILES = ['-journal', '-wal', '-shm', ''].map((ending) => DATABASE_NAME + ending)

/** Where a database that cannot be read is kept. */
export const asideFolderName = () => `unreadable-${Date.now()}`
