import { useCallback, useEffect, useState } from 'react'

// Chromium ends a stuck page's process half a second after the page is gone. A new one would share it until then.
const REST_MS = 1000

/** After `restart()`, `isResting` is true for as long as a stuck page must be left out before it starts anew. */
export function useRestart() {
    const [isResting, setIsResting] = useState(false)

    useEffect(() => {
        if (!isResting) return
        const timer = setTimeout(() => setIsResting(false), REST_MS)
        return () => clearTimeout(timer)
    }, [isResting])

    return { isResting, restart: useCallback(() => setIsResting(true), []) }
}
