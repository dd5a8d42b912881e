import fs from 'node:fs'
import os from 'node:os'
import path from 'node:path'
import { fileURLToPath } from 'node:url'
import Sqlite from 'better-sqlite3'
import { openDatabaseAsync } from 'expo-sqlite'
import { Platform } from 'react-native'
import { excludeFromBackups } from '../../modules/backups'
import { asExpoDatabase } from '../../test/documents/database'
import { createDatabase } from './database'
import { openDatabase, setDatabaseAside } from './open-database'

let mockHome = '/var/mobile/App'

jest.mock('expo-sqlite', () => ({
    get defaultDatabaseDirectory() {
        return `${mockHome}/Documents/SQLite`
    },
    openDatabaseAsync: jest.fn()
}))
jest.mock('../../modules/backups', () => ({ excludeFromBackups: jest.fn() }))
jest.mock(
    '../../node_modules/expo-file-system/src/ExpoFileSystem',
    () => jest.requireActual('../../test/folders/file-system-stand-in').FileSystem
)

const IOS_DIRECTORY = 'file:///var/mobile/App/Library/Application%20Support/SQLite'

afterEach(() => jest.clearAllMocks())

test.each([
    ['ios', IOS_DIRECTORY, [[IOS_DIRECTORY]]],
    ['android', undefined, []]
])('on %s the database is out of reach of the Files app and of backups', async (system, directory, exclusions) => {
    jest.replaceProperty(Platform, 'OS', system)
    await openDatabase()
    expect(openDatabaseAsync).toHaveBeenLastCalledWith('editor.db', {}, directory)
    expect(excludeFromBackups.mock.calls).toEqual(exclusions)
})

test.each([
    ['ios', 'Library/Application Support/SQLite'],
    ['android', 'Documents/SQLite']
])('on %s an unreadable database is set aside whole, and a new one opens', async (system, place) => {
    jest.replaceProperty(Platform, 'OS', system)
    mockHome = fs.mkdtempSync(path.join(os.tmpdir(), 'storage-'))
    const folder = path.join(mockHome, place)
    const damaged = 'This is not a database. '.repeat(100)
    fs.mkdirSync(folder, { recursive: true })
    fs.writeFileSync(path.join(folder, 'editor.db'), damaged)
    const connections = []
    openDatabaseAsync.mockImplementation(async (name, _, url) => {
        const sqlite = new Sqlite(path.join(url ? fileURLToPath(url) : folder, name))
        connections.push(sqlite)
        return { ...asExpoDatabase(sqlite), closeAsync: async () => sqlite.close() }
    })

    const database = createDatabase({ openDatabase })
    await database.open()
    expect(database.getSnapshot()).toBe('unreadable')
    fs.writeFileSync(path.join(folder, 'editor.db-journal'), 'journal')
    await setDatabaseAside()
    expect(await database.open()).toMatchObject({ workspaces: [], drafts: [] })
    expect(database.getSnapshot()).toBeNull()

    const aside = fs.readdirSync(folder).find((name) => name.startsWith('unreadable-'))
    const kept = (name) => fs.readFileSync(path.join(folder, aside, name), 'utf8')
    expect([kept('editor.db'), kept('editor.db-journal')]).toEqual([damaged, 'journal'])
    expect(connections.map(({ open }) => open)).toEqual([false, true])
    connections[1].close()
    fs.rmSync(mockHome, { recursive: true })
})
