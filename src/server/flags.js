import { parsePort, PORTS } from './lan/port'

const PORT_KEY = 'server.port'
const ACCESS_KEY = 'server.networkAccess'
const SHARES_KEY = 'server.shares'
const PREVIEW_PORTS_KEY = 'preview.ports'

/**
 * What the LAN server and the HTML preview remember between launches, in a store with
 * AsyncStorage's calls.
 */
export function createFlags(store) {
    const readList = async (key) => JSON.parse(await store.getItem(key) ?? '[]')
    const writeList = (key, list) => store.setItem(key, JSON.stringify(list))

    return {
        lastPort: async () => parsePort(await store.getItem(PORT_KEY)) ?? PORTS.default,
        rememberPort: (port) => store.setItem(PORT_KEY, String(port)),

        hasNetworkAccess: async () => await store.getItem(ACCESS_KEY) === 'granted',
        rememberNetworkAccess: () => store.setItem(ACCESS_KEY, 'granted'),

        /**
         * The folder last shared from each workspace, as `{ workspaceId, relPath }`, the latest
         * first.
         */
        lastShares: () => readList(SHARES_KEY),
        async rememberShare(share) {
            const shares = await readList(SHARES_KEY)
            const others = shares.filter(({ workspaceId }) => workspaceId !== share.workspaceId)
            await writeList(SHARES_KEY, [share, ...others])
        },

        /** Every port that a preview has had, as `{ workspaceId, port }`, the earliest first. */
        previewPorts: () => readList(PREVIEW_PORTS_KEY),
        async rememberPreviewPort(claim) {
            await writeList(PREVIEW_PORTS_KEY, [...await readList(PREVIEW_PORTS_KEY), claim])
        }
    }
}
