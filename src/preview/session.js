import { createLinks } from './links'
import { FROM_PREVIEW, isFromPreview, TO_PREVIEW } from './messages'
import { createNotes } from './notes'
import { createPictures } from './pictures'
import { createQuestions } from './questions'

/**
 * The app's side of the Markdown preview: it hands each message of the page to the part that deals with it.
 * It outlives the page, which the system may kill and start again.
 */
export function createPreviewSession({
    send: post,
    folderOf,
    fileLists,
    lineOf,
    typingPause,
    onOpenFile,
    onOpenUrl,
    onGoToLine,
    onScroll,
    onShortcut,
    onFailure
}) {
    let isRunning = false
    let look = null

    const canSend = () => isRunning && look !== null
    const send = (message) => canSend() && post(message)
    const notes = createNotes({ send, canSend, lineOf, typingPause })
    const pictures = createPictures({ send, folderOf, fileLists })
    const links = createLinks({ fileLists, onOpenFile, onOpenUrl, onFailure })
    const questions = createQuestions({ send, hold: notes.hold })

    const sendLook = () => send({ type: TO_PREVIEW.configure, ...look })

    function startAfresh() {
        notes.startAfresh()
        if (canSend()) questions.pageStarted()
    }

    /** A message that was sent about another note, before the page heard of this one, is dropped. */
    const aboutShown = (handle) => (message) => {
        if (notes.shown && notes.shown.id === message.id) handle(message, notes.shown)
    }

    const handlers = {
        [FROM_PREVIEW.ready]() {
            isRunning = true
            sendLook()
            startAfresh()
        },
        [FROM_PREVIEW.stopped]() {
            isRunning = false
            questions.pageStopped()
        },
        [FROM_PREVIEW.scrolled]: aboutShown(({ id, line }) => onScroll({ id, line })),
        [FROM_PREVIEW.needPicture]: pictures.answer,
        [FROM_PREVIEW.link]: aboutShown(({ target, isWiki }, note) => links.follow(note, { target, isWiki })),
        [FROM_PREVIEW.goToLine]: aboutShown(({ id, line }, { text }) => {
            onGoToLine({ id, line: Math.min(Math.floor(line), text.lines - 1) })
        }),
        [FROM_PREVIEW.answer]: questions.receiveAnswer,
        [FROM_PREVIEW.shortcut]: ({ name }) => onShortcut(name)
    }

    return {
        change: notes.change,
        moveTo: notes.moveTo,

        /** Takes any message from the page. */
        receive(message) {
            if (isFromPreview(message)) handlers[message.type](message)
        },

        /** Takes the fields of the `configure` message. */
        configure(next) {
            const isFirst = look === null
            look = next
            sendLook()
            if (isFirst) startAfresh()
        },

        /** Takes `{ id, workspaceId, relPath, text }`, or null while no Markdown is previewed. */
        show(note) {
            if (note) pictures.allow(note.workspaceId)
            notes.show(note)
        },

        /** Gives the page's answer to one of QUESTION. `note`, if it is about one, is `{ id, text }`. */
        ask(name, fields, note) {
            if (fields?.place) pictures.allow(fields.place.workspaceId)
            return questions.ask(name, fields, note)
        },

        /** The workspace's files may have changed. */
        refreshFiles: () => send({ type: TO_PREVIEW.refreshFiles }),

        dispose() {
            isRunning = false
            notes.show(null)
        }
    }
}
