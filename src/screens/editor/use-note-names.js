import { useEffect, useMemo, useState } from 'react'
import { noteNamesFor } from '@/editor'
import { parentOf } from '@/folders/paths'
import { useFileLists, useInbox } from '@/hooks'
import { attempt, NOTICE } from '@/inbox'

const NONE = []

/** The names that finish a wiki link in this tab. `query` is null while none is being typed. */
export function useNoteNames({ workspaceId, relPath }, query) {
    const fileLists = useFileLists()
    const { notify } = useInbox()
    const [listed, setListed] = useState(null)
    const isAsking = query !== null

    useEffect(() => {
        if (!isAsking) return
        let isWanted = true
        const list = () => attempt(notify, { kind: NOTICE.actionFailed }, async () => {
            const tree = await fileLists.lastTreeOf(workspaceId)
            if (isWanted) setListed({ workspaceId, tree })
        })
        list()
        const stopListening = fileLists.onChange(list)
        return () => {
            stopListening()
            isWanted = false
        }
    }, [fileLists, notify, workspaceId, isAsking])

    return useMemo(() => {
        if (query === null || listed?.workspaceId !== workspaceId) return NONE
        return noteNamesFor(listed.tree, { from: parentOf(relPath), ownPath: relPath, query })
    }, [listed, workspaceId, relPath, query])
}
