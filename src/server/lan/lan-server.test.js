import { FAILURE, FolderError } from '@/folders/errors'
import { freePort, isRefused, occupyPort, rawRequest, sendRaw } from '../../../e2e/support/raw-http'
import { createMemoryFolder } from '../../../test/folders/memory-folder'
import { asSiteFolder, createTestFlags } from '../../../test/server/parts'
import { createNodeNetwork } from '../../../test/server/networks'
import { socketError } from '../errors'
import { CHECK_MS, createLanServer, servedUrlOf } from './lan-server'
import { LOG_LENGTH, LOG_PAUSE_MS } from './request-log'

let folder, network, flags, server, states, port

const start = (changes) => (
    server.start({ workspaceId: 'w', folder: asSiteFolder(folder), rootRelPath: 'site', port, ...changes })
)
const failure = () => server.getSnapshot().error?.kind

beforeEach(async () => {
    folder = createMemoryFolder({ 'site/index.html': 'home' })
    flags = createTestFlags()
    network = createNodeNetwork()
    server = createLanServer({ network, flags, now: () => new Date(0) })
    states = []
    server.subscribe(() => states.push(server.getSnapshot().state))
    port = await freePort()
})

afterEach(() => {
    server.stop()
    jest.useRealTimers()
})

test('it goes from starting to running to stopped, and answers only while running', async () => {
    await start()
    expect(server.getSnapshot().url).toBe(`http://127.0.0.1:${port}/`)
    expect((await sendRaw(port, rawRequest('GET /'))).body).toBe('home')
    server.stop()
    expect([...new Set(states)]).toEqual(['starting', 'running', 'stopped'])
    expect(await isRefused(port)).toBe(true)
})

test('it listens on the LAN address alone, and only once however often it is started', async () => {
    const listen = jest.spyOn(network, 'listen')
    await Promise.all([start(), start()])
    expect(listen.mock.calls).toMatchObject([[{ host: '127.0.0.1', port }]])
})

test('the log keeps the last 50 requests, newest first, and publishes a burst of them once', async () => {
    jest.useFakeTimers({ doNotFake: ['nextTick'] })
    await start()
    states.length = 0
    for (let number = 1; number <= LOG_LENGTH + 2; number += 1) await sendRaw(port, rawRequest(`GET /${number}?q`))
    jest.advanceTimersByTime(LOG_PAUSE_MS)
    const { log } = server.getSnapshot()
    expect(log).toHaveLength(LOG_LENGTH)
    expect(log[0]).toMatchObject({ time: '1970-01-01T00:00:00.000Z', method: 'GET', path: '/52', status: 404 })
    expect(states).toHaveLength(1)
})

test('a stop in the background says so, and keeps the log, whose names are decoded', async () => {
    await start()
    for (const path of ['/gr%C3%BCn%201.png', '/50%', '/a%0Ab%E2%80%AEc']) {
        await sendRaw(port, rawRequest(`GET ${path}`))
    }
    server.enterBackground()
    const { log, ...status } = server.getSnapshot()
    expect(status).toMatchObject({ state: 'stopped', stoppedInBackground: true })
    expect(log.map(({ path }) => path)).toEqual(['/a%0Ab%E2%80%AEc', '/50%', '/grün 1.png'])
    await start()
    expect(server.getSnapshot().stoppedInBackground).toBe(false)
})

test('it answers to its own address and to .local names, and to no other host', async () => {
    await start()
    const statusFor = async (host) => (await sendRaw(port, rawRequest('GET /', { host }))).status
    for (const host of [`127.0.0.1:${port}`, '127.0.0.1', `My-iPad.LOCAL:${port}`, 'ipad.local.', undefined]) {
        expect([host, await statusFor(host)]).toEqual([host, 200])
    }
    for (const host of [`example.com:${port}`, 'a.local.example.com', '127.0.0.1.example.com', 'notlocal', '']) {
        expect([host, await statusFor(host)]).toEqual([host, 403])
    }
})

test('it sends a page as it is saved, with nothing added', async () => {
    await start()
    expect((await sendRaw(port, rawRequest('GET /', { accept: 'text/html' }))).body).toBe('home')
})

test('it says whether the shared folder has an index.html, as that changes', async () => {
    await start()
    expect(server.getSnapshot().lacksIndex).toBe(false)
    await folder.remove('site/index.html')
    await server.noticeFiles()
    expect(server.getSnapshot()).toMatchObject({ state: 'running', lacksIndex: true })
})

test.each([
    ['in the app', () => server.noticeFiles()],
    ['by another app', () => jest.advanceTimersByTimeAsync(CHECK_MS)]
])('it stops and says why when the shared folder is renamed %s', async (_, notice) => {
    jest.useFakeTimers({ doNotFake: ['nextTick'] })
    await start()
    await folder.move('site', 'web')
    await notice()
    expect(failure()).toBe('noFolder')
    expect(await isRefused(port)).toBe(true)
})

test('it goes on running while a provider is out of reach', async () => {
    jest.spyOn(console, 'warn').mockImplementationOnce(() => {})
    await start()
    folder.stat = () => Promise.reject(new FolderError(FAILURE.unavailable, 'site'))
    await server.noticeFiles()
    expect(server.getSnapshot().state).toBe('running')
})

test('lost access is an error until access is granted again', async () => {
    folder.stat = () => Promise.reject(new FolderError(FAILURE.denied, 'site'))
    await start()
    server.noticeWorkspaces([{ id: 'w', hasAccess: false }])
    expect(failure()).toBe('noFolder')
    server.noticeWorkspaces([{ id: 'w', hasAccess: true }])
    expect(server.getSnapshot()).toMatchObject({ state: 'stopped', error: null })
})

test('it stops when its workspace is removed', async () => {
    await start()
    server.noticeWorkspaces([{ id: 'w', hasAccess: true }])
    expect(server.getSnapshot().state).toBe('running')
    server.noticeWorkspaces([])
    expect(server.getSnapshot().state).toBe('stopped')
})

test('the last port is remembered, and is 8080 at first', async () => {
    expect(await flags.lastPort()).toBe(8080)
    await start()
    expect(await flags.lastPort()).toBe(port)
})

test('a busy port is an error that a later start clears', async () => {
    const busy = await occupyPort()
    await start({ port: busy.port })
    expect([states, failure()]).toEqual([['starting', 'error'], 'portInUse'])
    await busy.release()
    await start({ port: busy.port })
    expect(server.getSnapshot()).toMatchObject({ state: 'running', error: null })
})

test.each([
    'bind failed: EADDRINUSE (Address already in use)',
    'Address already in use'
])('a phone\'s "%s" means a busy port', (text) => {
    expect(socketError(text).kind).toBe('portInUse')
})

test('it does not start without a local network, and says so only until there is one', async () => {
    jest.useFakeTimers({ doNotFake: ['nextTick'] })
    network.findAddress = async () => null
    await start()
    await jest.advanceTimersByTimeAsync(CHECK_MS)
    expect(failure()).toBe('noNetwork')
    network.findAddress = async () => '127.0.0.1'
    await jest.advanceTimersByTimeAsync(CHECK_MS)
    expect(server.getSnapshot()).toMatchObject({ state: 'stopped', error: null })
})

test('it does not start when the shared folder is gone', async () => {
    await start({ rootRelPath: 'moved' })
    expect(failure()).toBe('noFolder')
})

test('local network access is asked for until it is granted', async () => {
    network.requestAccess = jest.fn().mockResolvedValueOnce('denied').mockResolvedValue('granted')
    await start()
    expect(failure()).toBe('networkDenied')
    await start()
    server.stop()
    await start()
    expect([server.getSnapshot().state, network.requestAccess.mock.calls.length]).toEqual(['running', 2])
})

test.each(['requestAccess', 'listen'])('a stop during %s leaves nothing listening', async (step) => {
    const original = network[step]
    network[step] = (options) => {
        server.stop()
        return original(options)
    }
    await start()
    expect(states).toEqual(['starting', 'stopped'])
    expect(await isRefused(port)).toBe(true)
})

test.each([
    [null, 'noNetwork'],
    ['127.0.0.2', 'networkChanged']
])('it stops when the address becomes %s', async (address, kind) => {
    jest.useFakeTimers({ doNotFake: ['nextTick'] })
    await start()
    network.findAddress = async () => address
    await jest.advanceTimersByTimeAsync(CHECK_MS)
    expect(failure()).toBe(kind)
    expect(await isRefused(port)).toBe(true)
})

test('a shared file has its own address, and any other leads to the front page', () => {
    const status = { url: 'http://127.0.0.1:8080/', shared: { workspaceId: 'w', rootRelPath: 'site' } }
    expect(servedUrlOf(status, { workspaceId: 'w', relPath: 'site/50% off.html' }))
        .toBe('http://127.0.0.1:8080/50%25%20off.html')
    expect(servedUrlOf(status, { workspaceId: 'w', relPath: 'site2/a.html' })).toBe(status.url)
    expect(servedUrlOf(status, { workspaceId: 'other', relPath: 'site/a.html' })).toBe(status.url)
    expect(servedUrlOf(status, undefined)).toBe(status.url)
})
