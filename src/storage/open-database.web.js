import { deleteDatabaseAsync, openDatabaseAsync } from 'expo-sqlite'
import {
    asideFolderName, DATABASE_FILES, DATABASE_NAME, STORAGE_PROBLEM, StorageError
} from './database-files'

// Long enough for the page that a reload replaces to let go.
const LOCK_WAIT_MS = 2000

// expo-sqlite's folder in the site's private storage. Its files have random names, and a header of
// 4,096 bytes.
const POOL = 'expo-sqlite'
const POOL_SIZE = 6

let isClaimed = false
let opened = null

/** Only one browser tab can have the database. This one keeps the claim for as long as it lives. */
function claim() {
    return new Promise((resolve, reject) => {
        const keep = () => new Promise(() => resolve())
        navigator.locks
            .request(DATABASE_NAME, { signal: AbortSignal.timeout(LOCK_WAIT_MS) }, keep)
            .catch((error) => reject(new StorageError(STORAGE_PROBLEM.busy, error)))
    })
}

/**
 * expo-sqlite fills its pool only when that is empty, and one that a reload has left half made has
 * no room for a journal. It takes any empty file in as a free one.
 */
async function fillPool() {
    const root = await navigator.storage.getDirectory()
    const pool = await root.getDirectoryHandle(POOL, { create: true })
    const names = await Array.fromAsync(pool.keys())
    if (names.length === 0) return
    for (let count = names.length; count < POOL_SIZE; count++) {
        await pool.getFileHandle(crypto.randomUUID(), { create: true })
    }
}

export async function openDatabase() {
    if (!isClaimed) await claim().then(fillPool)
    isClaimed = true
    // A browser that is short of space may otherwise erase drafts. It may ask the user, so nothing
    // waits for it.
    navigator.storage.persist()
    opened = await openDatabaseAsync(DATABASE_NAME)
    return opened
}

/** SQLite's worker keeps its files open, so they are copied and then emptied. */
export async function setDatabaseAside() {
    await opened?.closeAsync()
    opened = null
    const root = await navigator.storage.getDirectory()
    const pool = await root.getDirectoryHandle(POOL)
    const aside = await root.getDirectoryHandle(asideFolderName(), { create: true })
    for await (const handle of pool.values()) {
        const copy = await aside.getFileHandle(handle.name, { create: true })
        await (await handle.getFile()).stream().pipeTo(await copy.createWritable())
    }
    for (const name of DATABASE_FILES) await deleteDatabaseAsync(name)
}
