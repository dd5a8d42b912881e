// Laying out a formula is dear, and a screen can hold hundreds. Each paint waits for only so many.
import { afterPaint } from './dom'

const FORMULAS_A_PAINT = 80

const waiting = new Map()
let drawnCount = 0

function takeTurn() {
    if (drawnCount === 0) afterPaint(drawWaiting)
    return drawnCount++ < FORMULAS_A_PAINT
}

function drawWaiting() {
    drawnCount = 0
    let lastDrawn = null
    for (const [element, draw] of waiting) {
        if (element.isConnected && !takeTurn()) break
        waiting.delete(element)
        element.removeAttribute('aria-busy')
        if (!element.isConnected) continue
        draw()
        lastDrawn = element
    }
    // As a picture does, so that the viewport makes room at once.
    lastDrawn?.dispatchEvent(new Event('load'))
}

/** Calls `draw` now, or after a later paint. Until then, an empty `element` holds its place with its source. */
export function drawInTurn(element, tex, draw) {
    if (!waiting.has(element) && takeTurn()) return draw()
    waiting.set(element, draw)
    element.setAttribute('aria-busy', 'true')
    if (!element.hasChildNodes()) element.textContent = tex
}
