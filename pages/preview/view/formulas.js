import { citedNumbers, scopeAfter, typeset } from '../note/tex-scope'
import { afterPaint, createElement } from './dom'
import { look } from './look'

const SHOWN_SOURCE = 1000
// Laying out a formula is dear, and a screen can have hundreds. Each paint waits for only so many.
const FORMULAS_A_PAINT = 80

const drawnWith = new WeakMap()
const waiting = new Map()
let drawnCount = 0

/** Shows `tex` in `element`: typeset, or as its source in red. */
export function typesetInto(element, tex, displayMode, scope) {
    const { html, error, isTooLarge } = typeset(tex, displayMode, scope)
    if (html) {
        element.innerHTML = html
        return
    }
    const shownTex = tex.length > SHOWN_SOURCE ? `${tex.slice(0, SHOWN_SOURCE)}…` : tex
    const source = createElement('span', 'katex-error', shownTex)
    source.title = isTooLarge ? look.phrases.formulaTooLarge : error
    element.replaceChildren(source)
}

const drawNow = (element, tex, draw) => draw()

/** Draws a formula unless it is drawn already or `isFolded` away. Gives the scope after it. */
export function updateFormula(element, tex, scope, isFolded, schedule = drawNow) {
    const displayMode = element.classList.contains('display')
    if (isFolded) return scopeAfter(scope, tex, displayMode)
    const drawn = drawnWith.get(element)
    const cited = citedNumbers(tex, scope)
    const isCurrent = drawn?.tex === tex && drawn.macros === scope.macros && drawn.cited === cited
    if (!isCurrent) schedule(element, tex, () => typesetInto(element, tex, displayMode, scope))
    drawnWith.set(element, { tex, macros: scope.macros, cited })

    const after = scopeAfter(scope, tex, displayMode)
    // KaTeX numbers equations with a CSS counter, which sees only those that have DOM.
    const isNumbered = after.equations > scope.equations
    if (isNumbered) element.style.counterReset = `katexEqnNo ${scope.equations}`
    else element.removeAttribute('style')
    return after
}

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

/** Calls `draw` now, or after a later paint. Until then, an empty `element` shows its source. */
export function drawInTurn(element, tex, draw) {
    if (!waiting.has(element) && takeTurn()) return draw()
    waiting.set(element, draw)
    element.setAttribute('aria-busy', 'true')
    if (!element.hasChildNodes()) element.textContent = tex
}
