// What a tap in a note does. The page itself never navigates.
import { createTapGuard } from '@/utils/tap-guard'
import { createElement } from './dom'
import { openViewer } from './viewer'

const ENLARGES = '.drawing, .formula:has(.katex), img'
const SMALL_LINKS = '.footnote-call a, .footnote-back'
// Half of a finger's width, in pixels.
const REACH = 22

/** A footnote's mark is smaller than a finger, so it also takes the spare taps near it. */
function smallLinkNear({ target, clientX, clientY }) {
    const links = target.closest('.block')?.querySelectorAll(SMALL_LINKS) ?? []
    const distances = [...links].map((link) => {
        const { x, y, width, height } = link.getBoundingClientRect()
        return { link, distance: Math.hypot(clientX - x - width / 2, clientY - y - height / 2) }
    })
    const [nearest] = distances.sort((a, b) => a.distance - b.distance)
    return nearest?.distance <= REACH ? nearest.link : null
}

function toggleReason(source) {
    if (source.nextElementSibling) return source.nextElementSibling.remove()
    source.after(Object.assign(createElement('span', 'reason', source.title), { role: 'status' }))
}

/** A link or a fold's title comes before what is in it, and a diagram before its labels. */
function tappedPart(event) {
    const { target } = event
    return target.closest('a[*|href]')
        ?? target.closest('input, summary, button')
        ?? target.closest('.drawing')
        ?? target.closest(`.katex-error, ${ENLARGES}`)
        ?? smallLinkNear(event)
}

/** A link puts other things under the finger, so a clear box takes a double tap's second half. */
function createLinkGuard() {
    const guard = createTapGuard()
    const cover = createElement('div', 'tap-cover')
    guard.subscribe(() => {
        const area = guard.getSnapshot()
        if (!area) return cover.remove()
        for (const [side, pixels] of Object.entries(area)) cover.style[side] = `${pixels}px`
        document.body.append(cover)
    })
    return ({ clientX: x, clientY: y }) => guard.takeTap({ x, y })
}

const isSelected = (part) => !getSelection().isCollapsed && getSelection().containsNode(part, true)

/** `onLink`, `onTask` and `onError` get the tapped element, and `onDoubleTap` its event. */
export function watchTaps(main, { onLink, onTask, onError, onDoubleTap }) {
    const takeTap = createLinkGuard()
    // iOS sends a tap on plain text only to a listener below the body.
    main.addEventListener('click', (event) => {
        const part = tappedPart(event)
        if (!part || part.matches('summary')) return
        event.preventDefault()
        if (part.matches('a')) takeTap(event) && onLink(part)
        else if (part.matches('input')) onTask(part)
        else if (part.matches('.diagram-error')) onError(part)
        else if (part.matches('.katex-error')) toggleReason(part)
        else if (!isSelected(part)) openViewer(part)
    })
    main.addEventListener('dblclick', (event) => {
        if (!tappedPart(event) && event.target.closest('.block')) onDoubleTap(event)
    })
    main.addEventListener('keydown', (event) => {
        const { target } = event
        const part = target.matches('.diagram') ? target.firstElementChild : target
        if (event.key !== 'Enter' || !part?.matches(ENLARGES)) return
        event.preventDefault()
        openViewer(part)
    })
    // The viewer and the lens show links too, outside `main`.
    addEventListener('click', (event) => event.target.closest('a') && event.preventDefault())
    for (const type of ['auxclick', 'dragstart', 'dragover', 'drop', 'submit']) {
        addEventListener(type, (event) => event.preventDefault())
    }
}
