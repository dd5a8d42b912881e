// Places the strip in the page, so that what the reader is looking at never moves unless they scroll.
// WebKit has no scroll anchoring, and setting the scroll position ends a fling on iOS. So when heights above
// the viewport change, the strip moves instead, and the page scrolls only if the room above becomes far wrong.
import { aimAtHeight, aimAtTarget, aimAtVisible, isBelowScreen } from './aims'
import { afterPaint, createElement, watchSize } from './dom'
import { indexOfLine, lineAtOffset } from './lines'
import { fetchNearPictures } from './pictures'
import { createStrip } from './strip'
import { markWideParts, watchWideParts } from './wide-parts'

// In screens above and below the viewport: how far ahead blocks get their DOM.
const AHEAD = 1
// An edit this near the top line was made on the editor's screen.
const EDITOR_LINES = 80
// As shares of the screen: where a search's match is put, and how far down it may lie to be left where it is.
const ROOM_ABOVE_MATCH = 0.25
const LOWEST_MATCH = 0.85

/** `onScroll(line)` is called for the reader's own scrolling only. */
export function createViewport(main, onScroll) {
    const stripElement = main.appendChild(createElement('div', 'strip'))
    const strip = createStrip(stripElement)
    let shown = null
    // Rises whenever something outside the note may change how its blocks look.
    let round = 0
    // The strip's top in the page, and the height of the blocks above it. They differ by the error of past guesses.
    let stripTop = 0
    let heightAbove = 0
    // What is held in place until the reader scrolls, as `aimAtTarget` takes it.
    let target = null
    let settled = { scroll: 0, width: 0, line: 0 }
    let isCatchUpDue = false

    const visibleWidth = () => (innerHeight > 0 ? main.clientWidth : 0)
    const isLaidOut = (height) => Math.abs(height - strip.height) < 0.5 && visibleWidth() === settled.width

    function chooseAim(note) {
        if (target) return aimAtTarget(note, strip, target)
        if (scrollY <= 0) return { index: 0, offsetIn: () => scrollY }
        const height = scrollY < stripTop ? scrollY * heightAbove / stripTop : scrollY - stripTop + heightAbove
        return aimAtVisible(note, strip, scrollY - stripTop) ?? aimAtHeight(note, strip, height)
    }

    /** Moves the strip, or failing that the page, so that the viewport's top is `top` within the strip. */
    function place(blocks, first, top) {
        let total = 0
        for (let at = 0; at < blocks.length; at++) {
            if (at === first) heightAbove = total
            total += strip.heightOf(blocks[at])
        }
        let scroll = scrollY
        stripTop = scroll - top
        if (target || stripTop < heightAbove / 2 - 1 || stripTop > heightAbove * 2 + 1) {
            scroll = Math.max(0, Math.round(heightAbove + top))
            stripTop = first === 0 ? 0 : scroll - top
        }
        stripElement.style.top = `${stripTop}px`
        main.style.height = `${stripTop + total - heightAbove}px`
        if (scroll !== scrollY) scrollTo(0, scroll)
    }

    function topLine(note) {
        const top = scrollY - stripTop
        const slot = strip.slots.findLast(({ offset }) => offset <= top) ?? strip.slots[0]
        if (!slot || scrollY <= 0) return 0
        const line = lineAtOffset(note, slot.block, top - slot.offset)
        return slot.block.host ? line : Math.min(note.lineCount - 1, line)
    }

    function layOut(margin) {
        if (!shown) return
        const { note } = shown
        const width = visibleWidth()
        const hasScrolled = width > 0 && width === settled.width && scrollY !== settled.scroll
        if (hasScrolled) {
            const isAtEnd = scrollY + innerHeight >= document.documentElement.scrollHeight - 1
            const hasJumpedToEnd = isAtEnd && !note.blocks.at(-1)?.slot.element
            target = hasJumpedToEnd ? { line: Infinity } : null
        }
        // Text wraps anew at another width, and a hidden page loses its scroll position.
        if (width !== settled.width) target ??= { line: settled.line }
        settled.width = width
        if (width === 0) return

        const isEmpty = note.blocks.length === 0
        const { first, top } = isEmpty ? strip.clear() : strip.fill(shown, round, chooseAim(note), margin)
        place(note.blocks, first, top)
        settled = { width, scroll: scrollY, line: topLine(note) }
        if (hasScrolled) onScroll(settled.line)
        fetchNearPictures()
        if (!isCatchUpDue) afterPaint(catchUp)
        isCatchUpDue = true
    }

    /** The work that a paint need not wait for. */
    function catchUp() {
        layOut(AHEAD)
        markWideParts(stripElement)
        isCatchUpDue = false
    }

    function moveTo(next) {
        target = next
        settled.scroll = scrollY
        layOut(0)
    }

    addEventListener('scroll', () => scrollY !== settled.scroll && layOut(AHEAD))
    addEventListener('resize', () => layOut(0))
    // Pictures, diagrams and fonts arrive late.
    stripElement.addEventListener('load', () => layOut(0), true)
    watchSize(stripElement, (height) => !shown || isLaidOut(height), () => layOut(0))
    watchWideParts(stripElement)

    return {
        moveTo,

        /** The line at the top, or the one that is held there. */
        get line() {
            if (settled.width === 0 && target?.block) return target.block.line
            return Number.isFinite(target?.line) && !target.isAtBottom ? target.line : settled.line
        },

        /** The index of the block at the top. */
        get topIndex() { return Math.max(0, indexOfLine(shown.note, settled.line)) },

        /** Brings the element of a `{ block, find }` into sight, unless it is there already. */
        reveal({ block, find }) {
            const box = block.slot.element && find(block.slot.element).getBoundingClientRect()
            const isInSight = box && box.top >= 0 && box.bottom <= innerHeight * LOWEST_MATCH
            if (!isInSight) moveTo({ block, find, roomAbove: ROOM_ABOVE_MATCH })
        },

        /** Shows `{ note, place, markMatches }` with `line` at the top. */
        show(next, line) {
            shown = next
            round++
            moveTo({ line })
        },

        /** Shows an edit. If they are given, `line` goes to the top and `editedLine` comes into sight. */
        showEdit(editedLine, line) {
            if (settled.width > 0) target = null
            if (line === undefined) layOut(0)
            else moveTo({ line })
            // Rendered text is taller than its source, so typing at the editor's foot may be out of sight here.
            const isNear = editedLine > settled.line && editedLine < settled.line + EDITOR_LINES
            if (!isNear || settled.width === 0 || shown.note.blocks.length === 0) return
            const isOutOfSight = isBelowScreen(shown.note, editedLine, scrollY - stripTop)
            if (isOutOfSight) moveTo({ line: editedLine, isAtBottom: true })
        },

        /** Takes in blocks that were added below. */
        extend: () => layOut(0),

        /** Checks every block against the look and the workspace's files. */
        redraw() {
            round++
            layOut(0)
        },

        /** The block that an element is in. */
        blockOf: (element) => strip.slots.find((slot) => slot.element.contains(element)).block
    }
}
