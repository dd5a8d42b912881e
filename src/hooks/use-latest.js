import { useLayoutEffect, useRef } from 'react'

/** A ref to the newest `value`, for callbacks that outlive the render that made them. */
export function useLatest(value) {
    const ref = useRef(value)

    useLayoutEffect(() => {
        ref.current = value
    })

    return ref
}
