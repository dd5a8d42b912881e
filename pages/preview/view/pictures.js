// Shows a note's pictures: only those near the screen, and the nearest first.
import { createElement } from './dom'
import { drawFormula } from './formulas'
import { fetchPicture, knownPicture, ownUrlOf } from './picture-files'

const FORMULA_IN_ALT = /\\\((.+?)\\\)/s
const SHOWN_SOURCE = 200
// In screens above and below the viewport.
const NEAR = 1
// So few that the next note's pictures never wait behind this one's.
const FETCHES_AT_ONCE = 3

// By holder: `{ image, place, scope, url }`.
const shownIn = new WeakMap()
// The holders whose picture is yet to be asked for, and those whose picture is on its way.
const waiting = new Set()
const fetching = new Set()
let isFetchDue = false

/** Puts a picture's alt text in its place. */
export function showMissingPicture(holder, image, scope) {
    const words = image.alt || image.dataset.src.slice(0, SHOWN_SOURCE)
    const parts = words.split(FORMULA_IN_ALT).map((part, index) => {
        if (index % 2 === 0) return part
        const formula = createElement('span')
        drawFormula(formula, part, false, scope)
        return formula
    })
    holder.removeAttribute('aria-busy')
    holder.replaceChildren(createElement('span', 'missing-picture', ...parts))
}

function show(holder, url) {
    const shown = shownIn.get(holder)
    if (shown.url === url) return
    shown.url = url
    if (!url) return showMissingPicture(holder, shown.image, shown.scope)

    const image = document.importNode(shown.image)
    image.onload = () => image.parentNode && holder.removeAttribute('aria-busy')
    image.onerror = () => image.parentNode && showMissingPicture(holder, shown.image, shown.scope)
    image.src = url
    holder.setAttribute('aria-busy', 'true')
    holder.replaceChildren(image)
}

async function fetchInto(holder) {
    const { image, place } = shownIn.get(holder)
    waiting.delete(holder)
    fetching.add(holder)
    const url = await fetchPicture(image, place)
    fetching.delete(holder)
    if (holder.isConnected && shownIn.get(holder).image === image) show(holder, url)
    fetchNearest()
}

function distanceFromScreen(holder) {
    const { top, bottom } = holder.getBoundingClientRect()
    return Math.max(0, -bottom, top - innerHeight)
}

function fetchNearest() {
    isFetchDue = false
    for (const holders of [waiting, fetching]) {
        for (const holder of holders) {
            if (!holder.isConnected) holders.delete(holder)
        }
    }
    const near = [...waiting]
        .map((holder) => ({ holder, distance: distanceFromScreen(holder) }))
        .filter(({ distance }) => distance < innerHeight * NEAR)
        .sort((a, b) => a.distance - b.distance)
    for (const { holder } of near.slice(0, Math.max(0, FETCHES_AT_ONCE - fetching.size))) {
        if (!holder.hasChildNodes()) holder.setAttribute('aria-busy', 'true')
        fetchInto(holder)
    }
}

/** Asks for the pictures that are near, once the layout that is under way has settled where they are. */
export function fetchNearPictures() {
    if (!isFetchDue && waiting.size > 0) queueMicrotask(fetchNearest)
    isFetchDue = waiting.size > 0
}

/** Wraps each `img` of a fragment in a widget, before it can load anything. */
export function holdPictures(fragment) {
    for (const image of fragment.querySelectorAll('img')) {
        const holder = fragment.ownerDocument.createElement('span')
        holder.dataset.widget = 'picture'
        // A picture with no words beside it is seldom small, so room is kept for it.
        if (image.closest('p')?.textContent.trim() === '') holder.className = 'figure'
        image.dataset.src = image.getAttribute('src')?.trim() ?? ''
        image.removeAttribute('src')
        image.alt ||= ''
        image.replaceWith(holder)
        holder.append(image)
    }
}

/** Shows `image`, as `holdPictures` left it, in `holder`. `place` is the note's `{ workspaceId, folder }`. */
export function updatePicture(holder, image, place, scope) {
    if (shownIn.get(holder)?.image !== image) shownIn.set(holder, { image })
    Object.assign(shownIn.get(holder), { place, scope })
    waiting.delete(holder)
    if (ownUrlOf(image)) return show(holder, ownUrlOf(image))

    const known = knownPicture(image, place)
    if (known) show(holder, known.url)
    if (!known?.isCurrent) waiting.add(holder)
    fetchNearPictures()
}
