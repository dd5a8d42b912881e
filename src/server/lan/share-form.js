import { createStore } from '@/utils/store'
import { SERVER_FAILURE } from '../errors'
import { parsePort } from './port'

/**
 * The folder that the form offers. Its workspace is the first preferred one that is still listed.
 * Within that, it is the folder last chosen or shared, or else the root.
 */
export function offeredPlace({ preferredIds, places }, workspaces) {
    const listedIds = workspaces.map(({ id }) => id)
    const workspaceId = preferredIds.find((id) => listedIds.includes(id)) ?? listedIds[0]
    return places.find((place) => place.workspaceId === workspaceId) ?? { workspaceId, relPath: '' }
}

/**
 * What the Server screen offers to share, and on which port. It outlives the screen and the launch,
 * so that a second Start never shares more than the first did. Nothing may be offered until `isReady`.
 */
export function createShareForm({ flags, lanServer, folderOf }) {
    const form = createStore({ isReady: false, places: [], preferredIds: [], portText: '', hasBadPort: false })

    async function load() {
        const [places, port] = await Promise.all([flags.lastShares(), flags.lastPort()])
        form.update({ places, portText: String(port) })
    }

    const loaded = load().catch(console.warn)

    function prefer(place) {
        const others = form.getSnapshot().places.filter(({ workspaceId }) => workspaceId !== place.workspaceId)
        form.update({ places: [place, ...others], preferredIds: [place.workspaceId] })
    }

    return {
        getSnapshot: form.getSnapshot,
        subscribe: form.subscribe,

        /** The screen has come up, from the workspace `cameFromId` or from none. `activeId` is the open tab's. */
        async open({ cameFromId, activeId }) {
            form.update({ isReady: false })
            await loaded
            const lastId = form.getSnapshot().places[0]?.workspaceId
            const sharedId = lanServer.getSnapshot().shared?.workspaceId
            if (cameFromId && cameFromId !== lastId) lanServer.clearFailure(SERVER_FAILURE.noFolder)
            form.update({ isReady: true, preferredIds: [sharedId, cameFromId, lastId, activeId] })
        },

        choose(place) {
            lanServer.clearFailure(SERVER_FAILURE.noFolder)
            prefer(place)
        },

        typePort(portText) {
            lanServer.clearFailure(SERVER_FAILURE.portInUse)
            form.update({ portText, hasBadPort: false })
        },

        /** Starts to share `place`, and gives true, unless the port is not one that the server may use. */
        submit(place) {
            const port = parsePort(form.getSnapshot().portText)
            form.update({ hasBadPort: port === null })
            if (port === null) return false
            const { workspaceId, relPath } = place
            prefer(place)
            lanServer.start({ workspaceId, folder: folderOf(workspaceId), rootRelPath: relPath, port })
            return true
        }
    }
}
