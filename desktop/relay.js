// Lends a TCP listener to the browser build for as long as one WebSocket stays open.
// Messages are JSON, with bytes in base64. Those to the app go in lists, since each frame costs it a task.
//   To the app:   listening { port }, error { reason },
//                 and for a socket's `id`: connection, data { data }, written, end, close
//   From the app: for a socket's `id`: write { data }, end, destroy
import { createServer } from 'node:net'

/** Gives `send(message, onSent)`, which gathers the messages of one turn of the event loop into a frame. */
function createSender(app) {
    let waiting = []

    function flush() {
        const sent = waiting
        waiting = []
        app.send(JSON.stringify(sent.map(({ message }) => message)), () => sent.forEach(({ onSent }) => onSent?.()))
    }

    return (message, onSent) => {
        if (waiting.length === 0) setImmediate(flush)
        waiting.push({ message, onSent })
    }
}

export function lendListener(app, { host, port }) {
    const sockets = new Map()
    let socketCount = 0
    const send = createSender(app)

    function join(socket) {
        socketCount += 1
        const id = socketCount
        sockets.set(id, socket)
        send({ type: 'connection', id })
        socket.on('data', (bytes) => {
            // A fast peer must wait for the app, or its bytes would pile up here.
            socket.pause()
            send({ type: 'data', id, data: bytes.toString('base64') }, () => socket.resume())
        })
        socket.on('end', () => send({ type: 'end', id }))
        socket.on('error', () => socket.destroy())
        socket.on('close', () => {
            sockets.delete(id)
            send({ type: 'close', id })
        })
    }

    function obey({ type, id, data }) {
        const socket = sockets.get(id)
        if (type === 'write') socket?.write(Buffer.from(data, 'base64'), () => send({ type: 'written', id }))
        else if (type === 'end') socket?.end()
        else if (type === 'destroy') socket?.destroy()
    }

    function fail(error) {
        send({ type: 'error', reason: error.message }, () => app.close())
    }

    const closing = new AbortController()
    const server = createServer({ allowHalfOpen: true, noDelay: true }, join)
    server.on('error', fail)
    server.on('listening', () => send({ type: 'listening', port: server.address().port }))
    server.listen({ host, port, signal: closing.signal })

    app.on('error', fail)
    app.on('message', (message) => {
        try {
            obey(JSON.parse(message))
        } catch (error) {
            fail(error)
        }
    })
    app.on('close', () => {
        closing.abort()
        sockets.forEach((socket) => socket.destroy())
    })
}
