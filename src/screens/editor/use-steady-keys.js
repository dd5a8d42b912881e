import { useCallback, useEffect, useState } from 'react'
import { useLatest } from '@/hooks'

const STEADY_MS = 1000

/** Gives `[bar, hold]`. After `hold()` the bar stays as it was for a moment, so a key can be pressed again. */
export function useSteadyKeys(bar) {
    const latest = useLatest(bar)
    const [held, setHeld] = useState(null)
    const hold = useCallback(() => setHeld((before) => ({ bar: before?.bar ?? latest.current })), [latest])

    useEffect(() => {
        if (!held) return undefined
        const timer = setTimeout(() => setHeld(null), STEADY_MS)
        return () => clearTimeout(timer)
    }, [held])

    return [held?.bar ?? bar, hold]
}
