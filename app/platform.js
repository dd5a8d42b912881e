import { randomUUID } from 'expo-crypto'
import { sha1 } from '@/folders/platform'
import { folderProvider } from '@/folders/provider'
import { loadContents } from '@/screens/later/load'
import { openDatabase, setDatabaseAside } from '@/storage/open-database'

const clock = {
    now: () => Date.now(),
    setTimeout: (task, ms) => setTimeout(task, ms),
    clearTimeout: (timer) => clearTimeout(timer)
}

const loadLinkSearch = async () => (await loadContents()).linkSearch

export const platform = {
    openDatabase, setDatabaseAside, folderProvider, loadLinkSearch, clock,
    hash: sha1,
    newId: randomUUID
}
