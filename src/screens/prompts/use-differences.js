import { useEffect, useState } from 'react'
import { FAILURE, failureOf } from '@/folders/errors'

// A file that its provider is slow to deliver must not keep the question from being answered.
const PATIENCE_MS = 3000

/** What a question's `find` gives, or `{ failure }`. Undefined while it is sought, and then it never changes. */
export function useDifferences(find) {
    const [found, setFound] = useState(find ? undefined : null)

    useEffect(() => {
        if (!find) return
        const settle = (result) => setFound((earlier) => earlier === undefined ? result : earlier)
        find().then(settle, (error) => settle({ failure: failureOf(error) }))
        const timer = setTimeout(() => settle({ failure: FAILURE.unavailable }), PATIENCE_MS)
        return () => clearTimeout(timer)
    }, [find])

    return found
}
