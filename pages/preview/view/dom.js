export function createElement(tag, className, ...children) {
    const element = document.createElement(tag)
    if (className) element.className = className
    element.append(...children)
    return element
}

export const createProblem = (words) => createElement('p', 'problem', words)

/** Runs `action` after the next paint. A hidden frame paints nothing, so never wait for this. */
export function afterPaint(action) {
    requestAnimationFrame(() => setTimeout(action))
}

/**
 * Calls `onChange` between layout and paint, whenever the element is resized and `isKnown(height)`
 * is false. Gives the call that makes it look again at the next paint, resized or not.
 */
export function watchSize(element, isKnown, onChange) {
    const observer = new ResizeObserver(([{ contentRect }]) => {
        if (isKnown(contentRect.height)) return
        // `onChange` may resize the element, which is an error while it is observed.
        observer.disconnect()
        onChange()
        requestAnimationFrame(() => observer.observe(element))
    })
    observer.observe(element)

    return () => requestAnimationFrame(() => {
        observer.disconnect()
        observer.observe(element)
    })
}
