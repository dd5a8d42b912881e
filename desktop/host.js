import { once } from 'node:events'
import { createServer } from 'node:http'
import { networkInterfaces } from 'node:os'
import sirv from 'sirv'
import { WebSocketServer } from 'ws'
import { chooseLanAddress } from './lan-address.js'
import { lendListener } from './relay.js'

const LOOPBACK = '127.0.0.1'
const MAX_MESSAGE_BYTES = 1024 * 1024

/** What a relay request asks to listen on. Null unless that is loopback or the LAN address, on an unprivileged port. */
function readListenRequest(url, lanAddress) {
    const [, host, digits] = /^\/relay\/listen\?host=([\d.]+)&port=(\d+)$/.exec(url) ?? []
    const port = Number(digits)
    const isAllowed = (host === LOOPBACK || host === lanAddress) && (port === 0 || (port >= 1024 && port <= 65535))
    return isAllowed ? { host, port } : null
}

/** Serves the browser build in `folder` on loopback, and lends it sockets. Promises `{ origin, close }`. */
export async function startHost({ folder, port, lanAddress }) {
    const findLanAddress = () => lanAddress ?? chooseLanAddress(networkInterfaces())
    // `dev` looks at the disk for each request, so a rebuild needs no restart.
    const serveFile = sirv(folder, { dev: true, etag: true, single: true })
    const server = createServer()
    await once(server.listen(port, LOOPBACK), 'listening')
    const { host, origin } = new URL(`http://${LOOPBACK}:${server.address().port}`)

    server.on('request', (request, response) => {
        if (request.headers.host !== host) {
            // Under another name, such as localhost, the app would have other storage and no relay.
            response.writeHead(302, { location: `${origin}/` }).end()
        } else if (request.url === '/relay/address') {
            response.writeHead(200, { 'content-type': 'application/json', 'cache-control': 'no-store' })
            response.end(JSON.stringify({ address: findLanAddress() }))
        } else {
            // The build needs no ranges, and sirv throws on a backward one.
            delete request.headers.range
            serveFile(request, response)
        }
    })

    const relays = new WebSocketServer({ noServer: true, maxPayload: MAX_MESSAGE_BYTES })
    server.on('upgrade', (request, socket, head) => {
        const wanted = request.headers.origin === origin && readListenRequest(request.url, findLanAddress())
        if (wanted) return relays.handleUpgrade(request, socket, head, (app) => lendListener(app, wanted))
        socket.on('error', () => socket.destroy())
        socket.end('HTTP/1.1 403 Forbidden\r\nconnection: close\r\n\r\n')
    })

    function close() {
        relays.clients.forEach((app) => app.terminate())
        server.close()
        server.closeAllConnections()
    }
    return { origin, close }
}
