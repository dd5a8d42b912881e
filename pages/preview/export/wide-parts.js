// An export has no script, and paper does not scroll. So whatever may be too wide is measured
// here, and export.css shrinks it to the room that it finds. Widths are in ems.
import { createElement } from '../view/dom'

// Nothing under this needs to shrink on paper, at the usual size of text.
const NARROW = 44
// A table wider than this cannot shrink enough and still be read, so its words are broken too.
const VERY_WIDE = 95
// Rules and borders do not shrink with the text.
const SLACK = 1.03

// Measuring everything would make a chapter's export take 1.7 times as long, so a generous guess
// from the text rules most parts out first.
const FORMULA_CHARACTER = 1.5
const CELL_CHARACTER = 0.65
const CELL_PADDING = 1.5
const WIDER_THAN_ITS_TEXT = /quad|space|kern|skip|rule|phantom|arrow|large|huge/i
const NOT_ONLY_TEXT = [
    'img', 'svg', 'pre', 'table', '.formula',
    '[width]', '[nowrap]', '[style]:not([style^=text-align])'
].join()

const longest = (lists) => lists.reduce((most, { length }) => Math.max(most, length), 0)

function guessTable(table) {
    if (table.querySelector(NOT_ONLY_TEXT)) return Infinity
    const columns = longest([...table.rows].map(({ cells }) => cells))
    return columns * (CELL_CHARACTER * longest(table.textContent.split(/[ \n]/)) + CELL_PADDING)
}

function guessFormula(formula) {
    const tex = formula.querySelector('annotation')?.textContent ?? ''
    if (WIDER_THAN_ITS_TEXT.test(tex)) return Infinity
    // A line can break between these, and nowhere else.
    const runs = [...formula.querySelectorAll('.katex-html > *')]
    return FORMULA_CHARACTER * longest(runs.map((run) => run.textContent.replaceAll('\u200b', '')))
}

const guessWidth = (part) => part.matches('table') ? guessTable(part) : guessFormula(part)

/** Gives what `task()` gives, with `elements` laid out meanwhile in the export's styles, unseen. */
export async function inWorkshop(elements, task) {
    const workshop = createElement('div', 'exported export-workshop', ...elements)
    document.body.append(workshop)
    try {
        return await task()
    } finally {
        workshop.remove()
    }
}

function measureWidths(parts) {
    const copies = parts.map((part) => createElement('div', 'narrowest', part.cloneNode(true)))
    // MathML has no width of its own here, and is slow to lay out.
    for (const copy of copies) {
        copy.querySelectorAll('.katex-mathml').forEach((hidden) => hidden.remove())
    }
    return inWorkshop(copies, async () => {
        // Layout starts the loading of the fonts that the formulas use.
        copies[0].getBoundingClientRect()
        const loading = [...document.fonts].filter(({ status }) => status === 'loading')
        await Promise.allSettled(loading.map(({ loaded }) => loaded))
        const fontSize = parseFloat(getComputedStyle(copies[0]).fontSize)
        return copies.map((copy) => copy.offsetWidth / fontSize)
    })
}

function wrapToFit(part, width) {
    const text = createElement('span', width > VERY_WIDE ? 'fitted-text is-broken' : 'fitted-text')
    text.style.setProperty('--ems', Math.ceil(width * SLACK))
    part.replaceWith(createElement('span', 'fitted', text))
    text.append(part)
}

/** Wraps each table and formula in `root` that is too wide for paper. */
export async function fitWideParts(root, textScale) {
    const narrow = NARROW / textScale
    const parts = [...root.querySelectorAll(':is(table, .formula):not(table *)')]
        .filter((part) => guessWidth(part) > narrow)
    if (parts.length === 0) return
    const widths = await measureWidths(parts)
    parts.forEach((part, at) => widths[at] > narrow && wrapToFit(part, widths[at]))
}
