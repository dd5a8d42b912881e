import { useReducer } from 'react'

/**
 * The system may kill a WebView's process at any time, and Android's view is then of no further
 * use. `generation` is the view's `key`, and `revive()` puts a new view in its place.
 */
export function useRevival() {
    const [generation, revive] = useReducer((count) => count + 1, 0)
    return { generation, revive }
}
