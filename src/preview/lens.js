import { VIEW_MODE } from '@/documents'
import { parentOf } from '@/folders/paths'
import { reuse } from '@/utils/same-fields'
import { createStore } from '@/utils/store'
import { TO_PREVIEW } from './messages'
import { TYPING_PAUSE } from './notes'

// On Android both pages share a thread, so showing a diagram that takes longer holds up the keys.
const SLOW_DRAWING_MS = 100
// A longer note takes too much memory to be parsed on the chance that it has a formula.
const MAX_LOADED_AHEAD = 2_000_000

const isSameSubject = (a, b) => a.kind === b.kind && a.from === b.from

/**
 * Passes what the editor's caret is in to the preview page, with no pause. The snapshot is the
 * card that is to show it, as `{ kind, isAtTop, width, height }`, or null. The page is asked one
 * thing at a time, so keys that come while it draws make one more drawing in all. Only a slow
 * diagram waits for the typing to stop.
 */
export function createLens({ documents, front, editor, preview, clock }) {
    const card = createStore(null)
    // The tab that is edited with no preview in sight.
    let tabId = null
    let report = null
    // From the caret's coming into a formula, diagram or table until it leaves:
    // `{ id, subject, isDrawing, isBehind, isSlow }`.
    let visit = null
    let visits = 0
    let pause = null

    function requestDrawing() {
        const { subject, room: { width, maxHeight } } = report
        const { workspaceId, relPath } = front.getSnapshot().tab
        const noteFolder = { workspaceId, folder: parentOf(relPath) }
        const fields = { ...subject, id: tabId, subjectId: visit.id, width, maxHeight, noteFolder }
        return preview.request(TO_PREVIEW.lens, fields)
    }

    /** A report may come ahead of its text, or of the page. It is then drawn when they come. */
    async function catchUp() {
        const current = visit
        if (!current?.isBehind || current.isDrawing || (current.isSlow && pause)) return
        if (!editor.textAt(report) || !preview.isRunning()) return
        const { kind } = current.subject
        const startedAt = clock.now()
        Object.assign(current, { isDrawing: true, isBehind: false })
        const { height } = await requestDrawing().catch((error) => console.error(error) ?? {})
        current.isDrawing = false
        current.isSlow = kind === 'diagram' && clock.now() - startedAt > SLOW_DRAWING_MS
        if (current !== visit) return
        const { isAtTop, width } = report.room
        card.set(reuse(card.getSnapshot(), height ? { kind, isAtTop, width, height } : null))
        catchUp()
    }

    function leave() {
        if (visit) preview.send(TO_PREVIEW.closeLens)
        visit = null
        card.set(null)
    }

    function update() {
        const subject = report?.tabId === tabId && report.subject
        if (!subject) return leave()
        if (!visit || !isSameSubject(visit.subject, subject)) visit = { id: ++visits, subject }
        visit.isBehind = true
        clock.clearTimeout(pause)
        pause = clock.setTimeout(endPause, TYPING_PAUSE)
        catchUp()
    }

    function endPause() {
        pause = null
        catchUp()
    }

    /** The page reads a note while the keyboard comes up, and not when a formula is waiting. */
    function loadAhead() {
        const isWanted = report?.tabId === tabId && !report.subject && preview.isRunning()
        if (isWanted && documents.textOf(tabId).length <= MAX_LOADED_AHEAD) preview.load(tabId)
    }

    function followFront() {
        const { tab, mode, showsEditor } = front.getSnapshot()
        const next = showsEditor && mode === VIEW_MODE.edit ? tab.id : null
        if (next === tabId) return
        tabId = next
        leave()
        update()
    }

    const redraw = () => card.getSnapshot() ? update() : catchUp()

    front.subscribe(followFront)
    documents.onText(catchUp)
    preview.onStart(redraw)
    preview.onStart(loadAhead)
    preview.onLook(redraw)

    return {
        getSnapshot: card.getSnapshot,
        subscribe: card.subscribe,
        enlarge: () => preview.send(TO_PREVIEW.enlargeLens),

        /** Takes the editor's `lens` message, or null when its page has gone. */
        follow(next) {
            report = next
            update()
            loadAhead()
        }
    }
}
