import { createStore } from '@/utils/store'
import { NO_STORAGE, openStorage } from './storage'

const NOTHING_STORED = { workspaces: [], tabs: [], drafts: [], settings: {}, linkUpdates: [] }

const CALLS = [...Object.keys(NO_STORAGE), 'moveDraft', 'readDraft']

/** The app's one database. Its snapshot is the STORAGE_PROBLEM that keeps it from use, or null. */
export function createDatabase({ openDatabase, setDatabaseAside }) {
    const problem = createStore(null)
    let current = NO_STORAGE

    return {
        subscribe: problem.subscribe,
        getSnapshot: problem.getSnapshot,

        /** The calls of storage.js. They keep nothing while the database is not open. */
        storage: Object.fromEntries(CALLS.map((name) => [name, (...values) => current[name](...values)])),

        /** Gives what earlier runs have stored. */
        async open() {
            try {
                const { storage, ...stored } = await openStorage(openDatabase)
                current = storage
                return stored
            } catch (error) {
                if (!error.problem) throw error
                problem.set(error.problem)
                return NOTHING_STORED
            }
        },

        /** Keeps an unreadable database whole in a folder beside it, and opens a new, empty one. */
        async startNew() {
            await setDatabaseAside()
            current = (await openStorage(openDatabase)).storage
            problem.set(null)
        }
    }
}
