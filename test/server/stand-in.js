import { serveConnection } from '@/server/http/connection'
import { parseResponse } from '../../e2e/support/raw-http'

/** The server without a socket: takes a raw request, whole or in pieces, and gives the response or null. */
export function answerRaw(handle, ...pieces) {
    return new Promise((resolve) => {
        const written = []
        const socket = {
            write(bytes, onWritten) {
                written.push(bytes)
                onWritten()
            },
            end: () => connection.close(),
            destroy: () => resolve(parseResponse(Buffer.concat(written)))
        }
        const connection = serveConnection(socket, { handle, onClose() {} })
        pieces.forEach((piece) => connection.onData(Buffer.from(piece)))
        connection.onEnd()
    })
}
