import { parentOf } from '@/folders/paths'
import { createEmitter } from '@/utils/emitter'
import { QUESTION } from './questions'

const isSameSubject = (a, b) => a.kind === b.kind && a.from === b.from

/**
 * Passes what the editor's caret is in to the preview page, with no pause, and knows the card that is to show it.
 * The page is asked one thing at a time, so keys that come while it draws a slow diagram make one more drawing in all.
 */
export function createLens({ ask, textAt, onFailure }) {
    const { listen, emit } = createEmitter()
    let tab = null
    let report = null
    // From the caret's coming into a formula, diagram or table until it leaves: `{ id, subject, isDrawing, isBehind }`.
    let visit = null
    let visits = 0
    let card = null

    function setCard(next) {
        if (JSON.stringify(next) === JSON.stringify(card)) return
        card = next
        emit()
    }

    function askToDraw(text) {
        const { subject, room: { width, maxHeight } } = report
        const place = { workspaceId: tab.workspaceId, folder: parentOf(tab.relPath) }
        const question = { ...subject, subjectId: visit.id, width, maxHeight, place }
        return ask(QUESTION.lens, question, { id: tab.id, text })
    }

    async function draw(current) {
        const text = textAt(report)
        // The app's text is a step from the editor's. Another report follows when they agree.
        if (!text || report.tabId !== tab.id) return
        const { isAtTop, width } = report.room
        Object.assign(current, { isDrawing: true, isBehind: false })
        const { height } = await askToDraw(text).catch((error) => onFailure(error) ?? {})
        current.isDrawing = false
        if (current !== visit) return
        setCard(height ? { kind: current.subject.kind, isAtTop, width, height } : null)
        if (current.isBehind) draw(current)
    }

    function leave() {
        if (visit) ask(QUESTION.closeLens).catch(onFailure)
        visit = null
        setCard(null)
    }

    function update() {
        if (!tab || !report?.subject) return leave()
        if (!visit || !isSameSubject(visit.subject, report.subject)) visit = { id: ++visits, subject: report.subject }
        if (visit.isDrawing) visit.isBehind = true
        else draw(visit)
    }

    return {
        subscribe: listen,

        /** The card as `{ kind, isAtTop, width, height }`, or null while there is none. */
        getSnapshot: () => card,

        /** Takes the `{ id, workspaceId, relPath }` of the note that is edited with no preview in sight, or null. */
        setTab(next) {
            leave()
            tab = next
            update()
        },

        /** Takes the editor's `lens` message. */
        follow(next) {
            report = next
            update()
        },

        enlarge: () => ask(QUESTION.enlargeLens).catch(onFailure),

        /** Draws a card that is in sight again, after a change of look or a restart of the page. */
        refresh() {
            if (card) update()
        }
    }
}
