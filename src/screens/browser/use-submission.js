import { useEffect, useRef, useState } from 'react'

/**
 * Runs a dialog's `work(value, signal, isWarned)`, and calls `onDone` or keeps the `error`.
 * Closing the dialog aborts the signal, and nothing is heard of that work again.
 */
export function useSubmission(work, onDone) {
    const running = useRef(null)
    const [isBusy, setIsBusy] = useState(false)
    const [error, setError] = useState(null)

    useEffect(() => () => running.current?.abort(), [])

    async function submit(value, isWarned) {
        if (running.current) return
        running.current = new AbortController()
        const { signal } = running.current
        setError(null)
        setIsBusy(true)
        try {
            await work(value, signal, isWarned)
            if (!signal.aborted) onDone()
        } catch (thrown) {
            running.current = null
            setError(thrown)
            setIsBusy(false)
        }
    }

    return { submit, isBusy, error, clearError: () => setError(null) }
}
