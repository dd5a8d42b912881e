// Shows a note's pictures: only those near the screen, and the nearest first.
import { createElement } from './dom'
import { typesetInto } from './formulas'
import { fetchPicture, knownPicture, ownUrlOf } from './picture-files'

const FORMULA_IN_ALT = /\\\((.+?)\\\)/s
const SHOWN_SOURCE = 200
// In screens above and below the viewport.
const NEAR = 1
// So few that the next note's pictures never wait behind this one's.
const FETCHES_AT_ONCE = 3

// By widget: `{ image, noteFolder, scope, url }`.
const shownIn = new WeakMap()
// The widgets whose picture is yet to be asked for, and those whose picture is on its way.
const waiting = new Set()
const fetching = new Set()
let isFetchDue = false

/** Puts a picture's alt text in its place. */
export function showMissingPicture(widget, image, scope) {
    const words = image.alt || image.dataset.src.slice(0, SHOWN_SOURCE)
    const parts = words.split(FORMULA_IN_ALT).map((part, index) => {
        if (index % 2 === 0) return part
        const formula = createElement('span')
        typesetInto(formula, part, false, scope)
        return formula
    })
    widget.removeAttribute('aria-busy')
    widget.replaceChildren(createElement('span', 'missing-picture', ...parts))
}

function show(widget, url) {
    const shown = shownIn.get(widget)
    if (shown.url === url) return
    shown.url = url
    if (!url) return showMissingPicture(widget, shown.image, shown.scope)

    const image = document.importNode(shown.image)
    image.onload = () => image.parentNode && widget.removeAttribute('aria-busy')
    image.onerror = () => image.parentNode && showMissingPicture(widget, shown.image, shown.scope)
    image.src = url
    widget.setAttribute('aria-busy', 'true')
    widget.replaceChildren(image)
}

async function fetchInto(widget) {
    const { image, noteFolder } = shownIn.get(widget)
    waiting.delete(widget)
    fetching.add(widget)
    const url = await fetchPicture(image, noteFolder)
    fetching.delete(widget)
    if (widget.isConnected && shownIn.get(widget).image === image) show(widget, url)
    fetchNearest()
}

function distanceFromScreen(widget) {
    const { top, bottom } = widget.getBoundingClientRect()
    return Math.max(0, -bottom, top - innerHeight)
}

function fetchNearest() {
    isFetchDue = false
    for (const widgets of [waiting, fetching]) {
        for (const widget of widgets) {
            if (!widget.isConnected) widgets.delete(widget)
        }
    }
    const near = [...waiting]
        .map((widget) => ({ widget, distance: distanceFromScreen(widget) }))
        .filter(({ distance }) => distance < innerHeight * NEAR)
        .sort((a, b) => a.distance - b.distance)
    for (const { widget } of near.slice(0, Math.max(0, FETCHES_AT_ONCE - fetching.size))) {
        if (!widget.hasChildNodes()) widget.setAttribute('aria-busy', 'true')
        fetchInto(widget)
    }
}

/** Asks for the pictures that are near, once the layout under way has settled where they are. */
export function fetchNearPictures() {
    if (!isFetchDue && waiting.size > 0) queueMicrotask(fetchNearest)
    isFetchDue = waiting.size > 0
}

/** Wraps each `img` of a fragment in a widget, before it can load anything. */
export function wrapPictures(fragment) {
    for (const image of fragment.querySelectorAll('img')) {
        const widget = fragment.ownerDocument.createElement('span')
        widget.dataset.widget = 'picture'
        // A picture with no words beside it is seldom small, so room is kept for it.
        if (image.closest('p')?.textContent.trim() === '') widget.className = 'figure'
        image.dataset.src = image.getAttribute('src')?.trim() ?? ''
        image.removeAttribute('src')
        image.alt ||= ''
        image.replaceWith(widget)
        widget.append(image)
    }
}

/** Shows `image`, as `wrapPictures` left it, in `widget`. */
export function updatePicture(widget, image, noteFolder, scope) {
    if (shownIn.get(widget)?.image !== image) shownIn.set(widget, { image })
    Object.assign(shownIn.get(widget), { noteFolder, scope })
    waiting.delete(widget)
    if (ownUrlOf(image)) return show(widget, ownUrlOf(image))

    const known = knownPicture(image, noteFolder)
    if (known) show(widget, known.url)
    if (!known?.isCurrent) waiting.add(widget)
    fetchNearPictures()
}
