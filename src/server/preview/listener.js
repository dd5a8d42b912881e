// The loopback port on which the app's own view gets the previewed page.
import pLimit from 'p-limit'
import { SERVER_FAILURE } from '../errors'
import { startListener } from '../http/listener'
import { statusResponse } from '../http/response'

const LOOPBACK = '127.0.0.1'

const ISOLATION = {
    // Cookies ignore ports, so a page on another loopback port could otherwise embed these files.
    'cross-origin-resource-policy': 'same-origin',
    // Without its own process, a busy page would freeze the browser build.
    'origin-agent-cluster': '?1',
    'referrer-policy': 'same-origin'
}

// A token in every path would break `/style.css`, so the first request trades it for a cookie.
const entranceOf = (visit) => `/.preview/${visit.token}`

/**
 * Listens on a loopback `port` for the app's own view, and gives `{ urlOf(visit), close }`. Only a
 * client that has opened that URL is heard. `findVisit()` gives the visit on show, which answers
 * it, or null while there is none.
 */
async function startPreviewListener({ network, port, findVisit, onLost }) {
    const host = `${LOOPBACK}:${port}`

    function respond(request) {
        const { path, headers } = request
        const visit = findVisit()
        if (!visit || headers.get('host') !== host) return statusResponse(403)
        const cookie = `preview-${port}=${visit.token}`
        if (path === entranceOf(visit)) {
            const setCookie = `${cookie}; Path=/; HttpOnly; SameSite=Strict`
            return statusResponse(302, {
                location: visit.history.address(),
                'set-cookie': setCookie
            })
        }
        if (!headers.get('cookie')?.split(/; */).includes(cookie)) return statusResponse(403)
        // A service worker would answer from its cache, and the preview would stop following the
        // text.
        if (headers.has('service-worker')) return statusResponse(403)
        return visit.answer(request)
    }

    async function handle(request) {
        const response = await respond(request)
        return { ...response, headers: { ...response.headers, ...ISOLATION } }
    }

    const { close } = await startListener({ network, host: LOOPBACK, port, handle, onLost })
    return { urlOf: (visit) => `http://${host}${entranceOf(visit)}`, close }
}

// A page's storage belongs to its address. So a workspace keeps its port, and no port ever passes
// to another. These are below the ports that systems hand out by themselves, and clear of those
// that browsers refuse.
const FIRST_PORT = 20_000
const PORT_COUNT = 12_000

// The system may still be closing our own last listener.
const TRIES_OF_OWN_PORT = 5
const RETRY_MS = 100

const TRIES_OF_NEW_PORTS = 20

const wait = (ms) => new Promise((resolve) => setTimeout(resolve, ms))

async function unlessBusy(listening) {
    try {
        return await listening
    } catch (error) {
        if (error.kind === SERVER_FAILURE.portInUse) return null
        throw error
    }
}

async function listenPatiently(listen, port) {
    for (let tries = 1; ; tries += 1) {
        const listener = await unlessBusy(listen(port))
        if (listener || tries === TRIES_OF_OWN_PORT) return listener
        await wait(RETRY_MS)
    }
}

async function claimNewPort({ flags, workspaceId, listen }, claims) {
    for (let tries = 0; tries < TRIES_OF_NEW_PORTS; tries += 1) {
        const port = FIRST_PORT + Math.floor(Math.random() * PORT_COUNT)
        const listener = claims.some((claim) => claim.port === port)
            ? null
            : await unlessBusy(listen(port))
        if (!listener) continue
        try {
            await flags.rememberPreviewPort({ workspaceId, port })
            return listener
        } catch (error) {
            listener.close()
            throw error
        }
    }
    throw new Error('No port is free for the preview')
}

/**
 * Gives what `listen(port)` gives for the workspace's own port, or for a spare while another app
 * has that one.
 */
async function listenOnOwnPort({ flags, workspaceId, listen }) {
    const claims = await flags.previewPorts()
    for (const { port } of claims.filter((claim) => claim.workspaceId === workspaceId)) {
        const listener = await listenPatiently(listen, port)
        if (listener) return listener
    }
    return claimNewPort({ flags, workspaceId, listen }, claims)
}

/** Keeps one listener open, for the workspace that was last asked for. */
export function createPreviewListener({ network, flags, findVisit, onLost }) {
    const inTurn = pLimit(1)
    let kept = null

    function drop() {
        kept?.listener.close()
        kept = null
    }

    function lose(error) {
        kept = null
        onLost(error)
    }

    async function open(workspaceId) {
        if (kept?.workspaceId === workspaceId) return kept.listener
        drop()
        const findOwnVisit = () => findVisit()?.page.workspaceId === workspaceId && findVisit()
        const listen = (port) => (
            startPreviewListener({ network, port, findVisit: findOwnVisit, onLost: lose })
        )
        kept = { workspaceId, listener: await listenOnOwnPort({ flags, workspaceId, listen }) }
        return kept.listener
    }

    return {
        open: (workspaceId) => inTurn(() => open(workspaceId)),
        close: () => inTurn(drop)
    }
}
