// The lens's element: a picture that is fitted to the card, and a line of words under it.
import morphdom from 'morphdom'
import { SIZE, SPACE } from '@/constants/tokens'
import { createElement } from '../view/dom'
import { fitInto } from './fit'

// By kind: the scale under which it cannot be read, and the room above and below it.
const FITTING = {
    formula: { leastScale: 0.7, margin: SPACE.card },
    diagram: { leastScale: 0.7, margin: SPACE.near },
    table: { leastScale: 0.85, margin: 0 }
}

const PATCH = { onBeforeElUpdated: (current, next) => !current.isEqualNode(next) }

/** Where the middle of `part` lies in `whole`, from 0 to 1. */
function placeWithin(whole, part) {
    const [outer, inner] = [whole.getBoundingClientRect(), part.getBoundingClientRect()]
    return {
        x: (inner.left + inner.width / 2 - outer.left) / outer.width,
        y: (inner.top + inner.height / 2 - outer.top) / outer.height
    }
}

/** A card for one formula, diagram or table. It only ever grows, so that it stays still while keys come. */
export function createCard(kind) {
    const { leastScale, margin } = FITTING[kind]
    const picture = createElement('div', 'lens-picture')
    const line = createElement('p', 'lens-line')
    const element = createElement('div', 'lens', picture, line)
    let wantedHeight = SIZE.lens
    let findFocus = null
    let focus = null
    let hasGoodPicture = false

    function say(words, tone) {
        line.textContent = words ?? ''
        line.dataset.tone = tone
    }

    return {
        element,

        get drawn() { return picture.firstElementChild },

        /** Takes a drawing, as index.js describes it. */
        show({ element: drawn, fill, findFocus: find, reason, warning, hint, isWaiting }) {
            const keepsPicture = Boolean(reason || isWaiting) && hasGoodPicture
            picture.classList.toggle('is-stale', keepsPicture)
            if (reason) say(reason, 'reason')
            else if (hint) say(hint, 'hint')
            else say(warning, 'warning')
            if (keepsPicture) return
            // A key changes little of a formula, and the rest then keeps its style and layout.
            const formulaBefore = kind === 'formula' && picture.firstElementChild
            if (formulaBefore && drawn) morphdom(formulaBefore, drawn, PATCH)
            else picture.replaceChildren(drawn ?? '')
            fill?.()
            findFocus = find
            hasGoodPicture = Boolean(drawn) && !reason
        },

        /** Gives the card's height. `progress` is how far through its source the caret is, from 0 to 1. */
        fit({ width, maxHeight, progress }) {
            const content = { width: picture.offsetWidth || 1, height: picture.offsetHeight || 1 }
            const roomWidth = width - 2 * SPACE.near
            const scaleForWidth = Math.max(leastScale, Math.min(1, roomWidth / content.width))
            wantedHeight = Math.max(wantedHeight, Math.ceil(content.height * scaleForWidth) + 2 * margin)
            const height = Math.min(wantedHeight, maxHeight)

            if (!picture.classList.contains('is-stale')) {
                const part = findFocus?.()
                focus = part ? placeWithin(picture, part) : { x: progress, y: progress }
            }
            const inset = Math.min(margin, SPACE.near)
            const room = { width: roomWidth, height: height - 2 * inset }
            const { scale, x, y } = fitInto(content, room, focus, leastScale)
            picture.style.transform = `translate(${x + SPACE.near}px, ${y + inset}px) scale(${scale})`
            Object.assign(element.style, { width: `${width}px`, height: `${height}px` })
            return height
        }
    }
}
