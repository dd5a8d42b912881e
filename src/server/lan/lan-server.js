import { FAILURE } from '@/folders/errors'
import { isWithin } from '@/folders/paths'
import { createStore } from '@/utils/store'
import { asServerError, SERVER_FAILURE, ServerError } from '../errors'
import { startListener } from '../http/listener'
import { statusResponse } from '../http/response'
import { createStaticHandler } from '../static-handler'
import { toUrlPath } from '../url-path'
import { createRequestLog } from './request-log'

export const SERVER_STATE = {
    stopped: 'stopped',
    starting: 'starting',
    running: 'running',
    error: 'error'
}

/** How often a running server makes sure of its address and its folder. */
export const CHECK_MS = 5000

const STOPPED = {
    state: SERVER_STATE.stopped,
    shared: null,
    url: null,
    error: null,
    lacksIndex: false,
    stoppedInBackground: false
}

const ACCESS_IS_LOST = [FAILURE.stale, FAILURE.denied]

const FOLDER_IS_GONE = [FAILURE.notFound, ...ACCESS_IS_LOST]

const PORT = /:\d*$/
const LOCAL_NAME = /^[^\s/:@]+\.local\.?$/i

/**
 * Whether a request's `Host` header means the server at `address`. A web site can point a name of
 * its own at that address, and so read the shared files through a visitor's browser. It cannot own
 * a `.local` name, and no browser leaves the header out.
 */
function isOwnHost(header, address) {
    if (header === undefined) return true
    const name = header.replace(PORT, '')
    return name === address || LOCAL_NAME.test(name)
}

/** Fails unless the shared folder is there, and tells whether it has a front page. */
async function inspectFolder({ folder, rootRelPath }) {
    try {
        const { isDir } = await folder.stat(rootRelPath)
        if (isDir) return { lacksIndex: !await folder.findIndexPage(rootRelPath) }
    } catch (error) {
        throw new ServerError(SERVER_FAILURE.noFolder, error)
    }
    throw new ServerError(SERVER_FAILURE.noFolder)
}

/**
 * The address of a file on the running server, or of the site's front page when the file is not
 * shared.
 */
export function servedUrlOf({ url, shared }, file) {
    const isShared = file?.workspaceId === shared.workspaceId
        && isWithin(file.relPath, shared.rootRelPath)
    return isShared ? url + toUrlPath(file.relPath.slice(shared.rootRelPath.length)).slice(1) : url
}

/**
 * The LAN server: stopped → starting → running, or → error. Its status is an immutable
 * `{ state, shared, url, error, lacksIndex, stoppedInBackground, log }`. The log outlasts a stop.
 */
export function createLanServer({ network, flags, now = () => new Date() }) {
    const status = createStore({ ...STOPPED, log: [] })
    const log = createRequestLog({ now, publish: (items) => status.update({ log: items }) })
    // One start. Whatever finishes after its run has been replaced is undone or ignored.
    let run = null
    let lastWorkspaceId = null
    let checkTimer

    function end(changes) {
        run?.listener?.close()
        clearInterval(checkTimer)
        run = null
        log.finish()
        status.update({ ...STOPPED, ...changes })
    }

    function fail(failedRun, error) {
        if (run !== failedRun) return
        end({ state: SERVER_STATE.error, error: asServerError(error) })
        if (error.kind === SERVER_FAILURE.noNetwork) {
            checkTimer = setInterval(lookForNetwork, CHECK_MS)
        }
    }

    function clearFailure(kind) {
        if (status.getSnapshot().error?.kind === kind) end()
    }

    async function lookForNetwork() {
        if (await network.findAddress().catch(console.warn)) clearFailure(SERVER_FAILURE.noNetwork)
    }

    async function needAccess() {
        if (await flags.hasNetworkAccess()) return
        const answer = await network.requestAccess()
        if (answer === 'denied') throw new ServerError(SERVER_FAILURE.networkDenied)
        if (answer === 'granted') await flags.rememberNetworkAccess()
    }

    // Sharing was chosen for this network, and the address on the screen holds only there.
    async function needSameAddress(host) {
        const address = await network.findAddress()
        if (!address) throw new ServerError(SERVER_FAILURE.noNetwork)
        if (address !== host) throw new ServerError(SERVER_FAILURE.networkChanged)
    }

    async function checkFolder(checkedRun) {
        try {
            const { lacksIndex } = await inspectFolder(checkedRun)
            if (run === checkedRun && lacksIndex !== status.getSnapshot().lacksIndex) {
                status.update({ lacksIndex })
            }
        } catch (error) {
            // A provider that is out of reach for a moment is no reason to stop: its files answer
            // 503.
            if (!error.cause || FOLDER_IS_GONE.includes(error.cause.kind)) fail(checkedRun, error)
            else console.warn(error.cause)
        }
    }

    async function open(thisRun) {
        const { workspaceId, folder, rootRelPath, port } = thisRun
        const onLost = (error) => fail(thisRun, error)
        const { lacksIndex } = await inspectFolder(thisRun)
        await flags.rememberShare({ workspaceId, relPath: rootRelPath })
        const host = await network.findAddress()
        if (!host) throw new ServerError(SERVER_FAILURE.noNetwork)
        await needAccess()
        await flags.rememberPort(port)
        if (run !== thisRun) return

        const serveFile = createStaticHandler({ folder, rootRelPath })
        function handle(request) {
            return isOwnHost(request.headers.get('host'), host)
                ? serveFile(request)
                : statusResponse(403)
        }
        const listener = await startListener({
            network,
            host,
            port,
            handle,
            onAnswer: log.record,
            onLost
        })
        if (run !== thisRun) return listener.close()
        run.listener = listener
        checkTimer = setInterval(() => {
            needSameAddress(host).catch(onLost)
            checkFolder(thisRun)
        }, CHECK_MS)
        status.update({ state: SERVER_STATE.running, url: `http://${host}:${port}/`, lacksIndex })
    }

    return {
        getSnapshot: status.getSnapshot,
        subscribe: status.subscribe,

        /** Shares `rootRelPath` of a site `folder`. Never rejects: a failure becomes the status. */
        async start({ workspaceId, folder, rootRelPath, port }) {
            if (run) return
            const thisRun = { workspaceId, folder, rootRelPath, port }
            run = thisRun
            lastWorkspaceId = workspaceId
            clearInterval(checkTimer)
            status.update({
                ...STOPPED,
                state: SERVER_STATE.starting,
                shared: { workspaceId, rootRelPath }
            })
            await open(thisRun).catch((error) => fail(thisRun, error))
        },

        /** Stops listening and cuts open connections. */
        stop: () => end(),

        /** Takes back an error of this kind, whose cause the user has changed. */
        clearFailure,

        enterBackground() {
            if (run) end({ stoppedInBackground: true })
            // The user has gone to Settings to mend this.
            else clearFailure(SERVER_FAILURE.networkDenied)
        },

        /**
         * Follows any change that the app makes to files, since workspaces can hold each other's.
         */
        noticeFiles: async () => run?.listener && checkFolder(run),

        /** Follows every change of the workspaces, each given as `{ id, hasAccess }`. */
        noticeWorkspaces(workspaces) {
            const workspace = workspaces.find(({ id }) => id === lastWorkspaceId)
            const lackedAccess = ACCESS_IS_LOST.includes(status.getSnapshot().error?.cause?.kind)
            if (workspace?.hasAccess && lackedAccess) clearFailure(SERVER_FAILURE.noFolder)
            if (run && !workspace) end()
        }
    }
}
