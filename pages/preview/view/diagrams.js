import { LRUCache } from 'lru-cache'
import pLimit from 'p-limit'
import { PALETTES } from '@/constants/tokens'
import { measureFormulas, placeFormulas } from './diagram-formulas'
import { afterPaint, createElement } from './dom'
import { look } from './look'
import { themeOfDiagram } from './own-colours'

// Mermaid refuses oversized diagrams itself. This stops a small one whose layout runs away.
const TIME_LIMIT = 10_000
const CACHED_CHARACTERS = 4_000_000
// Stands for the id in a cached drawing, since equal diagrams on one page need different ids.
const ID_MARK = 'diagram-id-mark'

const drawings = new LRUCache({
    maxSize: CACHED_CHARACTERS,
    sizeCalculation: ({ svg = '' }, key) => svg.length + key.length
})
const wanted = new WeakMap()
const workersTurn = pLimit(1)
// The note's diagrams line up apart, so that the lens waits for one of them at most.
const notesTurn = pLimit(1)
let idsUsed = 0
let scriptUrl = null
let worker = null

/** Mermaid ships in the page as text, and is first evaluated here. */
function startWorker() {
    const readScript = () => document.getElementById('diagram-worker').textContent
    scriptUrl ??= URL.createObjectURL(new Blob([readScript()], { type: 'text/javascript' }))
    return new Worker(scriptUrl)
}

/** Gives `{ svg, width, paper }`, or `{ error, line }` with a line that counts from 1. */
function askWorker(request) {
    worker ??= startWorker()
    return new Promise((resolve) => {
        const timer = setTimeout(() => giveUp(look.phrases.diagramTooLarge), TIME_LIMIT)
        function finish(result) {
            clearTimeout(timer)
            resolve(result)
        }
        function giveUp(error) {
            worker.terminate()
            worker = null
            finish({ error })
        }
        worker.onmessage = ({ data }) => finish(data)
        worker.onerror = ({ message }) => giveUp(message ?? look.phrases.diagramFailed)
        worker.postMessage(request)
    })
}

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
    const drawn = await workersTurn(askWorker, { id: ID_MARK, source, theme: ownTheme, boxes })
    const paper = drawn.paper || (ownTheme === theme ? '' : PALETTES[ownTheme].raised)
    const drawing = { ...drawn, paper, boxes, macros: scope.macros }
    drawings.set(request.key, drawing)
    return drawing
}

async function drawIfWanted(element, request) {
    const isWanted = () => wanted.get(element) === request && element.isConnected
    const drawing = isWanted() && await drawingOf(request.source, request.scope, request.theme)
    if (!isWanted()) return
    show(element, drawing)
    // As a picture does, so that the viewport makes room at once.
    element.dispatchEvent(new Event('load'))
}

/** Draws a diagram that is in the page, if need be. The old drawing stays until the new comes. */
export function updateDiagram(element, source, scope) {
    const request = requestFor(source, scope, look.theme)
    const current = wanted.get(element)
    const hasSameFormulas = current?.scope.macros === scope.macros || !source.includes('$$')
    if (current?.key === request.key && hasSameFormulas) return
    wanted.set(element, request)

    const drawing = cachedFor(request)
    if (drawing) return show(element, drawing)
    element.setAttribute('aria-busy', 'true')
    afterPaint(() => notesTurn(drawIfWanted, element, request))
}
