import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs'
import { tmpdir } from 'node:os'
import path from 'node:path'
import Sqlite from 'better-sqlite3'
import { asExpoDatabase } from '../../test/documents/database'
import { Device, relaunch } from '../../test/documents/device'
import { migrate, MIGRATIONS } from './schema'

const versionOf = (sqlite) => sqlite.pragma('user_version', { simple: true })

const tablesOf = (sqlite) => sqlite.prepare('SELECT name FROM sqlite_master WHERE type = \'table\'').pluck().all()

test('a new database gets its tables and the current version', async () => {
    const sqlite = new Sqlite(':memory:')
    await migrate(asExpoDatabase(sqlite))
    expect(tablesOf(sqlite)).toEqual(['workspaces', 'openTabs', 'drafts', 'settings', 'linkUpdates'])
    expect(versionOf(sqlite)).toBe(MIGRATIONS.length)
})

test('an older database moves forward with its rows, and a step that fails leaves no trace', async () => {
    const sqlite = new Sqlite(':memory:')
    await migrate(asExpoDatabase(sqlite))
    sqlite.exec('INSERT INTO settings VALUES (\'wrap\', \'false\')')
    const later = [...MIGRATIONS, 'ALTER TABLE settings ADD note TEXT', 'DROP TABLE settings; NOT SQL']
    await expect(migrate(asExpoDatabase(sqlite), later)).rejects.toMatchObject({ code: 'SQLITE_ERROR' })
    expect(versionOf(sqlite)).toBe(MIGRATIONS.length + 1)
    expect(sqlite.prepare('SELECT * FROM settings').all()).toEqual([{ name: 'wrap', value: 'false', note: null }])
})

test.each([
    ['newer', (file) => new Sqlite(file).exec('PRAGMA user_version = 99').close()],
    ['unreadable', (file) => writeFileSync(file, 'This is not a database. '.repeat(100))]
])('a database that is %s is left as it is, and files can still be saved', async (problem, make) => {
    const folder = mkdtempSync(path.join(tmpdir(), 'storage-'))
    const file = path.join(folder, 'editor.db')
    make(file)
    const before = readFileSync(file)
    const device = Object.assign(new Device({ 'a.md': 'one\n' }), { sqlite: new Sqlite(file) })

    const app = await relaunch(device)
    await app.grants.addFolder()
    await app.open('a.md')
    await app.type('two')
    await app.clock.advance(5000)
    expect(app.snapshot.problems).toEqual({ storage: problem, draft: true })
    await app.save()
    expect([await device.read('a.md'), readFileSync(file)]).toEqual(['one\ntwo', before])
    device.sqlite.close()
    rmSync(folder, { recursive: true })
})

test('an unreadable database can be set aside, and the new one gets all that is open', async () => {
    const device = new Device({ 'a.md': 'one\n' })
    const broken = device.sqlite.exec('PRAGMA user_version = 1')
    const app = await relaunch(device)
    await app.grants.addFolder()
    await app.settings.update({ theme: 'dark' })
    await app.open('a.md')
    await app.type('two')
    await app.clock.advance(5000)

    await Promise.all([app.lifecycle.replaceDatabase(), app.lifecycle.replaceDatabase()])
    expect(device.aside).toBe(broken)
    expect(app.snapshot.problems).toEqual({ storage: null, draft: false })
    const next = await relaunch(device, 'restore')
    expect([next.page.text, next.snapshot.settings.theme]).toEqual(['one\ntwo', 'dark'])
    expect(await next.save()).toBe(true)
})
