import { relaunch, setUp } from '../../test/documents/device'
import { DEFAULT_SETTINGS } from './rules'

test('settings apply at once and survive a relaunch', async () => {
    const { device, app } = await setUp()
    const settings = { fontSize: 24, tabWidth: 4, wrap: false, theme: 'dark', autosaveSeconds: 30 }
    const stored = app.settings.update(settings)
    expect(app.snapshot.settings).toEqual({ ...DEFAULT_SETTINGS, ...settings })
    await stored
    expect((await relaunch(device)).snapshot.settings).toEqual({ ...DEFAULT_SETTINGS, ...settings })
})

test.each([
    { fontSize: 11 }, { fontSize: 25 }, { fontSize: '14' }, { tabWidth: 3 },
    { wrap: 1 }, { theme: 'red' }, { autosaveSeconds: 0 }, { size: 1 }
])('%j is refused, along with what comes with it', async (partial) => {
    const { app } = await setUp()
    expect(await app.settings.update({ theme: 'dark', ...partial })).toBe(false)
    expect(app.snapshot.settings).toEqual(DEFAULT_SETTINGS)
})

test('a stored value that is out of range gives way to the default', async () => {
    const { device } = await setUp()
    device.sqlite.exec('INSERT INTO settings VALUES (\'fontSize\', \'99\'), (\'wrap\', \'false\')')
    expect((await relaunch(device)).snapshot.settings).toEqual({ ...DEFAULT_SETTINGS, wrap: false })
})
