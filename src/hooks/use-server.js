import { useContext, useSyncExternalStore } from 'react'
import { ServerContext } from '@/context/server-context'
import { useActiveTab } from './use-documents'
import { useWorkspaces } from './use-parts'
import { useWorkspaceList } from './use-workspaces'

/** Renders again only when `select` gives another value, so it must not build one. */
export function useServerStatus(select) {
    const { lanServer } = useContext(ServerContext)
    return useSyncExternalStore(lanServer.subscribe, () => select(lanServer.getStatus()))
}

/** The LAN server's form. `place` is the folder to share: the chosen one, else the open workspace, else null. */
export function useServer(fromWorkspaceId) {
    const { lanServer, chosenFolder, chooseFolder, portText, setPortText } = useContext(ServerContext)
    const { folderOf } = useWorkspaces()
    const workspaces = useWorkspaceList()
    const exists = (workspaceId) => workspaces.some(({ id }) => id === workspaceId)
    const openWorkspaceId = [fromWorkspaceId, useActiveTab()?.workspaceId, workspaces[0]?.id].find(exists)
    const openPlace = openWorkspaceId ? { workspaceId: openWorkspaceId, relPath: '' } : null
    const place = exists(chosenFolder?.workspaceId) ? chosenFolder : openPlace

    function start(port) {
        const { workspaceId, relPath } = place
        lanServer.start({ workspaceId, folder: folderOf(workspaceId), rootRelPath: relPath, port })
    }

    return { place, chooseFolder, portText, setPortText, start, stop: lanServer.stop }
}
