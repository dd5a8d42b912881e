// Shows one diagram, formula or picture over the whole page, fitted, with pinch zoom.
import './viewer.css'
import { select } from 'd3-selection'
import { zoom, zoomIdentity } from 'd3-zoom'
import { FROM_PREVIEW } from '@/preview/messages'
import { send } from '../../bridge'
import { createElement, createProblem } from './dom'
import { look } from './look'

const MARGIN = 16
// A short formula or an icon is not blown up to fill the screen.
const LARGEST_FIT = 3
// How far a pinch goes beyond the fitted size, or beyond the natural one if that is larger.
const LARGEST_ZOOM = 6

let dialog = null

function fit(stage, content, zooming) {
    const [width, height] = [content.offsetWidth, content.offsetHeight]
    const [roomWidth, roomHeight] = [stage.clientWidth, stage.clientHeight]
    const fitting = Math.min((roomWidth - 2 * MARGIN) / width, (roomHeight - 2 * MARGIN) / height)
    const scale = Math.min(LARGEST_FIT, fitting)
    if (!(scale > 0)) return
    const margin = MARGIN / scale
    const [left, top] = [(roomWidth - width * scale) / 2, (roomHeight - height * scale) / 2]
    zooming
        .scaleExtent([scale, Math.max(1, scale) * LARGEST_ZOOM])
        .translateExtent([[-margin, -margin], [width + margin, height + margin]])
    select(stage).call(zooming.transform, zoomIdentity.translate(left, top).scale(scale))
}

/** Lets fingers, a wheel and a double tap move `content`. Gives the call that ends this. */
function makeZoomable(stage, content) {
    const zooming = zoom().on('zoom', ({ transform: { x, y, k } }) => {
        content.style.transform = `translate(${x}px, ${y}px) scale(${k})`
    })
    select(stage).call(zooming)
    // The page gets the whole screen only later, and a picture has no size until it loads.
    const sizes = new ResizeObserver(() => fit(stage, content, zooming))
    sizes.observe(stage)
    sizes.observe(content)
    return () => sizes.disconnect()
}

function createCloseButton() {
    const button = createElement('button', 'viewer-close')
    button.setAttribute('aria-label', look.phrases.closeViewer)
    button.onclick = closeViewer
    return button
}

export function closeViewer() {
    dialog?.close()
}

/** Shows a copy of `element`, and tells the app when it opens and closes. */
export function openViewer(element, { hasCloseButton = true } = {}) {
    if (dialog) return
    const content = createElement('div', 'viewer-content', element.cloneNode(true))
    const stage = createElement('div', 'viewer-stage', content)
    const stopZooming = makeZoomable(stage, content)

    dialog = createElement('dialog', 'viewer', stage)
    if (hasCloseButton) dialog.append(createCloseButton())
    dialog.setAttribute('aria-label', look.phrases.viewer)
    dialog.onclose = () => {
        stopZooming()
        dialog.remove()
        dialog = null
        send(FROM_PREVIEW.viewer, { isOpen: false })
    }
    document.body.append(dialog)
    dialog.showModal()
    send(FROM_PREVIEW.viewer, { isOpen: true })
}

/** Shows a picture that is in no note, on a screen whose header has the way back. */
export function viewPicture({ url, name }) {
    const original = Object.assign(createElement('img'), { src: url, alt: name })
    openViewer(original, { hasCloseButton: false })
    const image = dialog.querySelector('img')
    image.onerror = () => image.replaceWith(createProblem(look.phrases.pictureFailed))
}
