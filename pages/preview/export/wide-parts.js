// An export has no script, and paper does not scroll. So whatever may be too wide is measured here, and
// export.css shrinks it to the room that it finds.
import { createElement } from '../view/dom'

// Widths are in multiples of the font size. Nothing under this needs to shrink on paper.
const NARROW = 30
// A table that is wider than this cannot shrink enough and still be read, so its words are broken too.
const VERY_WIDE = 95
// Rules and borders do not shrink with the text.
const SLACK = 1.03
// A formula within a line has about this many characters of text before it can be wider than a page.
const LONG_FORMULA = 200

function mayBeWide(part) {
    if (part.parentElement.closest('table')) return false
    return part.matches('table, .display') || part.textContent.length > LONG_FORMULA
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
