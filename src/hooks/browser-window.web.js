import { useEffect } from 'react'
import { watchShortcuts } from '@/utils/shortcuts'
import { useLatest } from './use-latest'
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

/** Hears the shortcuts that are pressed while focus is outside both frames: all, or `only` one. */
export function useWindowShortcuts(isActive, onShortcut, only) {
    const handle = useLatest(onShortcut)

    useEffect(() => {
        if (!isActive) return
        const isWanted = (name) => !only || name === only
        return watchShortcuts(window, (name) => handle.current(name), isWanted)
    }, [isActive, handle, only])
}

const CHECK_EVERY_MS = 500

/**
 * Calls `listener({ isFromFrame })` when the user comes back from another window, or from one of
 * the app's own frames. Gives the way to stop.
 */
export function watchWindowFocus(listener) {
    let hadFocus = document.hasFocus()

    const onFocus = ({ isTrusted }) => listener({ isFromFrame: isTrusted && hadFocus })

    // If one of our frames had the keys, only that frame's window gets the event.
    const timer = setInterval(() => {
        if (document.hasFocus() && !hadFocus) listener({ isFromFrame: false })
        hadFocus = document.hasFocus()
    }, CHECK_EVERY_MS)
    window.addEventListener('focus', onFocus)

    return () => {
        clearInterval(timer)
        window.removeEventListener('focus', onFocus)
    }
}
