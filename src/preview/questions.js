import { TO_PREVIEW } from './messages'

/** The failure of a question whose page stopped before it answered. */
export class PageStoppedError extends Error {}

/** What the preview page can be asked, with the fields of each question and of its answer. */
export const QUESTION = {
    /** About a note. Answer: `{ headings }`, each as `{ level, text, line }`. */
    outline: 'outline',
    /** About a note. Answer: `{ words }`. */
    wordCount: 'wordCount',
    /**
     * About a note: `{ subjectId, place, width, maxHeight }` and the `subject` of the editor's `lens` message.
     * The page shows that formula, diagram or table in place of a note. Answer: `{ height }`, once it is drawn.
     */
    lens: 'lens',
    /** The page opens what the lens shows in the viewer. */
    enlargeLens: 'enlargeLens',
    /** The page takes the lens away. */
    closeLens: 'closeLens',
    /** `{ exportId, text, place, title, maxLength }`. The page starts to export that text. */
    startExport: 'startExport',
    /**
     * `{ exportId }`. Answer: `{ html, progress }` with the next part of the file. The last part comes with
     * `head`, which goes before the first, and `broken`, a count of formulas, diagrams and pictures.
     * The answer is `{ isTooLarge }` if the pictures alone are over `maxLength`.
     */
    exportNext: 'exportNext',
    /** `{ exportId }`. The page lets go of that export. */
    endExport: 'endExport'
}

/** Asks the preview page things that only its renderer knows. `hold(id, text)` brings its copy of a note up to date. */
export function createQuestions({ send, hold }) {
    const open = new Map()
    let lastId = 0
    let isReady = false

    function put(requestId) {
        const question = open.get(requestId)
        const { name, fields, note } = question
        if (note) hold(note.id, note.text)
        send({ type: TO_PREVIEW.question, requestId, name, id: note?.id, fields })
        question.isSent = true
    }

    function close({ requestId, answer, error }) {
        const question = open.get(requestId)
        open.delete(requestId)
        if (error === undefined) question?.resolve(answer ?? {})
        else question?.reject(new Error(error))
    }

    /** What the page left unanswered fails. It is not asked again, since it may be what ended that page. */
    function pageStopped() {
        isReady = false
        for (const [requestId, { isSent, reject }] of [...open]) {
            if (!isSent) continue
            open.delete(requestId)
            reject(new PageStoppedError('The preview page was restarted'))
        }
    }

    return {
        /** Takes one of QUESTION, and the `{ id, text }` of its note. It waits for the page to start. */
        ask: (name, fields, note) => new Promise((resolve, reject) => {
            open.set(++lastId, { name, fields, note, resolve, reject, isSent: false })
            if (isReady) put(lastId)
        }),

        receiveAnswer: close,

        pageStopped,

        pageStarted() {
            // A page that loads itself again gives no other sign that the last one is gone.
            pageStopped()
            isReady = true
            for (const requestId of open.keys()) put(requestId)
        }
    }
}
