// An export has no script, and paper does not scroll. So whatever may be too wide is measured here, and
// export.css shrinks it to the room that it finds.
import { createElement } from '../view/dom'

// Widths are in multiples of the font size. Nothing under this needs to shrink on paper.
const NARROW = 44
// A table that is wider than this cannot shrink enough and still be read, so its words are broken too.
const VERY_WIDE = 95
// Rules and borders do not shrink with the text.
const SLACK = 1.03

// Measuring is the dearest part of an export, so a generous guess from the text rules most parts out first.
const FORMULA_CHARACTER = 1.5
const CELL_CHARACTER = 0.65
const CELL_PADDING = 1.5
const WIDER_THAN_ITS_TEXT = /quad|space|kern|skip|rule|phantom|arrow|large|huge/i
const NOT_ONLY_TEXT = 'img, svg, pre, table, .formula, [width], [nowrap], [style*=width], [style*=--characters]'

const longest = (texts) => texts.reduce((most, { length }) => Math.max(most, length), 0)

/** `runs` are the texts of the parts of a formula in which no line can break. */
export function formulaMayBeWide(tex, runs) {
    return WIDER_THAN_ITS_TEXT.test(tex) || FORMULA_CHARACTER * longest(runs) > NARROW
}

function guessTable(table) {
    if (table.querySelector(NOT_ONLY_TEXT)) return Infinity
    const columns = longest([...table.rows].map(({ cells }) => cells))
    return columns * (CELL_CHARACTER * longest(table.textContent.split(/[ \n]/)) + CELL_PADDING)
}

function mayBeWide(part) {
    if (part.parentElement.closest('table')) return false
    if (part.matches('table')) return guessTable(part) > NARROW
    const tex = part.querySelector('annotation')?.textContent
    if (tex === undefined) return false
    const runs = [...part.querySelectorAll('.katex-html > *')]
    return formulaMayBeWide(tex, runs.map(({ textContent }) => textContent.replaceAll('\u200b', '')))
}

function wrapToFit(part, width) {
    const text = createElement('span', width > VERY_WIDE ? 'fitted-text is-broken' : 'fitted-text')
    text.style.setProperty('--ems', Math.ceil(width * SLACK))
    part.replaceWith(createElement('span', 'fitted', text))
    text.append(part)
}

/** Measures copies of the wide parts of `root` in `bench`, an element that is laid out but not seen. */
export async function fitWideParts(root, bench) {
    const parts = [...root.querySelectorAll('table, .formula')].filter(mayBeWide)
    if (parts.length === 0) return
    const copies = parts.map((part) => createElement('div', 'narrowest', part.cloneNode(true)))
    // MathML has no width of its own here, and is slow to lay out.
    for (const copy of copies) copy.querySelectorAll('.katex-mathml').forEach((hidden) => hidden.remove())
    bench.replaceChildren(...copies)
    // Layout starts the loading of the fonts that the formulas use.
    bench.getBoundingClientRect()
    const loading = [...document.fonts].filter(({ status }) => status === 'loading')
    await Promise.allSettled(loading.map(({ loaded }) => loaded))

    const fontSize = parseFloat(getComputedStyle(bench).fontSize)
    const widths = copies.map((copy) => copy.offsetWidth / fontSize)
    bench.replaceChildren()
    parts.forEach((part, at) => widths[at] > NARROW && wrapToFit(part, widths[at]))
}
