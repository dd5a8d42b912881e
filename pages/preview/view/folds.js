/** Keeps each `details` of a block as the reader left it, through edits and scrolling. */
export function restoreFolds(slot) {
    slot.element.querySelectorAll('details').forEach((details, index) => {
        const written = details.open
        details.open = slot.folds?.get(index) ?? written
        details.ontoggle = () => {
            slot.folds ??= new Map()
            if (details.open === written) slot.folds.delete(index)
            else slot.folds.set(index, details.open)
            // The viewport then updates this block, and fills the widgets that are now in sight.
            slot.round = null
            details.dispatchEvent(new Event('load'))
        }
    })
}

/** Opens the folds that hide an element, and gives the element back. */
export function unfold(element) {
    for (let parent = element; parent; parent = parent.parentElement) {
        if (!parent.matches('details')) continue
        if (!parent.querySelector(':scope > summary')?.contains(element)) parent.open = true
    }
    return element
}
