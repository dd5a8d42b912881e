// Places the strip in the page, so that what the reader is looking at never moves unless they scroll.
// WebKit has no scroll anchoring, and setting the scroll position ends a fling on iOS. So when heights above
// the viewport change, the strip moves instead, and the page scrolls only if the room above becomes far wrong.
import { aimAtHeight, aimAtTarget, aimAtVisible, isBelowScreen } from './aims'
import { afterPaint, createElement, watchSize } from './dom'
import { indexOfLine, lineAtOffset, offsetInBlock } from './lines'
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

/** `onScroll({ line, isAtEnd })` is called for the reader's own scrolling only. */
export function createViewport(main, onScroll) {
    const stripElement = main.appendChild(createElement('div', 'strip'))
    const strip = createStrip(stripElement)
    let shown = null
    // Rises whenever something outside the note may change how its blocks look.
    let round = 0
    // The strip's top in the page, and the height of the blocks above it. They differ by the error of past guesses.
    let stripTop = 0
    let heightAbove = 0
    // What is kept on the screen until the reader scrolls, as `aimAtTarget` takes it.
    // Its `onArrive(line)`, if it has one, hears of each top line that this leads to.
    let target = null
    let settled = { scroll: 0, width: 0, height: 0, line: 0 }
    // The reader has scrolled here, so the line is reported anew if late pictures change it.
    let isReadersPlace = false
    let isCatchUpDue = false

    const isAtEnd = () => scrollY > 0 && scrollY + innerHeight >= document.documentElement.scrollHeight - 1
    const visibleWidth = () => (innerHeight > 0 ? main.clientWidth : 0)

    function isLaidOut(height) {
        if (!shown) return true
        if (visibleWidth() !== settled.width) return false
        return settled.width === 0 || Math.abs(height - strip.height) < 0.5
    }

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
        return slot.block.host ? line : Math.min(note.lineCount - 0.001, line)
    }

    function layOut(margin) {
        if (!shown) return
        const { note } = shown
        const width = visibleWidth()
        const isResized = width !== settled.width || innerHeight !== settled.height
        const hasScrolled = width > 0 && !isResized && scrollY !== settled.scroll
        isReadersPlace = hasScrolled || (isReadersPlace && !isResized)
        if (hasScrolled) {
            const hasJumpedToEnd = isAtEnd() && !note.blocks.at(-1)?.slot.element
            target = hasJumpedToEnd ? { line: Infinity } : null
        }
        // Text wraps anew at another width, a taller page may be pushed back from the note's end,
        // and a hidden one loses its scroll position.
        if (isResized) target ??= { line: settled.line }
        settled.width = width
        // A frame that comes back at its old size has no resize to show for it.
        if (width === 0) return lookAgainWhenSeen()

        const isEmpty = note.blocks.length === 0
        const { first, top } = isEmpty ? strip.clear() : strip.fill(shown, round, chooseAim(note), margin)
        place(note.blocks, first, top)
        const line = topLine(note)
        const isNews = hasScrolled || (isReadersPlace && Math.abs(line - settled.line) > 0.01)
        settled = { width, height: innerHeight, scroll: scrollY, line }
        if (isNews) onScroll({ line, isAtEnd: isAtEnd() })
        if (target?.onArrive && target.arrivedAt !== line) target.onArrive(target.arrivedAt = line)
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
        isReadersPlace = false
        settled.scroll = scrollY
        layOut(0)
    }

    addEventListener('scroll', () => scrollY !== settled.scroll && layOut(AHEAD))
    addEventListener('resize', () => layOut(0))
    // Pictures, diagrams and fonts arrive late.
    stripElement.addEventListener('load', () => layOut(0), true)
    const lookAgainWhenSeen = watchSize(stripElement, isLaidOut, () => layOut(0))
    watchWideParts(stripElement)

    return {
        moveTo,

        /** The line at the top. */
        get line() { return settled.line },

        /** The index of the block at the top. */
        get topIndex() { return Math.max(0, indexOfLine(shown.note, settled.line)) },

        /** Brings the element of a `{ block, find }` into sight, unless it is there already. */
        reveal({ block, find }) {
            const box = block.slot.element && find(block.slot.element).getBoundingClientRect()
            const isInSight = box && box.top >= 0 && box.bottom <= innerHeight * LOWEST_MATCH
            const room = ROOM_ABOVE_MATCH * innerHeight
            const offset = () => offsetInBlock(block, find(block.slot.element)) - room
            if (!isInSight) moveTo({ block, offset })
        },

        /** Shows `{ note, place, markMatches }` at a target. */
        show(next, nextTarget) {
            // A hidden page lays nothing out, and must not come back with another note to tap.
            if (next !== shown) strip.drop()
            shown = next
            round++
            moveTo(nextTarget)
        },

        /** Shows an edit. If they are given, `line` goes to the top and `editedLine` comes into sight. */
        showEdit(editedLine, line) {
            // The editor's last screen may start far above this one.
            const isAbove = target?.line === Infinity && editedLine < settled.line
            isReadersPlace = false
            if (settled.width > 0) target = null
            if (line === undefined) layOut(0)
            else moveTo({ line })
            // Rendered text is taller than its source, so typing at the editor's foot may be out of sight here.
            const isNear = editedLine > settled.line && editedLine < settled.line + EDITOR_LINES
            if (!(isNear || isAbove) || settled.width === 0 || shown.note.blocks.length === 0) return
            const isOutOfSight = isAbove || isBelowScreen(shown.note, editedLine, scrollY - stripTop)
            if (isOutOfSight) moveTo({ line: editedLine, isAtBottom: true })
        },

        /** Takes in blocks that were added below. */
        extend: () => layOut(0),

        /** Checks every block against the look and the workspace's files. */
        redraw({ movesText } = {}) {
            if (movesText) target ??= { line: settled.line }
            round++
            layOut(0)
        },

        /** The block that an element is in. */
        blockOf: (element) => strip.slots.find((slot) => slot.element.contains(element)).block
    }
}
