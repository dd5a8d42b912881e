import { readFileSync } from 'node:fs'
import Sqlite from 'better-sqlite3'
import { asExpoDatabase } from '../../test/documents/database'
import { Device, relaunch } from '../../test/documents/device'
import { createMemoryFolder } from '../../test/folders/memory-folder'
import { createDatabase } from './database'

const FIRST_RELEASE = readFileSync(require.resolve('../../test/storage/version-1.sql'), 'utf8')

const BASE_HASH = '67725c09bc145e469ec5a11876aac1dc69f66ef6'

test('a database of the first release opens whole', async () => {
    const sqlite = new Sqlite(':memory:').exec(FIRST_RELEASE)
    const { storage, open } = createDatabase({ openDatabase: async () => asExpoDatabase(sqlite) })
    expect(await open()).toMatchObject({
        workspaces: [
            { id: 'w2', name: 'Notes', bookmark: 'notes', providerLabel: 'iCloud Drive', accessState: 'ok' },
            { id: 'w1', name: 'Sité', bookmark: 'site', addedAt: '2027-01-05T09:00:00.000Z', accessState: 'stale' }
        ],
        tabs: [
            { id: 't2', workspaceId: 'w1', relPath: 'index.html', cursor: 2, viewMode: 'preview', isActive: 0 },
            { id: 't1', relPath: 'día/a.md', savedHash: BASE_HASH, scrollTop: 1.5, viewMode: 'split', isActive: 1 }
        ],
        drafts: [{ tabId: 't1', workspaceId: 'w2', relPath: 'día/a.md', baseHash: BASE_HASH }],
        settings: { fontSize: 18, tabWidth: 2, wrap: false, theme: 'dark', autosaveSeconds: 10 },
        linkUpdates: []
    })
    expect((await storage.readDraft('t1')).content.toString()).toBe('one\r\ntwö')
})

test('its draft is restored and saved, with no conflict', async () => {
    const device = new Device({ 'día/a.md': 'one\r\n' })
    device.folders.site = createMemoryFolder({ 'index.html': 'old' })
    device.sqlite.exec(FIRST_RELEASE)
    const app = await relaunch(device, 'restore')
    await app.save()
    expect([await device.read('día/a.md'), device.drafts()]).toEqual(['one\r\ntwö', []])
    expect(app.questions).toHaveLength(1)
})
