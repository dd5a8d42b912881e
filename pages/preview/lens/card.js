// The lens's element: a picture that is fitted to the card, and a line of words under it.
import morphdom from 'morphdom'
import { SIZE, SPACE } from '@/constants/tokens'
import { createElement } from '../view/dom'

// By kind: the scale under which it cannot be read, and the room above and below it.
const FITTING = {
    formula: { leastScale: 0.7, margin: SPACE.card },
    diagram: { leastScale: 0.7, margin: SPACE.near },
    table: { leastScale: 0.85, margin: 0 }
}

const PATCH = { onBeforeElUpdated: (current, next) => !current.isEqualNode(next) }

/** How far to move something of `size`: to the middle of its `room`, or so that `focus` shows. */
function offsetFor(size, room, focus) {
    if (size <= room) return (room - size) / 2
    return Math.max(room - size, Math.min(0, room / 2 - focus * size))
}

/**
 * Puts `content` in `room` as `{ scale, x, y }`. It shrinks to fit, down to `leastScale`.
 * What is still too large shows the part around `focus`, whose `x` and `y` run from 0 to 1.
 */
export function fitInto(content, room, focus, leastScale) {
    const whole = Math.min(room.width / content.width, room.height / content.height)
    const scale = Math.max(leastScale, Math.min(1, whole))
    return {
        scale,
        x: offsetFor(content.width * scale, room.width, focus.x),
        y: offsetFor(content.height * scale, room.height, focus.y)
    }
}

/** Where the middle of `part` lies in `whole`, from 0 to 1. */
function placeWithin(whole, part) {
    const [outer, inner] = [whole.getBoundingClientRect(), part.getBoundingClientRect()]
    return {
        x: (inner.left + inner.width / 2 - outer.left) / outer.width,
        y: (inner.top + inner.height / 2 - outer.top) / outer.height
    }
}

/** A card for one formula, diagram or table. It only grows, so that it is still while keys come. */
export function createCard(kind) {
    const { leastScale, margin } = FITTING[kind]
    const picture = createElement('div', 'lens-picture')
    const line = createElement('p', 'lens-line')
    const element = createElement('div', 'lens', picture, line)
    let wantedHeight = SIZE.lens
    let findFocus = null
    let focus = null
    let hasGoodPicture = false

    return {
        element,

        get drawn() { return picture.firstElementChild },

        /** Takes a drawing, as drawings.js describes it. */
        show({ element: drawn, fill, findFocus: find, reason, warning, hint, isWaiting }) {
            const keepsPicture = Boolean(reason || isWaiting) && hasGoodPicture
            picture.classList.toggle('is-stale', keepsPicture)
            line.textContent = reason ?? hint ?? warning ?? ''
            line.dataset.tone = (reason && 'reason') || (hint ? 'hint' : 'warning')
            if (keepsPicture) return
            // A key changes little of a formula, and the rest then keeps its style and layout.
            const formulaBefore = kind === 'formula' && picture.firstElementChild
            if (formulaBefore && drawn) morphdom(formulaBefore, drawn, PATCH)
            else picture.replaceChildren(drawn ?? '')
            fill?.()
            findFocus = find
            hasGoodPicture = Boolean(drawn) && !reason
        },

        /** Gives the card's height. */
        fit({ from, to, head, width, maxHeight }) {
            const content = { width: picture.offsetWidth || 1, height: picture.offsetHeight || 1 }
            const roomWidth = width - 2 * SPACE.near
            const scaleForWidth = Math.max(leastScale, Math.min(1, roomWidth / content.width))
            const fullHeight = Math.ceil(content.height * scaleForWidth) + 2 * margin
            wantedHeight = Math.max(wantedHeight, fullHeight)
            const height = Math.min(wantedHeight, maxHeight)

            if (!picture.classList.contains('is-stale')) {
                const part = findFocus?.()
                const progress = (head - from) / (to - from || 1)
                focus = part ? placeWithin(picture, part) : { x: progress, y: progress }
            }
            const inset = Math.min(margin, SPACE.near)
            const room = { width: roomWidth, height: height - 2 * inset }
            const { scale, x, y } = fitInto(content, room, focus, leastScale)
            const shift = `translate(${x + SPACE.near}px, ${y + inset}px)`
            picture.style.transform = `${shift} scale(${scale})`
            Object.assign(element.style, { width: `${width}px`, height: `${height}px` })
            return height
        }
    }
}
