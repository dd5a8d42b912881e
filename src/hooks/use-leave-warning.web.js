import { useEffect } from 'react'
import { useDocuments, useLifecycle } from './use-parts'

/** Makes the browser ask before it leaves a page that has an unsaved tab. */
export function useLeaveWarning() {
    const documents = useDocuments()
    const lifecycle = useLifecycle()

    useEffect(() => {
        function warn(event) {
            if (!documents.getSnapshot().tabs.some((tab) => tab.isDirty)) return
            // The drafts are written while the browser asks.
            lifecycle.enterBackground().then(lifecycle.enterForeground)
            event.preventDefault()
        }
        window.addEventListener('beforeunload', warn)
        return () => window.removeEventListener('beforeunload', warn)
    }, [documents, lifecycle])
}
