import { PANE } from '@/preview'
import { createEmitter } from '@/utils/emitter'
import { createStore } from '@/utils/store'
import { NO_CONTEXT } from './bar-keys'
import { EDITOR_COMMAND, FROM_EDITOR, TO_EDITOR } from './messages'

/**
 * The editor as the screen sees it: its settings, search and commands, its place and its lens.
 * The text is left to `editor`. It outlives the page, and tells a new one all that the last knew.
 */
export function createEditorPane({ editor, documents, front, place, lens }) {
    const messages = createEmitter()
    // Stores, so that a move of the caret renders the bar alone.
    const context = createStore(NO_CONTEXT)
    const matches = createStore({ current: 0, total: 0 })
    let post = null
    let isReady = false
    let settings = null
    let search = null
    // The tab that the screen has put in sight, and the one whose place the page follows.
    let drawnTabId = null
    let followedTabId = null

    const send = (type, fields) => post?.({ type, ...fields })
    const run = (name, text) => send(TO_EDITOR.command, { name, text })

    /** A line of the text before an edit would be another line in the page's. */
    async function scrollToPlace(tabId, isAtEnd) {
        if (editor.editUnderWay(tabId)) await Promise.allSettled([editor.editUnderWay(tabId)])
        if (tabId !== followedTabId) return
        send(TO_EDITOR.scrollTo, { line: place.lineOf(tabId), isAtEnd })
    }

    function move({ target, isAtEnd }) {
        if (target?.line === undefined) {
            scrollToPlace(followedTabId, isAtEnd)
            if (target) run(EDITOR_COMMAND.focus)
        } else {
            const { from, to, edit } = target
            send(TO_EDITOR.goToLine, { line: target.line, from, to, leavesFocus: !edit })
        }
    }

    /** The page changes tabs before the screen does. It follows no place until they agree. */
    function followPlace() {
        const tabId = isReady && drawnTabId === front.getSnapshot().tab?.id ? drawnTabId : null
        if (tabId === followedTabId) return
        followedTabId = tabId
        place.follow(PANE.editor, tabId, move)
    }

    function setReady(next) {
        isReady = next
        lens.follow(null)
        followPlace()
    }

    function receive(message, link) {
        const isStart = message.type === FROM_EDITOR.ready
        if (isStart || message.type === FROM_EDITOR.stopped) setReady(false)
        if (isStart && settings) send(TO_EDITOR.configure, settings)
        link.receive(message)
        if (isStart) setReady(true)
        if (isStart && search) send(TO_EDITOR.search, search)
        messages.emit(message)
    }

    /** Hears the page's messages of one type. Gives the call that stops the listening. */
    const on = (type, listener) => messages.listen((each) => each.type === type && listener(each))

    on(FROM_EDITOR.context, context.set)
    on(FROM_EDITOR.matches, matches.set)
    on(FROM_EDITOR.lens, lens.follow)
    on(FROM_EDITOR.scrolled, (message) => place.report(PANE.editor, message.tabId, message))
    front.subscribe(followPlace)

    return {
        context,
        matches,
        run,
        on,

        /** As `editor.attach`. */
        attach(next) {
            const link = editor.attach(next)
            post = next
            setReady(false)
            return { receive: (message) => receive(message, link), detach: link.detach }
        },

        /** Takes the fields of the `configure` message. */
        configure(next) {
            settings = next
            send(TO_EDITOR.configure, settings)
        },

        /** Takes the fields of the `search` message. */
        search(next) {
            search = next
            send(TO_EDITOR.search, search)
        },

        /**
         * Takes the tab that the screen has drawn the editor for, or null while it is hidden.
         * Only the screen knows when that is, and a hidden page cannot take the focus.
         */
        setInSight(tabId) {
            drawnTabId = tabId
            // Hidden text must not take keys, and an empty file is there to be typed in.
            if (!tabId) run(EDITOR_COMMAND.blur)
            else if (documents.textOf(tabId)?.length === 0) run(EDITOR_COMMAND.focus)
            followPlace()
        }
    }
}
