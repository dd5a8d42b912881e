import { FAILURE, FolderError } from '@/folders/errors'
import { nameOf, parentOf } from '@/folders/paths'
import { findLinkedFile, outsideUrlOf, readPicture } from './files'
import { FROM_PREVIEW, isFromPreview, TO_PREVIEW } from './messages'
import { createHeldNotes } from './notes'

/** How long after the last keystroke the preview follows, in milliseconds. */
export const TYPING_PAUSE = 300

/** The app's side of the Markdown preview. It outlives the page, which the system may kill and start again. */
export function createPreviewSession({ send, folderOf, onOpenFile, onOpenUrl, onGoToLine, onScroll, onShortcut, onFailure, typingPause = TYPING_PAUSE }) {
    const held = createHeldNotes(send)
    // Each note's top line, for when the page no longer holds it.
    const lines = new Map()
    let isReady = false
    let look = null
    let shown = null
    // The page may ask for pictures only where it has been given a note.
    const workspacesShown = new Set()
    // A `show` waits for the end of the task, to take in a `scrollTo` that follows it: `{ line }`.
    let due = null
    // A line means nothing to the page until it has the changes that came before.
    let lineAfterChanges
    let followedLink = null
    // The editor tells where it is when a tab opens, which must not undo a link to one of its headings.
    let hasLandedOnAnchor = false
    let pause = null
    let pictureQueue = Promise.resolve()

    function sendShown() {
        if (!due || !shown || !isReady || !look) return
        const { id, workspaceId, relPath, text } = shown
        const isLinked = followedLink?.workspaceId === workspaceId && followedLink.relPath === relPath
        const anchor = isLinked ? followedLink.anchor : undefined
        const line = due.line ?? (held.has(id) ? undefined : lines.get(id))
        workspacesShown.add(workspaceId)
        due = null
        held.show(id, text, { workspaceId, folder: parentOf(relPath), line, anchor })
        hasLandedOnAnchor = anchor !== undefined
        followedLink = null
    }

    function showSoon() {
        due ??= {}
        Promise.resolve().then(sendShown)
    }

    function sendChanges() {
        if (shown && !held.catchUp(shown.id, shown.text, lineAfterChanges)) showSoon()
        lineAfterChanges = undefined
    }

    async function followLink({ workspaceId, relPath }, href) {
        const url = outsideUrlOf(href)
        if (url) return onOpenUrl(url)
        try {
            followedLink = { workspaceId, ...await findLinkedFile(await folderOf(workspaceId), parentOf(relPath), href) }
        } catch (error) {
            return onFailure({ name: nameOf(error.relPath ?? href), failure: error instanceof FolderError ? error.kind : FAILURE.failed })
        }
        if (shown?.workspaceId === workspaceId && shown.relPath === followedLink.relPath) showSoon()
        else onOpenFile({ workspaceId, relPath: followedLink.relPath })
    }

    async function sendPicture({ key, workspaceId, folder, source, version }) {
        let picture
        try {
            if (!workspacesShown.has(workspaceId)) throw new FolderError(FAILURE.outside, source)
            picture = await readPicture(await folderOf(workspaceId), folder, source, version)
        } catch {
            // The page shows the failure, as the picture's alt text.
            picture = { url: null }
        }
        if (isReady) send({ type: TO_PREVIEW.picture, key, ...picture })
    }

    const handlers = {
        [FROM_PREVIEW.ready]() {
            isReady = true
            held.clear()
            if (look) send({ type: TO_PREVIEW.configure, ...look })
            showSoon()
        },
        [FROM_PREVIEW.scrolled]({ id, line }) {
            if (held.has(id)) lines.set(id, line)
            if (id === shown?.id) onScroll(line)
        },
        [FROM_PREVIEW.needPicture](request) {
            // One at a time, so that a page of photographs is never all in memory at once.
            pictureQueue = pictureQueue.then(() => sendPicture(request))
        },
        [FROM_PREVIEW.link]: ({ id, href }) => shown && id === shown.id && followLink(shown, href),
        [FROM_PREVIEW.goToLine]: ({ line }) => shown && onGoToLine(Math.min(Math.floor(line), shown.text.lines - 1)),
        [FROM_PREVIEW.shortcut]: ({ name }) => onShortcut(name)
    }

    return {
        /** Takes any message from the page. */
        receive(message) {
            if (isFromPreview(message)) handlers[message.type](message)
        },

        /** Takes `{ theme, fontSize, phrases }`. */
        configure(next) {
            look = next
            if (isReady) send({ type: TO_PREVIEW.configure, ...look })
            if (due) showSoon()
        },

        /** Takes `{ id, workspaceId, relPath, text }`, or null while no Markdown is previewed. */
        show(next) {
            if (next?.id !== shown?.id) due = null
            lineAfterChanges = undefined
            shown = next && { ...next }
            if (next) showSoon()
        },

        /** Takes each edit of any tab, as a ChangeSet and the Text that it gave. */
        change(id, changes, text) {
            held.change(id, changes)
            if (id !== shown?.id) return
            shown.text = text
            clearTimeout(pause)
            pause = setTimeout(sendChanges, typingPause)
        },

        /** Puts a line of the shown note at the top. No `onScroll` follows. */
        scrollTo(line) {
            if (!shown) return
            lines.set(shown.id, line)
            if (due) due.line = line
            else if (hasLandedOnAnchor) hasLandedOnAnchor = false
            else if (held.isBehind(shown.id)) lineAfterChanges = line
            else send({ type: TO_PREVIEW.scrollTo, line })
        },

        /** The workspace's files may have changed. */
        refreshFiles() {
            if (isReady) send({ type: TO_PREVIEW.refreshPictures })
        },

        dispose() {
            clearTimeout(pause)
            isReady = false
            shown = null
        }
    }
}
