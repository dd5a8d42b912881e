import { useEffect, useMemo, useState } from 'react'
import { failureOf } from '@/folders/errors'
import { LINK_STAGE } from '@/workspaces/links'
import { useFileLists, useNotebook, useSnapshot } from './use-parts'

/** The results of Find in folder. While `isShown`, they follow the query and the files. */
export function useFolderSearch(workspaceId, query, isShown) {
    const notebook = useNotebook()
    const fileLists = useFileLists()
    const search = useMemo(() => notebook.searchIn(workspaceId), [notebook, workspaceId])
    const results = useSnapshot(search)

    useEffect(() => {
        fileLists.recheck(workspaceId)
    }, [fileLists, workspaceId])

    useEffect(() => {
        if (!isShown) return
        search.find(query)
        const stopWatching = fileLists.onChange(() => search.find(query))
        return () => {
            stopWatching()
            search.stop()
        }
    }, [search, fileLists, query, isShown])

    function download() {
        search.allowDownloads()
        search.find(query)
    }

    return { results, isDone: results.isDone && results.query === query, retry: fileLists.refresh, download }
}

/** The `notes` that link to a file and what was `skipped`, or a `failure`. It has neither while it loads. */
export function useLinkingNotes(workspaceId, relPath) {
    const notebook = useNotebook()
    const [found, setFound] = useState({})

    useEffect(() => {
        const stop = new AbortController()
        notebook.linkingNotes({ workspaceId, relPath }, stop.signal)
            .catch((error) => ({ failure: failureOf(error) }))
            .then((result) => stop.signal.aborted || setFound({ workspaceId, relPath, ...result }))
        return () => stop.abort()
    }, [notebook, workspaceId, relPath])

    return found.workspaceId === workspaceId && found.relPath === relPath ? found : {}
}

export const useLinkUpdates = () => useNotebook().linkUpdates

export const useLinkUpdateState = () => useSnapshot(useLinkUpdates())

export const useIsUpdatingLinks = () => useSnapshot(useLinkUpdates(), ({ stage }) => stage === LINK_STAGE.writing)
