import { NOTICE } from '@/inbox'
import { createEmitter } from '@/utils/emitter'
import { createStore } from '@/utils/store'
import { FROM_PREVIEW, TO_PREVIEW } from './messages'
import { createNotes } from './notes'
import { createPreviewPage } from './page'
import { pictureFor } from './pictures'
import { PANE } from './place'
import { createTicker } from './tasks'

// Chromium ends a stuck page's process half a second after the page is gone.
// A new one would share it until then.
const REST_MS = 1000

const NO_MATCHES = { current: 0, total: 0 }

// These mean nothing once their note is left.
const ABOUT_TAPS = [NOTICE.noHeading, NOTICE.noFolderPage, NOTICE.linkFailed, NOTICE.tickRefused]

/**
 * The app's side of the Markdown preview. It shows the note that is in front, and hands each
 * message of the page to the part that deals with it.
 *
 * The snapshot has the search's `matches`. `isViewing` is true while the page's viewer is open,
 * and so needs the whole screen, and `isResting` while a stuck page must be left out.
 */
export function createPreviewSession({
    documents, front, place, trail, links, fileLists, folderOf, inbox, clock, typingPause
}) {
    const state = createStore({ isViewing: false, isResting: false, matches: NO_MATCHES })
    const shortcuts = createEmitter()
    const looks = createEmitter()
    // The page may ask about files only where it has been given a note.
    const allowedWorkspaces = new Set()
    let search = { query: '', caseSensitive: false, isActive: false }

    const page = createPreviewPage({
        clock,
        onMessage: (message) => handlers[message.type](message),
        onStop: () => state.update({ isViewing: false }),
        onStuck() {
            state.update({ isResting: true })
            clock.setTimeout(() => state.update({ isResting: false }), REST_MS)
        }
    })
    const notes = createNotes({ page, documents, place, clock, typingPause })
    const ticker = createTicker({ documents, notes, notify: inbox.notify })

    const closeViewer = () => state.getSnapshot().isViewing && page.send(TO_PREVIEW.closeViewer)

    function showFront() {
        const { tab, showsMarkdown } = front.getSnapshot()
        const [old, next] = [notes.shown, showsMarkdown ? tab : null]
        if (['id', 'workspaceId', 'relPath'].every((name) => old?.[name] === next?.[name])) return
        if (next) {
            allowedWorkspaces.add(next.workspaceId)
            page.checkNotStuck()
        }
        notes.show(next)
        if (next?.id === old?.id) return
        closeViewer()
        inbox.retract(({ kind }) => ABOUT_TAPS.includes(kind))
        place.follow(PANE.preview, next?.id ?? null, notes.move)
    }

    function sendSearch(keepsStill) {
        const { query, caseSensitive, isActive } = search
        page.send(TO_PREVIEW.search, { query: isActive ? query : '', caseSensitive, keepsStill })
    }

    /** The file may have a heading that its tab has yet to load, and then `place` tries again. */
    async function explainMissingAnchor({ id, revision, anchor }) {
        await documents.whenChecked(id)
        const isSameText = notes.shown?.id === id && notes.changesSince(id, revision)?.length === 0
        if (isSameText) links.explainMissingAnchor(notes.shown, anchor)
    }

    function editAt({ id, line, isDoubleTap }) {
        // On a phone, a stray double tap would take the page away.
        if (isDoubleTap && !front.getSnapshot().isWide) return
        documents.cancelOpening()
        const lastLine = documents.textOf(id).lines - 1
        place.goTo(id, { line: Math.min(Math.floor(line), lastLine), edit: true })
    }

    /** A message about another note, sent before the page heard of this one, is dropped. */
    const aboutShown = (handle) => (message) => {
        if (notes.shown && notes.shown.id === message.id) handle(message)
    }

    const handlers = {
        async [FROM_PREVIEW.needPicture](need) {
            const picture = await pictureFor(need, { allowedWorkspaces, folderOf, fileLists })
            page.send(TO_PREVIEW.picture, { key: need.key, ...picture })
        },
        async [FROM_PREVIEW.checkLinks]({ workspaceId, links: unchecked }) {
            if (!allowedWorkspaces.has(workspaceId)) return
            page.send(TO_PREVIEW.checkedLinks, { links: await links.check(workspaceId, unchecked) })
        },
        [FROM_PREVIEW.scrolled]: (message) => place.report(PANE.preview, message.id, message),
        [FROM_PREVIEW.link]: aboutShown((link) => links.follow(notes.shown, link)),
        [FROM_PREVIEW.leaving]: aboutShown(() => {
            documents.cancelOpening()
            trail.leavePlace()
        }),
        [FROM_PREVIEW.missingAnchor]: aboutShown(explainMissingAnchor),
        [FROM_PREVIEW.goToLine]: aboutShown(editAt),
        [FROM_PREVIEW.tick](task) {
            if (task.id === notes.shown?.id) documents.cancelOpening()
            ticker.tick(task)
        },
        [FROM_PREVIEW.matches]: aboutShown(({ current, total }) => {
            state.update({ matches: { current, total } })
        }),
        [FROM_PREVIEW.viewer]: ({ isOpen }) => state.update({ isViewing: isOpen }),
        [FROM_PREVIEW.shortcut]: ({ name }) => shortcuts.emit(name)
    }

    front.subscribe(showFront)
    fileLists.onChange(() => page.send(TO_PREVIEW.refreshFiles))
    page.onStart(() => search.isActive && sendSearch(true))

    return {
        getSnapshot: state.getSnapshot,
        subscribe: state.subscribe,
        attach: page.attach,
        send: page.send,
        load: notes.load,
        isRunning: page.isRunning,
        onStart: page.onStart,
        onLook: looks.listen,
        onShortcut: shortcuts.listen,
        closeViewer,

        /** Takes the fields of the `configure` message. */
        configure(look) {
            page.configure(look)
            looks.emit()
        },

        /** Gives the page's answer. If `fields` has a tab's `id`, the page gets that note first. */
        request(type, fields) {
            if (fields.noteFolder) allowedWorkspaces.add(fields.noteFolder.workspaceId)
            return page.request(type, fields, () => fields.id && notes.load(fields.id))
        },

        /** `isActive` is false while the editor has the search. Only a new query moves the page. */
        search(next) {
            const old = search
            search = next
            if (!next.isActive || !next.query) state.update({ matches: NO_MATCHES })
            const isSameQuery = next.query === old.query && next.caseSensitive === old.caseSensitive
            if (next.isActive || old.isActive) sendSearch(isSameQuery)
        },

        /** Goes to the next match for 1, and to the one before for -1. */
        stepMatch: (step) => page.send(TO_PREVIEW.stepMatch, { step })
    }
}
