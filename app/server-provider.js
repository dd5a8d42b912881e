import { useEffect, useState } from 'react'
import AsyncStorage from '@react-native-async-storage/async-storage'
import { randomUUID } from 'expo-crypto'
import { useKeepAwake } from 'expo-keep-awake'
import { ServerContext } from '@/context'
import { useWorkspaces, watchAppState } from '@/hooks'
import { createFlags, createLanServer, PORTS, SERVER_STATE, startPagePreview } from '@/server'
import { network } from '@/server/network'

function createParts() {
    const flags = createFlags(AsyncStorage)
    const token = randomUUID()
    return {
        flags,
        lanServer: createLanServer({ network, flags }),
        openPreview: (page) => startPagePreview({ network, token, ...page })
    }
}

function StayAwake() {
    // A browser may refuse the wake lock, and then there is none to release.
    useKeepAwake(undefined, { suppressDeactivateWarnings: true })
    return null
}

export function ServerProvider({ children }) {
    const workspaces = useWorkspaces()
    const [{ flags, lanServer, openPreview }] = useState(createParts)
    const [isRunning, setIsRunning] = useState(false)
    // The form outlives its screen, so that a second start never shares more than the first did.
    const [chosenFolder, chooseFolder] = useState(null)
    const [portText, setPortText] = useState(String(PORTS.default))

    useEffect(() => {
        flags.lastPort().then((port) => setPortText(String(port)), console.warn)
    }, [flags])

    useEffect(() => lanServer.subscribe(() => setIsRunning(lanServer.getStatus().state === SERVER_STATE.running)), [lanServer])

    useEffect(() => {
        // iOS reports its own prompts as `inactive`, and one of them is the local-network prompt.
        const stopWatching = watchAppState((state) => state === 'background' && lanServer.stop())
        return () => {
            stopWatching()
            lanServer.stop()
        }
    }, [lanServer])

    useEffect(() => workspaces.subscribe(() => {
        const { shared } = lanServer.getStatus()
        if (shared && !workspaces.find(shared.workspaceId)) lanServer.stop()
    }), [workspaces, lanServer])

    return (
        <ServerContext value={{ lanServer, openPreview, chosenFolder, chooseFolder, portText, setPortText }}>
            {children}
            {isRunning && <StayAwake />}
        </ServerContext>
    )
}
