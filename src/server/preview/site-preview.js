import { isWithin } from '@/folders/paths'
import { reuse } from '@/utils/same-fields'
import { createStore } from '@/utils/store'
import { asServerError } from '../errors'
import { isPage } from '../site-folder'
import { createPreviewListener } from './listener'
import { choosePage } from './page-chooser'
import { createVisit } from './visit'

// A page that is stuck in a loop holds up its successors, which get the same process. That process
// ends only once it has had no view for a while. So a load that stays silent is given a rest, and
// one more try.
export const SILENCE_MS = 1500
export const REST_MS = 1000

const keyOf = ({ workspaceId, relPath }) => JSON.stringify([workspaceId, relPath])

const NOTHING_SHOWN = {
    url: null,
    failure: null,
    hasNoPage: false,
    relPath: null,
    canGoBack: false,
    problems: [],
    question: null,
    refusedDownload: false
}

/**
 * The HTML preview, which shows one page at a time. A view loads the state's `url`, and again at
 * each new `loadCount`. A new `viewCount` asks for a new view. With no `url`, `failure` or
 * `hasNoPage`, it is starting. Its `question` is `{ relPath, answer }` while the page waits to be
 * allowed a file. That is not the inbox's, whose dialogs would take the keys from the editor.
 *
 * - `findOpenFile(file)` gives a tab's `{ text, isDirty }`, or null.
 * - `helper` is `{ script, canDownload }`, for the script that is added to each page.
 */
export function createSitePreview({
    network, flags, newToken, siteFolderOf, findOpenFile, helper, typingPause
}) {
    const state = createStore({ ...NOTHING_SHOWN, loadCount: 0, viewCount: 0 })
    const findVisit = () => visit
    const listeners = createPreviewListener({ network, flags, findVisit, onLost: fail })
    const visits = new Map()
    // By workspace, the relPath of the page that was shown last.
    const lastPages = new Map()
    // The tab's file that the user is looking at, and the visit that shows it.
    let file = null
    let visit = null
    let isInBackground = false
    let hasChanges = false
    let unsavedIds = []
    let pauseTimer
    let silenceTimer
    // Rises whenever what is under way is no longer wanted.
    let turn = 0

    function showNothing(reason) {
        turn += 1
        visit = null
        clearTimeout(pauseTimer)
        clearTimeout(silenceTimer)
        state.update({ ...NOTHING_SHOWN, ...reason })
    }

    function fail(error) {
        showNothing({ failure: asServerError(error).kind })
    }

    function publishVisit() {
        const next = { ...state.getSnapshot(), ...visit?.describe() }
        state.set(reuse(state.getSnapshot(), next))
    }

    function refuseDownload() {
        state.update({ refusedDownload: true })
    }

    async function textOf(workspaceId, relPath) {
        const open = findOpenFile({ workspaceId, relPath })
        if (open) return open.text.toString()
        return new TextDecoder().decode(await siteFolderOf(workspaceId).read(relPath))
    }

    /** The page that shows a tab's file, or null. */
    async function pageFor({ workspaceId, relPath }) {
        if (isPage(relPath)) return { workspaceId, relPath }
        const folder = siteFolderOf(workspaceId)
        const pageAt = (path) => ({ workspaceId, relPath: path })
        const last = lastPages.get(workspaceId)
        const isLastThere = last && (findOpenFile(pageAt(last)) || await folder.findFile(last))
        const chosen = await choosePage(relPath, {
            folder,
            lastPage: isLastThere && last,
            hasLoaded: (path) => visits.get(keyOf(pageAt(path)))?.hasLoaded(relPath),
            textOf: (path) => textOf(workspaceId, path)
        })
        return chosen && pageAt(chosen)
    }

    function visitOf(page) {
        if (!visits.has(keyOf(page))) {
            visits.set(keyOf(page), createVisit({
                page,
                token: newToken(),
                folder: siteFolderOf(page.workspaceId),
                findOpenFile,
                textOf: (relPath) => textOf(page.workspaceId, relPath),
                helper,
                onChange: publishVisit,
                onDownload: refuseDownload
            }))
        }
        return visits.get(keyOf(page))
    }

    function load(url, changes) {
        hasChanges = false
        clearTimeout(pauseTimer)
        clearTimeout(silenceTimer)
        visit.beginLoad()
        const loadCount = state.getSnapshot().loadCount + 1
        state.update({ ...NOTHING_SHOWN, ...visit.describe(), url, loadCount, ...changes })
    }

    function restIfSilent(url) {
        if (!visit.isSilent()) return
        state.update({ url: null })
        silenceTimer = setTimeout(() => load(url), REST_MS)
    }

    function loadAndWatch(url, changes) {
        load(url, changes)
        silenceTimer = setTimeout(() => restIfSilent(url), SILENCE_MS)
    }

    function enter(page, listener) {
        const next = visitOf(page)
        // Whoever edits a page wants to see that page. A style sheet shows wherever links have led,
        // but starts on a page that loads it.
        const isMisplaced = !file.hasStarted && !next.hasLoaded(file.relPath)
        const hasMoved = (isPage(file.relPath) || isMisplaced) && next.history.rewind()
        file.hasStarted = true
        if (next === visit && !hasMoved && !hasChanges) return
        visit = next
        lastPages.set(page.workspaceId, page.relPath)
        loadAndWatch(listener.urlOf(visit))
    }

    async function refresh() {
        if (!file || isInBackground) return
        turn += 1
        const thisTurn = turn
        try {
            const page = await pageFor(file)
            if (turn !== thisTurn) return
            if (!page) return showNothing({ hasNoPage: true })
            const listener = await listeners.open(page.workspaceId)
            if (turn === thisTurn) enter(page, listener)
        } catch (error) {
            if (turn === thisTurn) fail(error)
        }
    }

    function noticeChange() {
        if (!file) return
        hasChanges = true
        clearTimeout(pauseTimer)
        pauseTimer = setTimeout(refresh, typingPause)
    }

    function hide(shown) {
        if (file !== shown) return
        file = null
        showNothing()
    }

    /**
     * Runs `action` on the visit on show, and loads it in a new view, since the old may be showing
     * anything.
     */
    function reloadAfter(action) {
        const { url, viewCount } = state.getSnapshot()
        if (!url) return
        action?.()
        loadAndWatch(url, { viewCount: viewCount + 1 })
    }

    return {
        getSnapshot: state.getSnapshot,
        subscribe: state.subscribe,

        /** Shows the page for a tab's file, until the returned function is called. */
        show({ workspaceId, relPath }) {
            const shown = { workspaceId, relPath, hasStarted: false }
            file = shown
            refresh()
            // A tab switch hides one file and shows the next in the same moment, and may leave the
            // page as it is.
            return () => queueMicrotask(() => hide(shown))
        },

        /** Follows every change of a text, and reloads once they have stopped for `typingPause`. */
        noticeChange,

        /**
         * The same for what the app does to files. What a page was allowed does not outlast a move.
         */
        noticeFiles({ workspaceId, relPath, movedTo }) {
            const movedPaths = movedTo ? [relPath, movedTo] : []
            for (const [key, { page, permission }] of visits) {
                if (page.workspaceId !== workspaceId) continue
                if (movedPaths.some((moved) => isWithin(page.relPath, moved))) {
                    permission.forget()
                    visits.delete(key)
                } else if (page.relPath === relPath && findOpenFile(page)) {
                    permission.noticeSave()
                }
            }
            noticeChange()
        },

        /**
         * Follows every change of the tabs. One that closes unsaved takes its text out of the page.
         */
        noticeTabs(tabs) {
            if (unsavedIds.some((tabId) => !tabs.some(({ id }) => id === tabId))) noticeChange()
            unsavedIds = tabs.filter(({ isDirty }) => isDirty).map(({ id }) => id)
        },

        retry: refresh,
        reload: () => reloadAfter(),
        goBack: () => reloadAfter(visit?.history.goBack),

        /** Forgets the user's answer about what the page may read, so that it is asked for anew. */
        askAgain: () => reloadAfter(visit?.permission.forget),

        /** Where a problem is to be mended, as `{ file, line }`, or null. `line` counts from 0. */
        locate: async (problem) => visit?.locate(problem) ?? null,

        refuseDownload,
        dismissDownload: () => state.update({ refusedDownload: false }),

        /**
         * iOS takes a suspended app's listeners away, so each return to the foreground gets a new
         * one.
         */
        enterBackground() {
            isInBackground = true
            showNothing()
            return listeners.close()
        },

        enterForeground() {
            if (!isInBackground) return
            isInBackground = false
            refresh()
        }
    }
}
