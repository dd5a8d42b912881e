import { useEffect } from 'react'
import { useKeepAwake } from 'expo-keep-awake'
import { useLanServer, useServerStatus, useSitePreview, watchAppState } from '@/hooks'
import { SERVER_STATE } from '@/server'

function StayAwake() {
    // A browser may refuse the wake lock, and then there is none to release.
    useKeepAwake(undefined, { suppressDeactivateWarnings: true })
    return null
}

/**
 * Tells the LAN server and the HTML preview of the background, and keeps the screen awake while the
 * server runs.
 */
export function SiteWatcher() {
    const lanServer = useLanServer()
    const sitePreview = useSitePreview()
    const isRunning = useServerStatus(({ state }) => state === SERVER_STATE.running)

    useEffect(() => {
        const stopWatching = watchAppState((state) => {
            // iOS reports its own prompts as `inactive`, and one of them is the local-network
            // prompt.
            if (state !== 'background') return sitePreview.enterForeground()
            lanServer.enterBackground()
            sitePreview.enterBackground()
        })
        // Android can rebuild the app's screens, and with them this watch, while the app is away.
        sitePreview.enterForeground()
        return () => {
            stopWatching()
            lanServer.stop()
        }
    }, [lanServer, sitePreview])

    return isRunning && <StayAwake />
}
