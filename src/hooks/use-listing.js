import { useEffect, useState } from 'react'
import { failureOf } from '@/folders/errors'
import { ACCESS_STATE } from '@/workspaces'
import { watchAppState } from './app-state'
import { useFileActions, useWorkspaces } from './use-parts'
import { useWorkspace } from './use-workspaces'

/**
 * A folder's `entries` by name, or the `failure` that hides them; neither while it loads for the first time.
 * While `isShown`, it is listed again whenever files or access may have changed.
 */
export function useListing(workspaceId, relPath, isShown = true) {
    const fileActions = useFileActions()
    const workspaces = useWorkspaces()
    const hasAccess = useWorkspace(workspaceId)?.accessState === ACCESS_STATE.ok
    const [listing, setListing] = useState(null)
    const [round, setRound] = useState(0)
    const refresh = () => setRound((count) => count + 1)

    useEffect(() => {
        if (!isShown) return
        let isLatest = true
        const keep = (result) => isLatest && setListing({ workspaceId, relPath, ...result })
        fileActions.list(workspaceId, relPath).then(
            (entries) => keep({ entries }),
            (error) => keep({ failure: failureOf(error) })
        )
        const stopWatchingFiles = workspaces.onFiles((change) => change.workspaceId === workspaceId && refresh())
        const stopWatchingApp = watchAppState((state) => state === 'active' && refresh())
        return () => {
            isLatest = false
            stopWatchingFiles()
            stopWatchingApp()
        }
    }, [fileActions, workspaces, workspaceId, relPath, isShown, hasAccess, round])

    const isListed = listing?.workspaceId === workspaceId && listing?.relPath === relPath
    const { entries, failure } = isListed ? listing : { entries: fileActions.lastListed(workspaceId, relPath) }
    return { entries, failure, refresh }
}
