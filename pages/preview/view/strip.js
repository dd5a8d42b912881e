// The strip is the run of blocks that have DOM. Any other is only a height, measured or guessed.
import { dropBlock, updateBlock } from './block-view'
import { look } from './look'

// In screens above and below the viewport: how far DOM that exists is kept.
const KEPT = 1.5
// However thin its blocks are, the strip reaches no further than this many on each side.
const MAX_BLOCKS = 300
const LINE_HEIGHT = 1.6
const CHARACTER_WIDTH = 0.65

export function createStrip(element) {
    let slots = []
    let width = 0
    let height = 0

    function heightOf({ slot, rows, characters }) {
        if (slot.height !== undefined) return slot.height
        const wrapped = characters * CHARACTER_WIDTH * look.fontSize / width
        return (Math.max(rows, wrapped + rows / 2) + 0.6) * LINE_HEIGHT * look.fontSize
    }

    /** The last block to draw, going one way from `index`, which ends `covered` off the screen. */
    function reach(blocks, index, step, covered, margin) {
        let at = index
        let distance = covered
        while (blocks[at + step] && Math.abs(at - index) < MAX_BLOCKS) {
            const screens = blocks[at + step].slot.element ? KEPT : margin
            if (distance >= innerHeight * screens) break
            at += step
            distance += heightOf(blocks[at])
        }
        return at
    }

    function draw(shown, blocks, round) {
        const kept = new Set(blocks.map((block) => block.slot))
        for (const slot of slots) {
            if (!kept.has(slot)) dropBlock(slot)
        }
        slots = [...kept]
        let next = element.firstElementChild
        for (const block of blocks) {
            updateBlock(shown, block, round, (child) => {
                if (child === next) next = child.nextElementSibling
                else element.insertBefore(child, next)
            })
        }
    }

    /** Gives each slot its `height`, its `offset` in the strip, and whether it `isBusy` loading. */
    function measure() {
        const box = element.getBoundingClientRect()
        let bottom = height = box.height
        for (let at = slots.length - 1; at >= 0; at--) {
            const block = slots[at].element
            const offset = at === 0 ? 0 : block.getBoundingClientRect().top - box.top
            const isBusy = block.querySelector('[aria-busy], .figure:empty') !== null
            Object.assign(slots[at], { offset, height: Math.max(0, bottom - offset), isBusy })
            bottom = offset
        }
    }

    return {
        heightOf,
        get slots() { return slots },
        get height() { return height },

        clear() {
            draw(null, [])
            measure()
            return { first: 0, top: 0 }
        },

        /**
         * Draws the blocks that fill the viewport and `margin` screens around it, given an aim.
         * Gives the index of the `first`, and the viewport's `top` within the strip.
         */
        fill(shown, round, { index, offsetIn }, margin) {
            const { blocks } = shown.note
            width = element.clientWidth
            let range = { first: Infinity, last: -Infinity }
            let offset = offsetIn(blocks[index])
            // Measured heights may show that more blocks are needed than was guessed.
            for (;;) {
                const pastBottom = heightOf(blocks[index]) - offset - innerHeight
                const last = reach(blocks, index, 1, pastBottom, margin)
                let below = -offset
                for (let at = index; at <= last; at++) below += heightOf(blocks[at])
                // At the note's end the page cannot scroll so far, and shows more of what is above.
                const pastTop = offset - Math.max(0, innerHeight - below)
                const first = reach(blocks, index, -1, pastTop, margin)
                const isDrawn = first >= range.first && last <= range.last
                if (isDrawn) return { first: range.first, top: blocks[index].slot.offset + offset }
                range = { first: Math.min(first, range.first), last: Math.max(last, range.last) }
                draw(shown, blocks.slice(range.first, range.last + 1), round)
                measure()
                offset = offsetIn(blocks[index])
            }
        }
    }
}
