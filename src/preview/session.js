import { NOTICE } from '@/inbox'
import { createStore } from '@/utils/store'
import { createLinks } from './links'
import { FROM_PREVIEW, isFromPreview, TO_PREVIEW } from './messages'
import { createNotes } from './notes'
import { createPictures } from './pictures'
import { createQuestions } from './questions'
import { createSearch } from './search'
import { createTasks } from './tasks'
import { createWatchdog } from './watchdog'

const ABOUT_TAPS = [NOTICE.noHeading, NOTICE.noFolderPage, NOTICE.linkFailed, NOTICE.tickRefused]

/** True for a notice about a tap in a note, which means nothing once that note is left. */
export const isAboutTap = ({ kind }) => ABOUT_TAPS.includes(kind)

/**
 * The app's side of the Markdown preview: it hands each message of the page to the part that deals with it.
 * It outlives the page, which the system may kill and start again.
 */
export function createPreviewSession({
    send: post,
    folderOf,
    fileLists,
    lineOf,
    editText,
    notify,
    typingPause,
    onOpenFile,
    onOpenPicture,
    onOpenUrl,
    onMissingNote,
    onLeaving,
    onGoToLine,
    onScroll,
    onShortcut,
    onStart,
    onStuck
}) {
    let isRunning = false
    let look = null
    // The page may ask about files only where it has been given a note.
    const allowedWorkspaces = new Set()
    const isViewing = createStore(false)

    const canSend = () => isRunning && look !== null
    const send = (message) => canSend() && post(message)
    const notes = createNotes({ send, canSend, lineOf, typingPause })
    const pictures = createPictures({ send, folderOf, fileLists, allowedWorkspaces })
    const links = createLinks({ send, fileLists, notify, onOpenFile, onOpenPicture, onOpenUrl, onMissingNote })
    const tasks = createTasks({ notes, editText, onRefused: () => notify({ kind: NOTICE.tickRefused }) })
    const search = createSearch({ send })
    const questions = createQuestions({ send, hold: notes.hold })
    const watchdog = createWatchdog({ send, onStuck: giveUpPage })

    const sendLook = () => send({ type: TO_PREVIEW.configure, ...look })
    const closeViewer = () => isViewing.getSnapshot() && send({ type: TO_PREVIEW.closeViewer })

    function notePageStopped() {
        isRunning = false
        watchdog.stop()
        isViewing.set(false)
        questions.pageStopped()
    }

    function giveUpPage() {
        notePageStopped()
        onStuck()
    }

    function startAfresh() {
        notes.startAfresh()
        search.pageStarted()
        if (canSend()) questions.pageStarted()
    }

    /** A message that was sent about another note, before the page heard of this one, is dropped. */
    const aboutShown = (handle) => (message) => {
        if (notes.shown && notes.shown.id === message.id) handle(message, notes.shown)
    }

    const handlers = {
        [FROM_PREVIEW.ready]() {
            isRunning = true
            watchdog.stop()
            isViewing.set(false)
            sendLook()
            startAfresh()
            onStart?.()
        },
        [FROM_PREVIEW.stopped]: notePageStopped,
        [FROM_PREVIEW.pong]: watchdog.stop,
        [FROM_PREVIEW.scrolled]: aboutShown(({ id, line }) => onScroll({ id, line })),
        [FROM_PREVIEW.needPicture]: pictures.answer,
        [FROM_PREVIEW.checkLinks]({ workspaceId, links: unchecked }) {
            if (allowedWorkspaces.has(workspaceId)) links.check(workspaceId, unchecked)
        },
        [FROM_PREVIEW.link]: aboutShown(({ target, isWiki }, note) => links.follow(note, { target, isWiki })),
        [FROM_PREVIEW.leaving]: aboutShown(() => onLeaving()),
        [FROM_PREVIEW.missingAnchor]: aboutShown(({ anchor }, note) => links.explainMissingAnchor(note, anchor)),
        [FROM_PREVIEW.goToLine]: aboutShown(({ id, line, isDoubleTap }, { text }) => {
            onGoToLine({ id, line: Math.min(Math.floor(line), text.lines - 1), isDoubleTap })
        }),
        [FROM_PREVIEW.tick]: tasks.tick,
        [FROM_PREVIEW.matches]: aboutShown(({ current, total }) => search.matches.set({ current, total })),
        [FROM_PREVIEW.viewer]: ({ isOpen }) => isViewing.set(isOpen),
        [FROM_PREVIEW.answer]: questions.receiveAnswer,
        [FROM_PREVIEW.shortcut]: ({ name }) => onShortcut(name)
    }

    return {
        change: notes.change,
        moveTo: notes.moveTo,
        search,
        /** A store that is true while the page's viewer is open, and so needs the whole screen. */
        isViewing,
        closeViewer,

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
            if (note?.id !== notes.shown?.id) closeViewer()
            if (note) allowedWorkspaces.add(note.workspaceId)
            if (note && canSend()) watchdog.check()
            notes.show(note)
        },

        /** Gives the page's answer to one of QUESTION. `note`, if it is about one, is `{ id, text }`. */
        ask(name, fields, note) {
            if (fields?.place) allowedWorkspaces.add(fields.place.workspaceId)
            return questions.ask(name, fields, note)
        },

        /** The workspace's files may have changed. */
        refreshFiles: () => send({ type: TO_PREVIEW.refreshFiles }),

        dispose() {
            isRunning = false
            watchdog.stop()
            notes.show(null)
        }
    }
}
