import { VIEW_MODE } from '@/documents'
import { parentOf } from '@/folders/paths'
import { reuse } from '@/utils/same-fields'
import { createStore } from '@/utils/store'
import { TO_PREVIEW } from './messages'

const isSameSubject = (a, b) => a.kind === b.kind && a.from === b.from

/**
 * Passes what the editor's caret is in to the preview page, with no pause. The snapshot is the
 * card that is to show it, as `{ kind, isAtTop, width, height }`, or null. The page is asked one
 * thing at a time, so keys that come while it draws a slow diagram make one more drawing in all.
 */
export function createLens({ documents, front, editor, preview }) {
    const card = createStore(null)
    // The tab that is edited with no preview in sight.
    let tabId = null
    let report = null
    // From the caret's coming into a formula, diagram or table until it leaves:
    // `{ id, subject, isDrawing, isBehind }`.
    let visit = null
    let visits = 0

    function requestDrawing() {
        const { subject, room: { width, maxHeight } } = report
        const { workspaceId, relPath } = front.getSnapshot().tab
        const place = { workspaceId, folder: parentOf(relPath) }
        const fields = { ...subject, id: tabId, subjectId: visit.id, width, maxHeight, place }
        return preview.request(TO_PREVIEW.lens, fields)
    }

    /** A report may come ahead of its text, or of the page. It is then drawn when they come. */
    async function catchUp() {
        const current = visit
        if (!current?.isBehind || current.isDrawing) return
        if (!editor.textAt(report) || !preview.isRunning()) return
        const { isAtTop, width } = report.room
        Object.assign(current, { isDrawing: true, isBehind: false })
        const { height } = await requestDrawing().catch((error) => console.error(error) ?? {})
        current.isDrawing = false
        if (current !== visit) return
        const next = height ? { kind: current.subject.kind, isAtTop, width, height } : null
        card.set(reuse(card.getSnapshot(), next))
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
        catchUp()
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
    preview.onLook(redraw)

    return {
        getSnapshot: card.getSnapshot,
        subscribe: card.subscribe,
        enlarge: () => preview.send(TO_PREVIEW.enlargeLens),

        /** Takes the editor's `lens` message, or null when its page has gone. */
        follow(next) {
            report = next
            update()
        }
    }
}
