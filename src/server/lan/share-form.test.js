import { freePort, occupyPort, rawRequest, sendRaw } from '../../../e2e/support/raw-http'
import { createMemoryFolder } from '../../../test/folders/memory-folder'
import { asSiteFolder, createTestFlags } from '../../../test/server/parts'
import { createNodeNetwork } from '../../../test/server/networks'
import { createLanServer } from './lan-server'
import { createShareForm } from './share-form'

const WORKSPACES = ['home', 'notes', 'work']
const SITE = { workspaceId: 'notes', relPath: 'site' }
const folder = createMemoryFolder({
    'site/index.html': 'home', 'site/css/a.css': '', 'diary.md': 'private', 'days/1.md': '', 'demo/a.html': ''
})
let stored, server, form, port

function launch() {
    server?.stop()
    const flags = createTestFlags(stored)
    server = createLanServer({ network: createNodeNetwork(), flags })
    form = createShareForm({ flags, lanServer: server, siteFolderOf: () => asSiteFolder(folder) })
}

const offered = () => form.getSnapshot().share

function open({ cameFromId, activeId, ...inside }) {
    const cameFrom = cameFromId && { workspaceId: cameFromId, relPath: '', ...inside }
    return form.open(cameFrom, activeId ? [activeId, ...WORKSPACES] : WORKSPACES)
}

async function offeredAfterOpening(from) {
    await open(from)
    return offered()
}

function pressStart() {
    form.submit()
    return new Promise((resolve) => server.subscribe(resolve))
}

async function shareSite() {
    await open({})
    form.choose(SITE)
    await pressStart()
}

beforeEach(async () => {
    port = await freePort()
    // The flags as version 1.0.0 stored them.
    stored = new Map([['server.port', String(port)], ['server.networkAccess', 'granted']])
    launch()
})
afterEach(() => server.stop())

test('at first it offers the root of the workspace that the user came from, on the stored port', async () => {
    expect(form.getSnapshot().share).toBeNull()
    expect(await offeredAfterOpening({ cameFromId: 'work', activeId: 'notes' }))
        .toEqual({ workspaceId: 'work', relPath: '' })
    expect((await offeredAfterOpening({ activeId: 'notes' })).workspaceId).toBe('notes')
    expect((await offeredAfterOpening({ cameFromId: 'removed' })).workspaceId).toBe('home')
    expect(form.getSnapshot().portText).toBe(String(port))
})

test.each([
    [{ relPath: 'site' }, 'site', 'site'],
    [{ relPath: 'days' }, 'days', 'days'],
    [{ relPath: 'site/css/a.css', isFile: true }, 'site', 'site'],
    [{ relPath: 'demo/a.html', isFile: true }, 'demo', 'demo'],
    [{ relPath: 'days/1.md', isFile: true }, 'days', 'site'],
    [{ relPath: 'diary.md', isFile: true }, '', 'site']
])('from %j it offers "%s", and "%s" once the site has been shared', async (inside, first, later) => {
    const from = { cameFromId: 'notes', ...inside }
    expect((await offeredAfterOpening(from)).relPath).toBe(first)
    await shareSite()
    launch()
    expect((await offeredAfterOpening(from)).relPath).toBe(later)
})

test('it counts the notes that a folder would give away', async () => {
    const counted = () => new Promise((resolve) => form.subscribe(resolve))
    await open({ cameFromId: 'notes' })
    await counted()
    expect(form.getSnapshot().noteCount).toBe(2)
    form.choose(SITE)
    await counted()
    expect(form.getSnapshot().noteCount).toBe(0)
})

test('after a relaunch, Start shares no more than it did before', async () => {
    await shareSite()
    launch()
    await open({ activeId: 'work' })
    await pressStart()
    expect((await sendRaw(port, rawRequest('GET /'))).body).toBe('home')
    expect((await sendRaw(port, rawRequest('GET /diary.md'))).status).toBe(404)
})

test('each workspace has its own folder', async () => {
    await shareSite()
    server.stop()
    expect(await offeredAfterOpening({ cameFromId: 'work' })).toEqual({ workspaceId: 'work', relPath: '' })
    await pressStart()
    launch()
    expect(await offeredAfterOpening({ cameFromId: 'notes' })).toEqual(SITE)
})

test('Stop and Start share the same folder again, wherever the user came from', async () => {
    await shareSite()
    await open({ cameFromId: 'work' })
    server.stop()
    expect(offered()).toEqual(SITE)
})

test('an error goes when its cause is changed, and not before', async () => {
    const busy = await occupyPort()
    await open({ cameFromId: 'notes' })
    form.typePort(String(busy.port))
    await pressStart()
    await busy.release()
    form.choose({ ...SITE, relPath: 'gone' })
    expect(server.getSnapshot().error.kind).toBe('portInUse')
    form.typePort(String(port))
    expect(server.getSnapshot()).toMatchObject({ state: 'stopped', error: null })

    await pressStart()
    await open({ cameFromId: 'notes' })
    expect(server.getSnapshot().error.kind).toBe('noFolder')
    form.choose(SITE)
    expect(server.getSnapshot().error).toBeNull()
})

test('a port that the server may not use starts nothing, and is marked until it is changed', async () => {
    await open({})
    form.typePort('80')
    expect(form.submit()).toBe(false)
    expect([form.getSnapshot().hasBadPort, server.getSnapshot().state]).toEqual([true, 'stopped'])
    form.typePort('8')
    expect(form.getSnapshot().hasBadPort).toBe(false)
})
