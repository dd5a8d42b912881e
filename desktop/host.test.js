import { mkdtempSync, rmSync, writeFileSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import { rawRequest, sendRaw } from '../e2e/support/raw-http.js'
import { createHostNetwork } from '../test/server/networks.js'
import { startHost } from './host.js'
import { chooseLanAddress } from './lan-address.js'

const folder = mkdtempSync(join(tmpdir(), 'host-'))
writeFileSync(join(folder, 'index.html'), 'app')
let host

function listen(network, changes) {
    return network.listen({ host: '127.0.0.1', port: 0, accept() {}, onLost() {}, ...changes })
}

function get(path, headers) {
    const { host: name, port } = new URL(host.origin)
    return sendRaw(port, rawRequest(`GET ${path}`, { host: name, connection: 'close', ...headers }))
}

beforeEach(async () => {
    host = await startHost({ folder, port: 0, lanAddress: '127.0.0.1' })
})
afterEach(() => host.close())
afterAll(() => rmSync(folder, { recursive: true }))

test('a route gets the app, and a missing file gets 404', async () => {
    expect((await get('/editor')).body).toBe('app')
    expect((await get('/missing.js')).status).toBe(404)
})

test('a backward range gets the whole file, and leaves the host up', async () => {
    expect((await get('/', { range: 'bytes=2-1' })).body).toBe('app')
})

test('under another name, the host only points to its own address', async () => {
    expect(await get('/relay/address', { host: 'localhost' }))
        .toMatchObject({ status: 302, headers: { location: `${host.origin}/` } })
})

test('the relay reports the LAN address', async () => {
    expect(await createHostNetwork(host.origin).findAddress()).toBe('127.0.0.1')
})

test.each(['http://127.0.0.1:1', 'null'])('the relay refuses a page from %s', async (pageOrigin) => {
    await expect(listen(createHostNetwork(host.origin, pageOrigin))).rejects.toMatchObject({ kind: 'noHost' })
})

test.each([
    { host: '127.0.0.2' },
    { port: 1023 },
    { port: 65536 }
])('the relay refuses to listen on %j', async (changes) => {
    await expect(listen(createHostNetwork(host.origin), changes)).rejects.toMatchObject({ kind: 'noHost' })
})

test('the app hears when the host goes away', async () => {
    const network = createHostNetwork(host.origin)
    const lost = new Promise((onLost) => listen(network, { onLost }).then(host.close))
    expect(await lost).toMatchObject({ kind: 'noHost' })
    await expect(network.findAddress()).rejects.toMatchObject({ kind: 'noHost' })
})

test('the LAN address is a private one on a real interface', () => {
    const at = (...addresses) => addresses.map((address) => ({ address }))
    const unfit = {
        lo: at('127.0.0.1'),
        docker0: at('172.17.0.1'),
        utun3: at('10.8.0.2'),
        eth0: at('203.0.113.5', '169.254.1.1', 'fe80::1')
    }
    expect(chooseLanAddress(unfit)).toBeNull()
    expect(chooseLanAddress({ ...unfit, eth1: at('10.0.0.7'), wlan0: at('192.168.1.20') })).toBe('192.168.1.20')
})
