import { buildBlock, scopedWidgets } from '../view/block-view'
import { showDrawing, showError } from '../view/diagrams'
import { look } from '../view/look'
import { settleLinks } from './links'

// What the preview keeps for its own use, and the one address that a reader is not shown.
const DROPPED_ATTRIBUTES = ['data-line', 'data-widget', 'data-wiki', 'data-task', 'aria-busy', 'cite']

async function drawDiagram({ widget, source, scope }, { bench, drawingOf }) {
    const drawing = await drawingOf(source, scope)
    if (!drawing.svg) return showError(widget, drawing)
    const place = document.createComment('')
    widget.replaceWith(place)
    bench.append(widget)
    showDrawing(widget, drawing)
    place.replaceWith(widget)
    const { width, height } = widget.querySelector('svg').viewBox.baseVal
    widget.style.setProperty('--shape', width / height)
}

/**
 * One block of a note, complete and with nothing folded. The tools are `drawingOf(source, scope)` for a diagram,
 * `formulas` from formulas.js, `pictures` from picture.js, and a `bench`: an element that is laid out but not seen.
 */
export async function drawBlock(note, block, tools) {
    const element = buildBlock(note.render(block, look.phrases))
    element.querySelector('.front-matter')?.remove()
    for (const each of scopedWidgets(element, () => note.scopeAt(block))) {
        if (each.kind === 'formula') tools.formulas.draw(each)
        if (each.kind === 'diagram') await drawDiagram(each, tools)
        if (each.kind === 'picture') await tools.pictures.draw(each)
    }
    // A paragraph's `^name` is there for links to find, and not for a reader.
    for (const anchor of element.querySelectorAll('a.block-id')) anchor.replaceChildren()
    settleLinks(element, note)
    for (const fold of element.querySelectorAll('details')) {
        // Of those that share a name, only one can be open.
        fold.removeAttribute('name')
        fold.open = true
    }
    for (const part of element.querySelectorAll(DROPPED_ATTRIBUTES.map((name) => `[${name}]`).join())) {
        for (const name of DROPPED_ATTRIBUTES) part.removeAttribute(name)
    }
    return element
}
