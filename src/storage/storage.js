import { STORAGE_PROBLEM, StorageError } from './problems'
import { migrate } from './schema'

const DRAFT_FIELDS = 'tabId, workspaceId, relPath, baseHash, updatedAt, isWriting, isCutShort'

/**
 * Opens the database, which has expo-sqlite's asynchronous calls, or fails with a StorageError.
 * Gives the `storage` and what it holds. Drafts come without their bytes, which `readDraft` fetches.
 */
export async function openStorage(openDatabase) {
    try {
        const database = await openDatabase()
        await migrate(database)
        return { storage: createStorage(database), ...await readAll(database) }
    } catch (error) {
        throw error instanceof StorageError ? error : new StorageError(STORAGE_PROBLEM.unreadable, error)
    }
}

async function readAll(database) {
    const [workspaces, tabs, drafts, settingRows, linkRows] = await Promise.all([
        database.getAllAsync('SELECT * FROM workspaces ORDER BY rowid'),
        database.getAllAsync('SELECT * FROM openTabs ORDER BY rowid'),
        database.getAllAsync(`SELECT ${DRAFT_FIELDS} FROM drafts ORDER BY rowid`),
        database.getAllAsync('SELECT * FROM settings'),
        database.getAllAsync('SELECT * FROM linkUpdates ORDER BY rowid')
    ])
    const settings = Object.fromEntries(settingRows.map(({ name, value }) => [name, JSON.parse(value)]))
    const linkUpdates = linkRows.map(({ workspaceId, progress }) => {
        return { workspaceId, ...JSON.parse(progress) }
    })
    return { workspaces, tabs, drafts, settings, linkUpdates }
}

function createStorage(database) {
    // Statements run in the order of their calls, which the native side's thread pool does not promise.
    let last = Promise.resolve()

    function inTurn(task) {
        const result = last.then(task)
        last = Promise.allSettled([result])
        return result
    }

    const run = (sql, values) => inTurn(() => database.runAsync(sql, values))

    /** Inserts or updates by the row's first field. An update keeps the rowid, and so the order. */
    function put(table, row) {
        const columns = Object.keys(row)
        const updates = columns.slice(1).map((column) => `${column} = excluded.${column}`)
        const sql = `INSERT INTO ${table} (${columns}) VALUES (${columns.map(() => '?')})
            ON CONFLICT (${columns[0]}) DO UPDATE SET ${updates}`
        return run(sql, Object.values(row))
    }

    return {
        putWorkspace: (workspace) => put('workspaces', workspace),
        deleteWorkspace: (id) => run('DELETE FROM workspaces WHERE id = ?', [id]),
        putTab: (tab) => put('openTabs', tab),
        deleteTab: (id) => run('DELETE FROM openTabs WHERE id = ?', [id]),
        putSetting: (name, value) => put('settings', { name, value: JSON.stringify(value) }),
        putDraft: (draft) => put('drafts', draft),
        deleteDraft: (tabId) => run('DELETE FROM drafts WHERE tabId = ?', [tabId]),
        putLinkUpdate: (workspaceId, progress) => {
            return put('linkUpdates', { workspaceId, progress: JSON.stringify(progress) })
        },
        deleteLinkUpdate: (id) => run('DELETE FROM linkUpdates WHERE workspaceId = ?', [id]),

        /** Points a draft at another file, and leaves its bytes alone. */
        moveDraft: ({ tabId, workspaceId, relPath, baseHash, isWriting, isCutShort }) => run(
            `UPDATE drafts SET workspaceId = ?, relPath = ?, baseHash = ?, isWriting = ?, isCutShort = ?
                WHERE tabId = ?`,
            [workspaceId, relPath, baseHash, isWriting, isCutShort, tabId]
        ),

        async readDraft(tabId) {
            const sql = 'SELECT content, writing FROM drafts WHERE tabId = ?'
            const row = await inTurn(() => database.getFirstAsync(sql, [tabId]))
            const content = row.content ?? new Uint8Array()
            return { content, writing: row.writing ?? content }
        }
    }
}

async function keepNothing() {}

/** Takes the place of a database that cannot be used. Only a draft fails, since the user counts on that. */
export const NO_STORAGE = {
    putWorkspace: keepNothing,
    deleteWorkspace: keepNothing,
    putTab: keepNothing,
    deleteTab: keepNothing,
    putSetting: keepNothing,
    deleteDraft: keepNothing,
    putLinkUpdate: keepNothing,
    deleteLinkUpdate: keepNothing,
    putDraft: () => Promise.reject(new StorageError(STORAGE_PROBLEM.unreadable))
}
