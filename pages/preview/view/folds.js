/** Keeps each `details` of a block as the reader left it, through edits and after scrolling away. */
export function restoreFolds(slot) {
    slot.element.querySelectorAll('details').forEach((details, index) => {
        const written = details.open
        details.open = slot.folds?.get(index) ?? written
        details.ontoggle = () => {
            slot.folds ??= new Map()
            if (details.open === written) slot.folds.delete(index)
            else slot.folds.set(index, details.open)
            // Makes the viewport update this block, which fills the widgets that have come into sight.
            slot.round = null
            details.dispatchEvent(new Event('load'))
        }
    })
}

/** Opens the folds that hide an element, and gives the element back. */
export function unfold(element) {
    for (let fold = element?.closest('details'); fold; fold = fold.parentElement.closest('details')) {
        if (!fold.querySelector(':scope > summary')?.contains(element)) fold.open = true
    }
    return element
}
