import { createElement } from '../view/dom'
import { updateFormula } from '../view/formulas'
import { look } from '../view/look'

// A quote's margin, and the backslash before a bar in a table, are in the note but not in the formula.
const MARGINS = /^[ \t>]+/gm
const squash = (tex) => tex.replace(/[\s>]|\\(?=\|)/g, '')

/** While a formula is half typed, as in `$a + $`, the preview finds none there. It is drawn as it will be. */
function unfinished(written, isDisplay, scope) {
    const widget = createElement('span', isDisplay ? 'formula display' : 'formula')
    const source = written.replace(MARGINS, (margin, at) => (at === 0 ? margin : ''))
    return { widget, source, scope, warning: look.phrases.lens.notDrawn }
}

export function drawFormula(built, { written, isDisplay }) {
    const wanted = squash(written)
    const reached = built.widgets.filter(({ widget }) => built.isReached(widget))
    const found = reached.findLast(({ kind, source }) => kind === 'formula' && squash(source) === wanted)
    const lastScope = reached.at(-1)?.scopeBelow ?? built.scope
    const { widget, source, scope, warning } = found ?? unfinished(written, isDisplay, lastScope)

    updateFormula(widget, source, scope, false)
    const reason = widget.querySelector('.katex-error')?.title
    return { element: widget, reason, warning }
}
