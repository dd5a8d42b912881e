import { isWithin, parentOf } from '@/folders/paths'
import { LANGUAGE, languageOf } from '@/text'
import { hasSameFields } from '@/utils/same-fields'
import { createStore } from '@/utils/store'
import { SERVER_FAILURE } from '../errors'
import { isPage } from '../site-folder'
import { parsePort } from './port'

const isNote = (relPath) => languageOf(relPath) === LANGUAGE.markdown

/**
 * What the Server screen is about to share, and on which port. The snapshot's `share` is a folder
 * as `{ workspaceId, relPath }`, or null until that is known. `noteCount` is how many notes it has.
 */
export function createShareForm({ flags, lanServer, siteFolderOf }) {
    const form = createStore({ share: null, noteCount: 0, portText: '', hasBadPort: false })
    // The folder last chosen or shared in each workspace, the latest first.
    let lastShares = []
    let openings = 0

    async function load() {
        const [shares, port] = await Promise.all([flags.lastShares(), flags.lastPort()])
        lastShares = shares
        form.update({ portText: String(port) })
    }

    const loaded = load().catch(console.warn)

    async function countNotes(share) {
        const paths = await siteFolderOf(share.workspaceId).allPaths()
        const notes = paths.filter((path) => isNote(path) && isWithin(path, share.relPath))
        if (form.getSnapshot().share === share) form.update({ noteCount: notes.length })
    }

    function propose(share) {
        form.update({ share, noteCount: 0 })
        // A folder that cannot be listed is explained by Start.
        countNotes(share).catch(console.warn)
    }

    function remember(share) {
        const others = lastShares.filter(({ workspaceId }) => workspaceId !== share.workspaceId)
        lastShares = [share, ...others]
    }

    /** From a tab, the user is in the file's site. A note's folder never replaces a shared one. */
    async function folderAround({ workspaceId, relPath }, hasShared) {
        const index = await siteFolderOf(workspaceId).findIndexAbove(relPath).catch(console.warn)
        if (index) return parentOf(index)
        return isPage(relPath) || !hasShared ? parentOf(relPath) : ''
    }

    /** The subfolder that the user is in, or else the one last shared, or else the workspace. */
    async function defaultShare(cameFrom, workspaceIds) {
        const { shared } = lanServer.getSnapshot()
        if (shared) return { workspaceId: shared.workspaceId, relPath: shared.rootRelPath }

        const preferred = [cameFrom?.workspaceId, lastShares[0]?.workspaceId, ...workspaceIds]
        const workspaceId = preferred.find((id) => workspaceIds.includes(id))
        const last = lastShares.find((share) => share.workspaceId === workspaceId)
        const subfolder = cameFrom?.isFile ? await folderAround(cameFrom, last) : cameFrom?.relPath
        return { workspaceId, relPath: subfolder || (last?.relPath ?? '') }
    }

    return {
        getSnapshot: form.getSnapshot,
        subscribe: form.subscribe,

        /**
         * The screen has come up. `cameFrom` is `{ workspaceId, relPath, isFile }`, or null from
         * the drawer. `workspaceIds` are all that there are, the likeliest first.
         */
        async open(cameFrom, workspaceIds) {
            const opening = ++openings
            form.update({ share: null })
            await loaded
            const share = await defaultShare(cameFrom, workspaceIds)
            if (opening !== openings) return
            if (!hasSameFields(share, lastShares[0])) {
                lanServer.clearFailure(SERVER_FAILURE.noFolder)
            }
            propose(share)
        },

        choose(share) {
            lanServer.clearFailure(SERVER_FAILURE.noFolder)
            remember(share)
            propose(share)
        },

        typePort(portText) {
            lanServer.clearFailure(SERVER_FAILURE.portInUse)
            form.update({ portText, hasBadPort: false })
        },

        /** Starts to share, and gives true, unless the port is not one that the server may use. */
        submit() {
            const { share, portText } = form.getSnapshot()
            const port = parsePort(portText)
            form.update({ hasBadPort: port === null })
            if (port === null) return false
            remember(share)
            const { workspaceId, relPath: rootRelPath } = share
            lanServer.start({ workspaceId, folder: siteFolderOf(workspaceId), rootRelPath, port })
            return true
        }
    }
}
