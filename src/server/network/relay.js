import { fromByteArray, toByteArray } from 'base64-js'
import { SERVER_FAILURE, ServerError, socketError } from '../errors'

/**
 * The sockets that the desktop host at `origin` lends to the browser. desktop/relay.js lists its
 * messages.
 */
export function createRelayNetwork({ origin, openWebSocket }) {
    async function findAddress() {
        try {
            const response = await fetch(`${origin}/relay/address`)
            return (await response.json()).address
        } catch (error) {
            throw new ServerError(SERVER_FAILURE.noHost, error)
        }
    }

    function listen({ host, port, accept, onLost }) {
        const path = `/relay/listen?host=${host}&port=${port}`
        const relay = openWebSocket(origin.replace('http', 'ws') + path)
        const peers = new Map()

        function send(message) {
            if (relay.readyState === relay.OPEN) relay.send(JSON.stringify(message))
        }

        function join(id) {
            const peer = {}
            peers.set(id, peer)
            peer.connection = accept({
                write(bytes, onWritten) {
                    peer.onWritten = onWritten
                    send({ type: 'write', id, data: fromByteArray(bytes) })
                },
                end: () => send({ type: 'end', id }),
                destroy() {
                    if (peers.delete(id)) send({ type: 'destroy', id })
                }
            })
        }

        function tellPeer({ type, id, data }) {
            const peer = peers.get(id)
            if (!peer) return
            if (type === 'close') peers.delete(id)
            if (type === 'data') peer.connection.onData(toByteArray(data))
            else if (type === 'written') peer.onWritten()
            else if (type === 'end') peer.connection.onEnd()
            else if (type === 'close') peer.connection.close()
        }

        return new Promise((resolve, reject) => {
            let onError = reject
            relay.onclose = () => onError(new ServerError(SERVER_FAILURE.noHost))
            relay.onmessage = (event) => JSON.parse(event.data).forEach(receive)

            function receive(message) {
                if (message.type === 'listening') {
                    onError = onLost
                    resolve({ port: message.port, close: () => relay.close() })
                } else if (message.type === 'error') {
                    onError(socketError(message.reason))
                } else if (message.type === 'connection') {
                    join(message.id)
                } else {
                    tellPeer(message)
                }
            }
        })
    }

    return { listen, findAddress, requestAccess: async () => 'granted' }
}
