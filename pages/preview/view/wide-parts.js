// Whatever is wider than the page scrolls on its own, and fades at each edge that hides some of it.

const MAY_BE_WIDE = '.block, pre, table, .display, .diagram'
const TABLE_PIECES = 'table:is([data-cut-start], [data-cut-end])'

// The pieces of a huge table scroll sideways together.
let tableLeft = 0

function alignTablePieces(root) {
    for (const piece of root.querySelectorAll(TABLE_PIECES)) {
        if (piece.scrollLeft !== tableLeft) piece.scrollLeft = tableLeft
    }
}

/** The sides on which some of a part is out of sight, such as 'left right'. */
function hiddenSidesOf(part) {
    const excess = part.scrollWidth - part.clientWidth
    if (excess <= 1) return ''
    const left = part.scrollLeft + (getComputedStyle(part).direction === 'rtl' ? excess : 0)
    return [left > 1 && 'left', excess - left > 1 && 'right'].filter(Boolean).join(' ')
}

/** A part that scrolls can also be reached with a keyboard. */
function mark(part, sides) {
    if (sides === (part.dataset.hides ?? '')) return
    if (sides) {
        part.dataset.hides = sides
        part.tabIndex = 0
    } else {
        delete part.dataset.hides
        part.removeAttribute('tabindex')
    }
}

export function watchWideParts(root) {
    root.addEventListener('scroll', ({ target }) => {
        if (target.dataset.hides) mark(target, hiddenSidesOf(target))
        if (!target.matches(TABLE_PIECES) || target.scrollLeft === tableLeft) return
        tableLeft = target.scrollLeft
        alignTablePieces(root)
    }, true)
}

/** A block scrolls as a whole if nothing in it can. */
export function markWideParts(root) {
    alignTablePieces(root)
    // Marking changes the layout, so all are measured first.
    const parts = [...root.querySelectorAll(MAY_BE_WIDE)]
    parts.map(hiddenSidesOf).forEach((sides, index) => mark(parts[index], sides))
}

/** Scrolls the wide parts around an element, so that it is in sight. */
export function revealSideways(element) {
    for (let part = element; part; part = part.parentElement) {
        if (!part.matches(MAY_BE_WIDE)) continue
        mark(part, hiddenSidesOf(part))
        const [inner, outer] = [element.getBoundingClientRect(), part.getBoundingClientRect()]
        const isCutOff = inner.left < outer.left || inner.right > outer.right
        if (isCutOff) part.scrollLeft += (inner.left + inner.right - outer.left - outer.right) / 2
    }
}
