import { STORAGE_PROBLEM, StorageError } from './database-files'

// Entry n takes the schema from version n to n + 1. Add to the end, and never change a released
// one. A draft's bytes are BLOBs, because iOS cuts TEXT at a NUL. They allow NULL, which is how
// SQLite may bind no bytes.
export const MIGRATIONS = [`
    CREATE TABLE workspaces (
        id TEXT PRIMARY KEY, name TEXT NOT NULL, bookmark TEXT NOT NULL, providerLabel TEXT,
        addedAt TEXT NOT NULL, accessState TEXT NOT NULL
    );
    CREATE TABLE openTabs (
        id TEXT PRIMARY KEY, workspaceId TEXT NOT NULL, relPath TEXT NOT NULL,
        language TEXT NOT NULL, savedHash TEXT, isDirty INTEGER NOT NULL, cursor INTEGER NOT NULL,
        scrollTop REAL NOT NULL, viewMode TEXT NOT NULL, isActive INTEGER NOT NULL
    );
    CREATE TABLE drafts (
        tabId TEXT PRIMARY KEY, workspaceId TEXT NOT NULL, relPath TEXT NOT NULL, baseHash TEXT,
        updatedAt TEXT NOT NULL, isWriting INTEGER NOT NULL, isCutShort INTEGER NOT NULL,
        content BLOB, writing BLOB
    );
    CREATE TABLE settings (name TEXT PRIMARY KEY, value TEXT NOT NULL);
`, `
    CREATE TABLE linkUpdates (workspaceId TEXT PRIMARY KEY, progress TEXT NOT NULL);
`]

/** Brings the database up to date, a whole step at a time. One newer than the app is left alone. */
export async function migrate(database, migrations = MIGRATIONS) {
    const { user_version: version } = await database.getFirstAsync('PRAGMA user_version')
    if (version > migrations.length) throw new StorageError(STORAGE_PROBLEM.newer)
    // A large draft is written page by page, and in a browser each page is a slow call.
    if (version === 0) await database.execAsync('PRAGMA page_size = 65536')
    for (let step = version; step < migrations.length; step++) {
        const sql = `${migrations[step]}; PRAGMA user_version = ${step + 1}`
        await database.withTransactionAsync(() => database.execAsync(sql))
    }
}
