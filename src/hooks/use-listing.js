import { useEffect, useState } from 'react'
import { failureOf } from '@/folders/errors'
import { hasAccess } from '@/workspaces'
import { useFileLists } from './use-parts'
import { useWorkspace } from './use-workspaces'

/**
 * A folder's `entries` by name, or the `failure` that hides them; neither while it first loads.
 * It is listed each time that it comes to be shown, and follows the files while `isShown`.
 * `areNamesOnly` says that a big folder's sizes and dates have yet to come.
 */
export function useListing(workspaceId, relPath, isShown = true) {
    const fileLists = useFileLists()
    const isAllowed = hasAccess(useWorkspace(workspaceId))
    const [listing, setListing] = useState(null)
    const [round, setRound] = useState(0)

    useEffect(() => {
        if (!isShown) return
        let latest = null
        const show = (fields) => setListing({ workspaceId, relPath, ...fields })
        const showNames = (entries) => latest && show({ entries, areNamesOnly: true })

        async function follow(asked) {
            latest = asked
            const fields = await asked.then(
                (entries) => ({ entries }),
                (error) => ({ failure: failureOf(error) })
            )
            if (latest === asked) show(fields)
        }

        follow(fileLists.list(workspaceId, relPath, showNames))
        const stop = fileLists.onChange(() => follow(fileLists.entriesOf(workspaceId, relPath)))
        return () => {
            latest = null
            stop()
        }
    }, [fileLists, workspaceId, relPath, isShown, isAllowed, round])

    const isListed = listing?.workspaceId === workspaceId && listing?.relPath === relPath
    return {
        ...isListed ? listing : { entries: fileLists.lastListed(workspaceId, relPath) },
        refresh: () => setRound(round + 1)
    }
}
