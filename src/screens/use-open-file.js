import { useCallback, useRef } from 'react'
import { useFocusEffect } from '@react-navigation/native'
import { useDocuments, usePlace } from '@/hooks'
import { go } from '@/navigation'
import { opensInViewer } from '@/preview'

/**
 * Gives `open({ relPath }, target)` for a list of files: a picture goes to the viewer, and any
 * other file to the editor. A file that is still on its way when the user leaves the list stays
 * closed.
 */
export function useOpenFile(workspaceId) {
    const place = usePlace()
    const { cancelOpening } = useDocuments()
    const onTheirWay = useRef(0)

    useFocusEffect(useCallback(() => () => {
        if (onTheirWay.current > 0) cancelOpening()
    }, [cancelOpening]))

    return useCallback(async ({ relPath }, target) => {
        if (!target && opensInViewer(relPath)) return go.toPicture(workspaceId, relPath)
        onTheirWay.current++
        const tabId = await place.openAt({ workspaceId, relPath }, target)
        onTheirWay.current--
        if (tabId) go.toEditor()
    }, [place, workspaceId])
}
