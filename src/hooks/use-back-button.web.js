import { useEffect } from 'react'
import { useLatest } from './use-latest'

// As on Android, the listener that came last is the one that hears.
let listeners = []

/** In a browser, Escape stands for Android's back button. */
export function useBackButton(isActive, onBack) {
    const goBack = useLatest(onBack)

    useEffect(() => {
        if (!isActive) return
        function onKeyDown({ key, isComposing }) {
            if (key === 'Escape' && !isComposing && listeners.at(-1) === onKeyDown) goBack.current()
        }
        listeners.push(onKeyDown)
        window.addEventListener('keydown', onKeyDown, true)
        return () => {
            listeners = listeners.filter((listener) => listener !== onKeyDown)
            window.removeEventListener('keydown', onKeyDown, true)
        }
    }, [isActive, goBack])
}
