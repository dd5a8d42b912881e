// A page's storage belongs to its address. So a workspace keeps its port, and no port ever passes to another.
import { SERVER_FAILURE } from '../errors'

// Below the ports that systems hand out by themselves, and clear of those that browsers refuse.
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
        const listener = claims.some((claim) => claim.port === port) ? null : await unlessBusy(listen(port))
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

/** Gives what `listen(port)` gives for the workspace's own port, or for a spare while another app has that one. */
export async function listenOnOwnPort({ flags, workspaceId, listen }) {
    const claims = await flags.previewPorts()
    for (const { port } of claims.filter((claim) => claim.workspaceId === workspaceId)) {
        const listener = await listenPatiently(listen, port)
        if (listener) return listener
    }
    return claimNewPort({ flags, workspaceId, listen }, claims)
}
