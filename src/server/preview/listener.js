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
 * Listens on a loopback `port` for the app's own view, and gives `{ urlOf(visit), close }`. Only a client that has
 * opened that URL is heard. `findVisit()` gives the visit on show, which answers it, or null while there is none.
 */
export async function startPreviewListener({ network, port, findVisit, onLost }) {
    const host = `${LOOPBACK}:${port}`

    function respond(request) {
        const { path, headers } = request
        const visit = findVisit()
        if (!visit || headers.get('host') !== host) return statusResponse(403)
        const cookie = `preview-${port}=${visit.token}`
        if (path === entranceOf(visit)) {
            const setCookie = `${cookie}; Path=/; HttpOnly; SameSite=Strict`
            return statusResponse(302, { location: visit.address(), 'set-cookie': setCookie })
        }
        if (!headers.get('cookie')?.split(/; */).includes(cookie)) return statusResponse(403)
        // A service worker would answer from its cache, and the preview would stop following the text.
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
