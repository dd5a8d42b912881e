import { useEffect, useState } from 'react'

const DOUBLE_TAP_MS = 400

/** True for a moment after the number of tabs has fallen. */
export function useIsClosing(count) {
    const [seen, setSeen] = useState({ count, isClosing: false })

    if (count !== seen.count) setSeen({ count, isClosing: count < seen.count })

    useEffect(() => {
        if (!seen.isClosing) return
        const timer = setTimeout(() => setSeen({ count: seen.count, isClosing: false }), DOUBLE_TAP_MS)
        return () => clearTimeout(timer)
    }, [seen])

    return seen.isClosing
}
