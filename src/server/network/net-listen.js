import { socketError } from '../errors'

function join(socket, accept) {
    const connection = accept({
        // react-native-tcp-socket ignores a callback in second place.
        write: (bytes, onWritten) => socket.write(bytes, undefined, onWritten),
        end: () => socket.end(),
        destroy: () => socket.destroy()
    })
    socket.on('data', connection.onData)
    socket.on('end', connection.onEnd)
    socket.on('close', connection.close)
    // A peer that goes away mid-answer ends its own connection and nothing else.
    socket.on('error', connection.close)
}

/**
 * Makes a network's `listen` from Node's `net`, or from react-native-tcp-socket, which copies its
 * calls.
 *
 * `listen({ host, port, accept, onLost })` gives `{ port, close }`, or rejects with a ServerError.
 * `accept({ write(bytes, onWritten), end, destroy })` takes a socket, and gives its
 * `{ onData, onEnd, close }`.
 */
export function createNetListen(net) {
    return ({ host, port, accept, onLost }) => new Promise((resolve, reject) => {
        const server = net.createServer({
            allowHalfOpen: true,
            noDelay: true
        }, (socket) => join(socket, accept))
        let onError = reject

        function close() {
            // The phone's server closes itself after an error, and a second close can crash
            // Android.
            if (server.listening) server.close()
        }

        server.on('error', (error) => onError(socketError(error)))
        server.listen({ host, port }, () => {
            onError = onLost
            resolve({ port: server.address().port, close })
        })
    })
}
