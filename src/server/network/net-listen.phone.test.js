// The adapter over react-native-tcp-socket's own JavaScript, with a stand-in for its native half.
import { DeviceEventEmitter, NativeModules } from 'react-native'
import { textBody } from '../http/response'
import { startListener } from '../http/listener'
import { createNetListen } from './net-listen'

const CALLS = ['listen', 'close', 'write', 'end', 'destroy', 'setNoDelay', 'addListener', 'removeListeners']
const native = Object.fromEntries(CALLS.map((name) => [name, jest.fn()]))
NativeModules.TcpSockets = native

const network = { listen: createNetListen(require('react-native-tcp-socket')) }
const tell = (name, event) => DeviceEventEmitter.emit(name, event)
const settle = () => new Promise((resolve) => setTimeout(resolve))

// With its head, this takes two writes.
const BODY = 'a'.repeat(64 * 1024)
const handle = async () => ({ status: 200, headers: {}, body: textBody(BODY) })

function start(onLost) {
    const started = startListener({ network, host: '127.0.0.1', port: 8080, handle, onLost })
    return { started, id: native.listen.mock.lastCall[0] }
}

async function startWithPeer(peer, onLost) {
    const { started, id } = start(onLost)
    tell('listening', { id, connection: { localAddress: '127.0.0.1', localPort: 8080 } })
    const listener = await started
    tell('connection', { id, info: { id: peer, connection: {} } })
    return { listener, id }
}

beforeEach(() => jest.clearAllMocks())

test('a socket ends only after each write is confirmed, even when the peer has closed its side', async () => {
    const { listener } = await startWithPeer(5000)
    tell('data', { id: 5000, data: btoa('GET / HTTP/1.1\r\n\r\n') })
    tell('end', { id: 5000 })
    for (const msgId of [0, 1]) {
        await settle()
        expect([native.write.mock.calls.length, native.end.mock.calls.length]).toEqual([msgId + 1, 0])
        tell('written', { id: 5000, msgId })
    }
    await settle()
    expect(native.end.mock.calls).toEqual([[5000]])
    const written = native.write.mock.calls.map(([, data]) => atob(data)).join('')
    expect(written.split('\r\n\r\n')).toEqual([expect.stringMatching(/^HTTP\/1.1 200 /), BODY])
    listener.close()
})

test('a busy port is named, and what never listened is not closed', async () => {
    const { started, id } = start()
    tell('error', { id, error: 'Address already in use' })
    await expect(started).rejects.toMatchObject({ kind: 'portInUse' })
    expect(native.close).not.toHaveBeenCalled()
})

test('a listener that fails cuts its connections, and is closed only once', async () => {
    const onLost = jest.fn()
    const { listener, id } = await startWithPeer(5001, onLost)
    tell('error', { id, error: 'Socket closed' })
    listener.close()
    expect([native.destroy.mock.calls, native.close.mock.calls]).toEqual([[[5001]], [[id]]])
    expect(onLost).toHaveBeenCalledTimes(1)
})
