import { useContext, useEffect, useRef, useState, useSyncExternalStore } from 'react'
import { AppState } from 'react-native'
import { ServerContext } from '@/context/server-context'
import { asServerError } from '@/server'
import { TYPING_PAUSE } from '@/preview'
import { watchAppState } from './app-state'
import { useLatest } from './use-latest'
import { useDocuments, useWorkspaces } from './use-parts'

/** Calls `onPause` shortly after the tab's text, or any file in its workspace, stops changing. */
function usePauseInChanges({ id, workspaceId }, onPause) {
    const documents = useDocuments()
    const workspaces = useWorkspaces()
    const latest = useLatest(onPause)

    useEffect(() => {
        let timer
        function wait() {
            clearTimeout(timer)
            timer = setTimeout(() => latest.current(), TYPING_PAUSE)
        }
        const stopText = documents.onText(({ tabId }) => tabId === id && wait())
        const stopFiles = workspaces.onFiles((change) => change.workspaceId === workspaceId && wait())
        return () => {
            clearTimeout(timer)
            stopText()
            stopFiles()
        }
    }, [documents, workspaces, id, workspaceId, latest])
}

/** Serves an HTML tab while `isShown`. Gives its `url` or the kind of `failure`; neither while it starts. */
export function usePagePreview(tab, isShown) {
    const { id, workspaceId, relPath } = tab
    const { openPreview } = useContext(ServerContext)
    const documents = useDocuments()
    const workspaces = useWorkspaces()
    const hasLoaded = useRef(false)
    const [reloadKey, setReloadKey] = useState(0)
    const [outcome, setOutcome] = useState({})
    const [attempt, setAttempt] = useState(0)
    // iOS takes a suspended app's listeners away, so each return to the foreground gets a new one.
    const isInForeground = useSyncExternalStore(watchAppState, () => AppState.currentState !== 'background')
    const restart = () => setAttempt((count) => count + 1)

    usePauseInChanges(tab, () => {
        // A page that has not finished loading may be stuck in a loop. Only a new view on a new port gets a new process.
        if (hasLoaded.current) setReloadKey((count) => count + 1)
        else restart()
        hasLoaded.current = false
    })

    useEffect(() => {
        if (!isShown || !isInForeground) return
        let isWanted = true
        let preview = null

        function show(opened) {
            preview = opened
            if (isWanted) setOutcome({ url: preview.url })
            else preview.close()
        }

        const fail = (error) => isWanted && setOutcome({ failure: asServerError(error).kind })
        const readText = () => documents.textOf(id)?.toString() ?? ''
        openPreview({ folder: workspaces.folderOf(workspaceId), relPath, readText, onLost: fail }).then(show, fail)
        return () => {
            isWanted = false
            hasLoaded.current = false
            preview?.close()
            setOutcome({})
        }
    }, [openPreview, documents, id, workspaceId, relPath, isShown, isInForeground, attempt])

    function onLoad() {
        hasLoaded.current = true
    }

    return { ...outcome, reloadKey, onLoad, restart }
}
