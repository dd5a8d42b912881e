import { serveConnection } from './connection'

/** How many connections may be waiting for their answers. */
export const MAX_CONNECTIONS = 64

/**
 * How many answered ones may be waiting for their peers to hang up. Beyond that, the oldest is
 * closed.
 */
export const MAX_ANSWERED = 128

/**
 * Answers HTTP requests on `host` and `port` with `handle`. Gives `{ port, close }`.
 * Closing also cuts open connections. `onLost(error)` is called if the system takes the listener
 * away.
 */
export async function startListener({ network, host, port, handle, onAnswer, onLost }) {
    const waiting = new Set()
    const answered = new Set()
    let isClosed = false

    // A peer may open its next connection as soon as it has its answer, long before we hear the old
    // one close.
    function freeSlot(connection) {
        waiting.delete(connection)
        answered.add(connection)
        const [oldest] = answered
        if (answered.size > MAX_ANSWERED) oldest.close()
    }

    function forget(connection) {
        waiting.delete(connection)
        answered.delete(connection)
    }

    function accept(socket) {
        const connection = serveConnection(socket, {
            handle,
            onAnswer,
            onLastChunk: () => freeSlot(connection),
            onClose: () => forget(connection)
        })
        waiting.add(connection)
        if (isClosed || waiting.size > MAX_CONNECTIONS) connection.close()
        return connection
    }

    function close() {
        if (isClosed) return
        isClosed = true
        for (const connection of [...waiting, ...answered]) connection.close()
        server.close()
    }

    function lose(error) {
        if (isClosed) return
        close()
        onLost(error)
    }

    const server = await network.listen({ host, port, accept, onLost: lose })
    return { port: server.port, close }
}
