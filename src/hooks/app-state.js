import { AppState } from 'react-native'

/**
 * Calls `listener` with 'active', 'inactive' or 'background' at each change. Gives the way to stop.
 */
export function watchAppState(listener) {
    const watch = AppState.addEventListener('change', listener)
    return () => watch.remove()
}
