import { useEffect } from 'react'
import { watchShortcuts } from '@/utils/shortcuts'
import { useLatest } from './use-latest'

/** Hears the shortcuts that are pressed while focus is outside both frames: all, or `only` one. */
export function useWindowShortcuts(isActive, onShortcut, only) {
    const handle = useLatest(onShortcut)

    useEffect(() => {
        if (!isActive) return
        return watchShortcuts(window, (name) => handle.current(name), (name) => !only || name === only)
    }, [isActive, handle, only])
}
