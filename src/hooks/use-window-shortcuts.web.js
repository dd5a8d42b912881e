import { useEffect } from 'react'
import { watchShortcuts } from '@/utils/shortcuts'
import { useLatest } from './use-latest'

/** Hears the shortcuts that are pressed while focus is outside both frames. */
export function useWindowShortcuts(isActive, onShortcut) {
    const handle = useLatest(onShortcut)

    useEffect(() => (isActive ? watchShortcuts(window, (name) => handle.current(name)) : undefined), [isActive, handle])
}
