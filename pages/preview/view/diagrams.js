import { LRUCache } from 'lru-cache'
import { PALETTES } from '@/constants/tokens'
import { runMermaid } from './diagram-engine'
import { measureFormulas, placeFormulas } from './diagram-formulas'
import { afterPaint, createElement } from './dom'
import { look } from './look'
import { themeOfDiagram } from './own-colours'

const CACHED_CHARACTERS = 4_000_000
// Stands for the id in a cached drawing, since equal diagrams on one page need different ids.
const ID_MARK = 'diagram-id-mark'

const drawings = new LRUCache({
    maxSize: CACHED_CHARACTERS,
    sizeCalculation: ({ svg = '' }, key) => svg.length + key.length
})
const wanted = new WeakMap()
const waiting = new Set()
let isDrawing = false
let idsUsed = 0

export function showError(element, { error, line = 0 }) {
    const title = createElement('strong', '', look.phrases.diagramFailed)
    const box = createElement('button', 'diagram-error', title, error)
    box.dataset.errorLine = line
    // A half-written diagram keeps its space, so that the text below stays still.
    box.style.minHeight = `${element.firstElementChild?.offsetHeight ?? 0}px`
    element.replaceChildren(box)
}

/** `element` must be in the page, where formulas in labels find their places. */
export function showDrawing(element, { svg, width, paper, boxes }) {
    const picture = createElement('div', 'drawing')
    picture.style.setProperty('--width', width)
    picture.style.background = paper
    picture.innerHTML = svg.replaceAll(ID_MARK, `diagram-${idsUsed++}`)
    const root = picture.firstElementChild
    if (!root.hasAttribute('aria-labelledby')) root.setAttribute('aria-label', look.phrases.diagram)
    // An image's children are hidden from screen readers, and these are labels and links.
    root.setAttribute('role', 'graphics-document')
    element.replaceChildren(picture)
    placeFormulas(root, boxes)
}

function show(element, drawing) {
    waiting.delete(element)
    element.removeAttribute('aria-busy')
    if (drawing.svg) showDrawing(element, drawing)
    else showError(element, drawing)
}

function cachedFor({ key, scope }) {
    const drawing = drawings.get(key)
    return drawing?.boxes.length > 0 && drawing.macros !== scope.macros ? undefined : drawing
}

const requestFor = (source, scope, theme) => ({ key: `${theme}\n${source}`, source, theme, scope })

/** A diagram as `showDrawing` takes it or, if it has no `svg`, as `showError` does. */
export async function drawingOf(source, scope, theme) {
    const request = requestFor(source, scope, theme)
    const cached = cachedFor(request)
    if (cached) return cached
    const boxes = await measureFormulas(source, scope)
    const ownTheme = themeOfDiagram(source, theme)
    const drawn = await runMermaid({ id: ID_MARK, source, theme: ownTheme, boxes })
    const paper = drawn.paper || (ownTheme === theme ? '' : PALETTES[ownTheme].raised)
    const drawing = { ...drawn, paper, boxes, macros: scope.macros }
    drawings.set(request.key, drawing)
    return drawing
}

async function drawWaiting() {
    for (const element of waiting) {
        waiting.delete(element)
        if (!element.isConnected) continue
        const request = wanted.get(element)
        const drawing = await drawingOf(request.source, request.scope, request.theme)
        if (wanted.get(element) !== request || !element.isConnected) continue
        show(element, drawing)
        // As a picture does, so that the viewport makes room at once.
        element.dispatchEvent(new Event('load'))
    }
    isDrawing = false
}

/** Draws a diagram that is in the page, unless it is drawn already. The old drawing stays until the new is ready. */
export function updateDiagram(element, source, scope) {
    const request = requestFor(source, scope, look.theme)
    const current = wanted.get(element)
    const hasSameFormulas = current?.scope.macros === scope.macros || !source.includes('$$')
    if (current?.key === request.key && hasSameFormulas) return
    wanted.set(element, request)

    const drawing = cachedFor(request)
    if (drawing) return show(element, drawing)
    element.setAttribute('aria-busy', 'true')
    waiting.add(element)
    if (!isDrawing) afterPaint(drawWaiting)
    isDrawing = true
}
