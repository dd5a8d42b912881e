import { citedNumbers, scopeAfter, typeset } from '../note/tex-scope'
import { createElement } from './dom'
import { look } from './look'

const SHOWN_SOURCE = 1000
const drawnWith = new WeakMap()

/** Shows `tex` in `element`: typeset, or as its source in red. */
export function drawFormula(element, tex, displayMode, scope) {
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

/** Draws a formula unless it is drawn already or `isFolded` away, and gives the scope for the next one. */
export function updateFormula(element, tex, scope, isFolded, schedule = drawNow) {
    const displayMode = element.classList.contains('display')
    if (isFolded) return scopeAfter(scope, tex, displayMode)
    const drawn = drawnWith.get(element)
    const cited = citedNumbers(tex, scope)
    const isCurrent = drawn?.tex === tex && drawn.macros === scope.macros && drawn.cited === cited
    if (!isCurrent) schedule(element, tex, () => drawFormula(element, tex, displayMode, scope))
    drawnWith.set(element, { tex, macros: scope.macros, cited })

    const after = scopeAfter(scope, tex, displayMode)
    // KaTeX numbers equations with a CSS counter, which sees only those that have DOM.
    if (after.equations > scope.equations) element.style.counterReset = `katexEqnNo ${scope.equations}`
    else element.removeAttribute('style')
    return after
}
