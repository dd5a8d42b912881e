// Places the strip in the page, so that what the reader is looking at never moves unless they
// scroll. WebKit has no scroll anchoring, and setting the scroll position ends a fling on iOS. So
// when heights above the viewport change, the strip moves instead, and the page scrolls only if the
// room above becomes far wrong.
import { afterPaint, createElement, watchSize } from './dom'
import { indexOfLine, lineAtOffset, offsetInBlock } from './lines'
import { fetchNearPictures } from './pictures'
import { createStrip } from './strip'
import { aimAtHeight, aimAtTarget, aimAtVisible, isBelowScreen } from './targets'
import { markWideParts, watchWideParts } from './wide-parts'

// In screens above and below the viewport: how far ahead blocks get their DOM.
const AHEAD = 1
// An edit this near the top line was made on the editor's screen.
const EDITOR_LINES = 80
// As shares of the screen: where a search's match is put, and how low it may lie to be left alone.
const ROOM_ABOVE_MATCH = 0.25
const LOWEST_MATCH = 0.85

/** `onScroll` gets the fields of a `scrolled` message. */
export function createViewport(main, onScroll) {
    const stripElement = main.appendChild(createElement('div', 'strip'))
    const strip = createStrip(stripElement)
    let shown = null
    // Rises whenever something outside the note may change how its blocks look.
    let round = 0
    // The strip's top, and the height of the blocks above it. Wrong guesses make them differ.
    let stripTop = 0
    let heightAbove = 0
    // What is kept on the screen until the reader scrolls, as `aimAtTarget` takes it.
    let target = null
    let settled = { scroll: 0, width: 0, height: 0, line: 0 }
    // Null if the app knows the top line. Otherwise it is told, with these fields, and told
    // again if late pictures change the line.
    let report = null
    let isCatchUpDue = false

    const pageHeight = () => document.documentElement.scrollHeight
    const isAtEnd = () => scrollY > 0 && scrollY + innerHeight >= pageHeight() - 1
    const visibleWidth = () => (innerHeight > 0 ? main.clientWidth : 0)

    function isLaidOut(height) {
        if (!shown) return true
        if (visibleWidth() !== settled.width) return false
        return settled.width === 0 || Math.abs(height - strip.height) < 0.5
    }

    function chooseAim(note) {
        if (target) return aimAtTarget(note, strip, target)
        if (scrollY <= 0) return { index: 0, offsetIn: () => scrollY }
        const top = scrollY - stripTop
        const height = top < 0 ? scrollY * heightAbove / stripTop : top + heightAbove
        return aimAtVisible(note, strip, top) ?? aimAtHeight(note, strip, height)
    }

    /** Moves the strip, or failing that the page, so that the screen starts `top` into it. */
    function moveStrip(blocks, first, top) {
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

    function keepLine() {
        if (!target?.block) report = null
        target ??= { line: settled.line }
    }

    function layOut(margin) {
        if (!shown) return
        const { note } = shown
        const width = visibleWidth()
        const isResized = width !== settled.width || innerHeight !== settled.height
        const hasScrolled = width > 0 && !isResized && scrollY !== settled.scroll
        if (hasScrolled) {
            const hasJumpedToEnd = isAtEnd() && !note.blocks.at(-1)?.slot.element
            target = hasJumpedToEnd ? { line: Infinity } : null
            report = {}
        }
        // Text wraps anew at another width, a taller page may be pushed back from the note's end,
        // and a hidden one loses its scroll position.
        if (isResized) keepLine()
        settled.width = width
        // A frame that comes back at its old size has no resize to show for it.
        if (width === 0) return lookAgainWhenSeen()

        const { first, top } = note.blocks.length === 0
            ? strip.clear()
            : strip.fill(shown, round, chooseAim(note), margin)
        moveStrip(note.blocks, first, top)
        settled = { width, height: innerHeight, scroll: scrollY, line: topLine(note) }
        const isToldAlready = Math.abs(report?.line - settled.line) < 0.01
        if (report && !isToldAlready) {
            report = { ...report, line: settled.line, isAtEnd: isAtEnd() }
            onScroll(report)
        }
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
        report = next.report ?? null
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

        /** Whether the page is out of sight, and has only a line's number to come back to. */
        isHiddenAtLine: () => visibleWidth() === 0 && !target?.block && target?.line !== Infinity,

        /** The index of the block at the top. */
        get topIndex() { return Math.max(0, indexOfLine(shown.note, settled.line)) },

        /** Brings the element of a `{ block, find }` into sight, unless it is there already. */
        reveal({ block, find }) {
            const box = block.slot.element && find(block.slot.element).getBoundingClientRect()
            const isInSight = box && box.top >= 0 && box.bottom <= innerHeight * LOWEST_MATCH
            const room = ROOM_ABOVE_MATCH * innerHeight
            const offset = () => offsetInBlock(block, find(block.slot.element)) - room
            if (!isInSight) moveTo({ block, offset, report: {} })
        },

        /** Shows `{ note, noteFolder, markMatches }` at a target. */
        show(next, nextTarget) {
            // A hidden page lays nothing out, and must not come back with another note to tap.
            if (next !== shown) strip.clear()
            shown = next
            round++
            moveTo(nextTarget)
        },

        /** If they are given, `line` goes to the top and `editedLine` comes into sight. */
        showEdit(editedLine, line) {
            // The editor's last screen may start far above this one.
            const isAbove = target?.line === Infinity && editedLine < settled.line
            report = null
            if (settled.width > 0) target = null
            if (line === undefined) layOut(0)
            else moveTo({ line })
            if (settled.width === 0 || shown.note.blocks.length === 0) return
            // Drawn text is taller than its source, so the editor's foot may be below this screen.
            const isNear = editedLine > settled.line && editedLine < settled.line + EDITOR_LINES
            const isBelow = isNear && isBelowScreen(shown.note, editedLine, scrollY - stripTop)
            if (isAbove || isBelow) moveTo({ line: editedLine, isAtBottom: true })
        },

        /** Takes in blocks that were added below. */
        extend: () => layOut(0),

        /** Checks every block against the look and the workspace's files. */
        redraw({ movesText } = {}) {
            if (movesText) keepLine()
            round++
            layOut(0)
        },

        /** The block that an element is in. */
        blockOf: (element) => strip.slots.find((slot) => slot.element.contains(element)).block
    }
}
