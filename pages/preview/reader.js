// The note that is shown, and what its reader does in it.
import { FROM_PREVIEW } from '@/preview/messages'
import { send } from '../bridge'
import { ID_PREFIX } from './markdown/renderer'
import { readStep, readTowards } from './steps'
import { afterPaint } from './view/dom'
import { sourceLineAt, sourceLineOf } from './view/lines'
import { linkOf } from './view/links'
import { changeLook } from './view/look'
import { definePapers } from './view/own-colours'
import { createNoteSearch } from './view/search'
import { watchTaps } from './view/taps'
import { targetOfAnchor, targetOfLine } from './view/targets'
import { createViewport } from './view/viewport'

// A line of source may be short, so this many are read to be sure of a full screen.
const LINES_A_SCREEN = 100

export function createReader(main) {
    // `{ id, note, revision, noteFolder, markMatches }`
    let shown = null
    // By the id of a footnote: that of the mark which last led to it.
    const waysBack = new Map()

    const tell = (type, fields) => send(type, { id: shown.id, ...fields })
    const viewport = createViewport(main, (fields) => tell(FROM_PREVIEW.scrolled, fields))
    const search = createNoteSearch(viewport, (count) => tell(FROM_PREVIEW.matches, count))

    const readScreenAt = (line) => readTowards(shown.note, line + LINES_A_SCREEN)

    /** Reads the rest of a long note in steps. The viewport keeps aiming at an unread line. */
    function readOn(entry) {
        const { note } = entry
        if (entry !== shown || note.linesRead === note.lineCount) return
        readStep(note)
        viewport.extend()
        setTimeout(readOn, 0, entry)
    }

    /** The viewport's target for a jump, or null if the note has no such heading. */
    function find({ anchor, line, from }, report) {
        const { note, revision } = shown
        if (anchor === undefined) {
            // A whole line is the place already, also where it cannot get to the top.
            const isRange = from !== undefined
            return { ...targetOfLine(note, { line, from }), report: isRange ? report : null }
        }
        const target = targetOfAnchor(note, anchor)
        if (!target) tell(FROM_PREVIEW.missingAnchor, { revision, anchor })
        return target && { ...target, report }
    }

    function goToAnchor(anchor, beforeLeaving) {
        const target = find({ anchor }, {})
        if (!target) return
        beforeLeaving?.()
        viewport.moveTo(target)
    }

    function followLink(element) {
        const link = linkOf(element)
        if (!link.target.startsWith('#')) return tell(FROM_PREVIEW.link, link)

        const anchor = link.target.slice(1)
        if (element.matches('.footnote-back')) {
            goToAnchor(waysBack.get(element.closest('.footnote > li')?.id) ?? anchor)
        } else if (element.matches('.footnote-call a')) {
            waysBack.set(ID_PREFIX + anchor, element.id)
            goToAnchor(anchor)
        } else {
            goToAnchor(anchor, () => tell(FROM_PREVIEW.leaving))
        }
    }

    function tickTask(box) {
        const task = shown.note.findTask(viewport.blockOf(box), box.dataset.task)
        if (task) tell(FROM_PREVIEW.tick, { revision: shown.revision, from: task.from })
    }

    definePapers()
    watchTaps(main, {
        onLink: followLink,
        onTask: tickTask,
        onError(box) {
            // An error's own line counts from the diagram's fence.
            const line = sourceLineOf(viewport.blockOf(box), box) + Number(box.dataset.errorLine)
            tell(FROM_PREVIEW.goToLine, { line })
        },
        onDoubleTap(event) {
            const line = sourceLineAt(shown.note, viewport.blockOf(event.target), event)
            tell(FROM_PREVIEW.goToLine, { line, isDoubleTap: true })
        }
    })

    return {
        search,
        redraw: viewport.redraw,

        configure: (look) => viewport.redraw({ movesText: changeLook(look) }),

        /** Takes the page's copy of a note, and the rest of the `show` message. */
        show(entry, { workspaceId, folder, line = 0, target }) {
            const noteFolder = { workspaceId, folder }
            if (entry !== shown) waysBack.clear()
            shown = Object.assign(entry, { noteFolder, markMatches: search.mark })
            readScreenAt(line)
            viewport.show(entry, (target && find(target, { isArrival: true })) ?? { line })
            search.follow(entry.note)
            afterPaint(() => readOn(entry))
        },

        /** Takes an edit of any of the page's notes. */
        showEdit(entry, editedLine, place) {
            if (entry !== shown) return
            const line = place.isMove || viewport.isHiddenAtLine() ? place.line : undefined
            if (line !== undefined) readScreenAt(line)
            viewport.showEdit(editedLine, line)
            search.follow(entry.note)
        },

        scrollTo({ line: topLine, isAtEnd }) {
            const line = isAtEnd ? Infinity : topLine
            readScreenAt(line)
            viewport.moveTo({ line })
        }
    }
}
