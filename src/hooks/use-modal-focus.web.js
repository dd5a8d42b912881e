import { useEffect, useRef } from 'react'

/**
 * A ref for a dialog or a sheet: focus moves into it, stays while it is the topmost, and goes back
 * after.
 */
export function useModalFocus() {
    const ref = useRef(null)

    useEffect(() => {
        const modal = ref.current
        const before = document.activeElement
        function keepFocus() {
            const topmost = [...document.querySelectorAll('[aria-modal]')].at(-1)
            if (modal === topmost && !modal.contains(document.activeElement)) {
                modal.focus({ preventScroll: true })
            }
        }
        modal.tabIndex = -1
        modal.style.outline = 'none'
        keepFocus()
        document.addEventListener('focusin', keepFocus)
        return () => {
            document.removeEventListener('focusin', keepFocus)
            // A frame that is focused as an element, and then hidden, takes the keys from whichever
            // frame has them.
            const target = before.contentWindow ?? before
            target.focus({ preventScroll: true })
        }
    }, [])

    return ref
}
