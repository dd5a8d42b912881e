import pLimit from 'p-limit'
import { createStore } from '@/utils/store'
import { STORAGE_PROBLEM, StorageError } from './database-files'
import { migrate } from './schema'

const NOTHING_STORED = { workspaces: [], tabs: [], drafts: [], settings: {}, linkUpdates: [] }

const DRAFT_FIELDS = 'tabId, workspaceId, relPath, baseHash, updatedAt, isWriting, isCutShort'

/** Drafts come without their bytes, which `readDraft` fetches. */
async function readAll(sqlite) {
    const rowsOf = (table, fields = '*') => {
        return sqlite.getAllAsync(`SELECT ${fields} FROM ${table} ORDER BY rowid`)
    }
    const [workspaces, tabs, drafts, settings, updates] = await Promise.all([
        rowsOf('workspaces'),
        rowsOf('openTabs'),
        rowsOf('drafts', DRAFT_FIELDS),
        rowsOf('settings'),
        rowsOf('linkUpdates')
    ])
    return {
        workspaces,
        tabs,
        drafts,
        settings: Object.fromEntries(settings.map(({ name, value }) => [name, JSON.parse(value)])),
        linkUpdates: updates.map(({ progress, ...row }) => ({ ...row, ...JSON.parse(progress) }))
    }
}

/**
 * The app's one database. `openDatabase` gives it with expo-sqlite's asynchronous calls.
 * The snapshot is the STORAGE_PROBLEM that keeps it from use, or null.
 */
export function createDatabase({ openDatabase, setDatabaseAside }) {
    const problem = createStore(null)
    // Statements run in the order of their calls, which the native thread pool does not promise.
    const inTurn = pLimit(1)
    let sqlite = null

    async function connect() {
        const opened = await openDatabase()
        await migrate(opened)
        const stored = await readAll(opened)
        sqlite = opened
        problem.set(null)
        return stored
    }

    const run = (sql, values) => inTurn(() => sqlite?.runAsync(sql, values))

    const remove = (table, key, value) => run(`DELETE FROM ${table} WHERE ${key} = ?`, [value])

    /** Inserts or updates by the row's first field. An update keeps the rowid, and so the order. */
    function put(table, row) {
        const columns = Object.keys(row)
        const updates = columns.slice(1).map((column) => `${column} = excluded.${column}`)
        const sql = `INSERT INTO ${table} (${columns}) VALUES (${columns.map(() => '?')})
            ON CONFLICT (${columns[0]}) DO UPDATE SET ${updates}`
        return run(sql, Object.values(row))
    }

    /** With no database these keep nothing. Only a draft then fails, as the user counts on it. */
    const storage = {
        putWorkspace: (workspace) => put('workspaces', workspace),
        deleteWorkspace: (id) => remove('workspaces', 'id', id),
        putTab: (tab) => put('openTabs', tab),
        deleteTab: (id) => remove('openTabs', 'id', id),
        putSetting: (name, value) => put('settings', { name, value: JSON.stringify(value) }),
        deleteDraft: (tabId) => remove('drafts', 'tabId', tabId),
        deleteLinkUpdate: (workspaceId) => remove('linkUpdates', 'workspaceId', workspaceId),

        putLinkUpdate(workspaceId, progress) {
            return put('linkUpdates', { workspaceId, progress: JSON.stringify(progress) })
        },

        async putDraft(draft) {
            if (!sqlite) throw new StorageError(STORAGE_PROBLEM.unreadable)
            await put('drafts', draft)
        },

        /** Points a draft at another file, and leaves its bytes alone. */
        moveDraft: ({ tabId, workspaceId, relPath, baseHash, isWriting, isCutShort }) => run(
            `UPDATE drafts SET workspaceId = ?, relPath = ?, baseHash = ?, isWriting = ?,
                isCutShort = ? WHERE tabId = ?`,
            [workspaceId, relPath, baseHash, isWriting, isCutShort, tabId]
        ),

        async readDraft(tabId) {
            const sql = 'SELECT content, writing FROM drafts WHERE tabId = ?'
            const row = await inTurn(() => sqlite.getFirstAsync(sql, [tabId]))
            const content = row.content ?? new Uint8Array()
            return { content, writing: row.writing ?? content }
        }
    }

    return {
        subscribe: problem.subscribe,
        getSnapshot: problem.getSnapshot,
        storage,

        /** Gives what earlier runs have stored. */
        open: () => connect().catch((error) => {
            problem.set(error instanceof StorageError ? error.problem : STORAGE_PROBLEM.unreadable)
            return NOTHING_STORED
        }),

        /** Keeps an unreadable database whole in a folder beside it, and opens a new, empty one. */
        async startNew() {
            await setDatabaseAside()
            await connect()
        }
    }
}
