import { useEffect } from 'react'
import { useSitePreview, useSnapshot } from './use-parts'

/** Has the HTML preview show a tab's page while `isShown`, and gives the preview's state. */
export function usePagePreview({ workspaceId, relPath }, isShown) {
    const preview = useSitePreview()

    useEffect(() => {
        if (isShown) return preview.show({ workspaceId, relPath })
    }, [preview, workspaceId, relPath, isShown])

    return useSnapshot(preview)
}
