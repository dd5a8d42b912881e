import { useLayoutEffect } from 'react'

// A page can load for long, and the user must be able to tap into it meanwhile.
const LONGEST_GUARD_MS = 2000

/**
 * Hands the focus back to the editor if the page in `frame` takes it while loading. pages/site stops
 * a script's calls, but not a jump to a field's id, nor what another site does in a frame of its own.
 */
export function useKeptTyping(frame) {
    useLayoutEffect(() => {
        const field = document.activeElement?.contentDocument?.activeElement
        if (!field?.isContentEditable) return
        const guard = new AbortController()
        const { signal } = guard
        const endGuard = () => guard.abort()

        // Where the focus has gone is known only after the blur.
        field.addEventListener('blur', () => setTimeout(() => {
            if (document.activeElement === frame.current) field.focus({ preventScroll: true })
        }), { signal })
        frame.current.addEventListener('load', endGuard, { signal })
        const timer = setTimeout(endGuard, LONGEST_GUARD_MS)

        return () => {
            clearTimeout(timer)
            endGuard()
        }
    }, [frame])
}
