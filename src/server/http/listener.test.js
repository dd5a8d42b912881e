import { randomBytes } from 'node:crypto'
import { once } from 'node:events'
import net from 'node:net'
import { startHost } from '../../../desktop/host'
import cases from '../../../e2e/cases/serving.json'
import site from '../../../e2e/cases/site.json'
import { connect, occupyPort, rawRequest, sendMany, sendRaw } from '../../../e2e/support/raw-http'
import { createMemoryFolder } from '../../../test/folders/memory-folder'
import { createHostNetwork, createNodeNetwork } from '../../../test/server/networks'
import { asSiteFolder } from '../../../test/server/parts'
import { createStaticHandler } from '../static-handler'
import { MAX_ANSWERED, MAX_CONNECTIONS, startListener } from './listener'

const film = randomBytes(20 * 1024 * 1024)
const handle = createStaticHandler({ folder: asSiteFolder(createMemoryFolder({ ...site, 'film.mp4': film })) })
let host

beforeAll(async () => {
    host = await startHost({ folder: __dirname, port: 0, lanAddress: '127.0.0.1' })
})
afterAll(() => host.close())

describe.each([
    ['the phone\'s socket adapter', createNodeNetwork],
    ['the desktop host\'s relay', () => createHostNetwork(host.origin)]
])('through %s', (_, createNetwork) => {
    const listen = (port) => startListener({ network: createNetwork(), host: '127.0.0.1', port, handle, onLost() {} })
    const get = (path) => sendRaw(listener.port, rawRequest(`GET ${path}`))
    let listener

    beforeEach(async () => {
        listener = await listen(0)
    })
    afterEach(() => listener.close())

    test.each(cases)('$request answers $status', async ({ request, range, ...expected }) => {
        expect(await sendRaw(listener.port, rawRequest(request, { range }))).toMatchObject(expected)
    })

    test('a 20 MB file arrives intact', async () => {
        expect((await get('/film.mp4')).bytes.equals(film)).toBe(true)
    })

    test('500 requests, 20 at a time, all succeed', async () => {
        const responses = await sendMany(listener.port, rawRequest('GET /guide/'), { count: 500, atOnce: 20 })
        expect(responses.map((response) => response.body)).toEqual(Array(500).fill('guide'))
    })

    test('none of 640 requests, as many at a time as the limit allows, is cut off', async () => {
        const request = rawRequest('GET /guide/')
        const responses = await sendMany(listener.port, request, { count: 640, atOnce: MAX_CONNECTIONS })
        expect(responses.map((response) => response?.body)).toEqual(Array(640).fill('guide'))
    })

    test('answered peers that never hang up keep no one else out', async () => {
        const sockets = []
        while (sockets.length < MAX_CONNECTIONS + MAX_ANSWERED) {
            const socket = net.connect({ host: '127.0.0.1', port: listener.port, allowHalfOpen: true })
            sockets.push(socket)
            socket.write(rawRequest('GET /'))
            await once(socket.resume(), 'end')
            expect(socket.bytesRead).toBeGreaterThan(0)
        }
        sockets.forEach((socket) => socket.destroy())
    })

    test('a peer that closes its own side after asking still gets the answer', async () => {
        const { socket, response } = await connect(listener.port)
        socket.end(rawRequest('GET /guide/'))
        expect((await response).body).toBe('guide')
    })

    test('a request with a large body gets its refusal', async () => {
        const request = rawRequest('POST /', { 'content-length': 500_000 }) + 'x'.repeat(500_000)
        const response = await sendRaw(listener.port, request)
        expect(response.status).toBe(405)
    })

    test('the server stays up after a peer leaves in the middle of a file', async () => {
        const { socket } = await connect(listener.port)
        socket.write(rawRequest('GET /film.mp4'))
        await once(socket, 'data')
        socket.resetAndDestroy()
        expect((await get('/')).status).toBe(200)
    })

    test('the 65th connection is cut off, and the first 64 are still answered', async () => {
        const open = []
        while (open.length < MAX_CONNECTIONS) open.push(await connect(listener.port))
        expect(await get('/')).toBeNull()
        open.forEach(({ socket }) => socket.write(rawRequest('GET /')))
        const responses = await Promise.all(open.map(({ response }) => response))
        expect(responses.map(({ status }) => status)).toEqual(Array(MAX_CONNECTIONS).fill(200))
    })

    test('closing cuts a download that is under way', async () => {
        const { socket, response } = await connect(listener.port)
        socket.write(rawRequest('GET /film.mp4'))
        await once(socket, 'data')
        listener.close()
        expect((await response).bytes.length).toBeLessThan(film.length)
    })

    test('a busy port is named as such', async () => {
        const { port, release } = await occupyPort()
        await expect(listen(port)).rejects.toMatchObject({ kind: 'portInUse' })
        await release()
    })
})
