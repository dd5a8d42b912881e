import { useEffect, useMemo, useState } from 'react'
import { failureOf } from '@/folders/errors'
import { useFileLists, useNotebook, useSnapshot } from './use-parts'

/** The results of Find in folder. While `isShown`, they follow the query and the files. */
export function useFolderSearch(workspaceId, query, isShown) {
    const notebook = useNotebook()
    const fileLists = useFileLists()
    const search = useMemo(() => notebook.searchIn(workspaceId), [notebook, workspaceId])
    const results = useSnapshot(search)

    useEffect(() => {
        if (!isShown) return
        search.find(query)
        const stopWatching = fileLists.onChange(search.again)
        return () => {
            stopWatching()
            search.stop()
        }
    }, [search, fileLists, query, isShown])

    return {
        results,
        isDone: results.isDone && results.query === query,
        retry: () => search.find(query),
        onDownload: search.download
    }
}

/**
 * The `notes` that link to a file and what was `skipped`, or a `failure`. It has neither while it
 * loads.
 */
export function useLinkingNotes(workspaceId, relPath) {
    const notebook = useNotebook()
    const fileLists = useFileLists()
    const [found, setFound] = useState({})

    useEffect(() => {
        let running = null
        async function look() {
            running?.abort()
            running = new AbortController()
            const { signal } = running
            const result = await notebook.linkingNotes({ workspaceId, relPath }, signal)
                .catch((error) => ({ failure: failureOf(error) }))
            if (!signal.aborted) setFound({ workspaceId, relPath, ...result })
        }
        const stopWatching = fileLists.onChange(look)
        look().then(() => fileLists.recheck(workspaceId))
        return () => {
            stopWatching()
            running.abort()
        }
    }, [notebook, fileLists, workspaceId, relPath])

    return found.workspaceId === workspaceId && found.relPath === relPath ? found : {}
}
