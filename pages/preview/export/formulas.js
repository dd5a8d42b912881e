// Making DOM of a formula and HTML of that again takes longer than typesetting it. The DOM is needed only to
// measure a formula and to find its fonts, so a narrow one that is built like an earlier one stays text.
import { typeset } from '../note/tex-scope'
import { updateFormula } from '../view/formulas'
import { formulaMayBeWide } from './wide-parts'

const TEX_COMMENT = /(\\[^])|%.*/g
const VISIBLE_START = '<span class="katex-html"'
// A line can break before each of these, and nowhere else.
const RUN_START = '<span class="katex-base">'
const NOT_TEXT = /<[^>]*>|\u200b/g
const SIZES = / style="[^"]*"|<svg[^]*?<\/svg>/g
const TEXT = />\s*[^<\s][^<]*/g
// A table is measured with its formulas, and no fonts are looked for in the other two.
const NEEDS_DOM = 'table, svg, math'

/** The tags and classes of a formula, and which of them hold text. Its fonts follow from those. */
const shapeOf = (html) => html.replace(SIZES, '').replace(TEXT, '>x')

/** A formula's source is kept for screen readers, and shown if it is broken. */
function dropComments(widget) {
    const copy = widget.querySelector('annotation, .katex-error')
    copy.textContent = copy.textContent.replace(TEX_COMMENT, '$1')
    copy.removeAttribute('title')
}

export function createFormulaDrawer() {
    const shapes = new Set()
    const keptAsText = new Map()
    // Random, so that nothing in a note can pass for it.
    const mark = `formula${Math.random().toString(36).slice(2)}-`
    const marks = new RegExp(`<!--(${mark}\\d+)-->`, 'g')
    let count = 0

    function canStayText(tex, html) {
        const visible = html.slice(html.indexOf(VISIBLE_START))
        const runs = visible.split(RUN_START).map((run) => run.replace(NOT_TEXT, ''))
        if (formulaMayBeWide(tex, runs)) return false
        const shape = shapeOf(visible)
        const isKnown = shapes.has(shape)
        shapes.add(shape)
        return isKnown
    }

    function place(widget, tex, html) {
        if (!canStayText(tex, html)) {
            widget.innerHTML = html
            return
        }
        const name = mark + count++
        keptAsText.set(name, html)
        widget.append(document.createComment(name))
    }

    function take(name) {
        const html = keptAsText.get(name)
        keptAsText.delete(name)
        return html
    }

    return {
        draw({ widget, source, scope }) {
            const mayHaveComment = source.includes('%')
            const needsDom = mayHaveComment || widget.closest(NEEDS_DOM)
            updateFormula(widget, source, scope, false, (element, tex, drawAsPreview) => {
                const { html } = needsDom ? {} : typeset(tex, element.classList.contains('display'), scope)
                if (html) place(element, tex, html)
                else drawAsPreview()
            })
            if (mayHaveComment) dropComments(widget)
        },

        /** The HTML of a drawn block, with all its formulas. */
        htmlOf: (element) => element.outerHTML.replace(marks, (_, name) => take(name))
    }
}
