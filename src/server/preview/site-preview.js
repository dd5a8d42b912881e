import { createStore } from '@/utils/store'
import { asServerError } from '../errors'
import { createListenerKeeper } from './listener-keeper'
import { createPageChooser, isPage } from './page-chooser'
import { createVisit } from './visit'

// A page that is stuck in a loop holds up its successors, which get the same process. That process ends only
// once it has had no view for a while. So a load that stays silent is given a rest, and one more try.
export const SILENCE_MS = 1500
export const REST_MS = 1000

const NOTHING_SHOWN = {
    url: null,
    failure: null,
    hasNoPage: false,
    relPath: null,
    canGoBack: false,
    problems: [],
    refusedDownload: false
}

/**
 * The HTML preview, which shows one page at a time. A view loads the state's `url`, and again at each new
 * `loadCount`. A new `viewCount` asks for a new view. With no `url`, `failure` or `hasNoPage`, it is starting.
 *
 * - `findOpenFile(file)` gives a tab's `{ text, isDirty }`, or null.
 * - `resolveLink` is the file lists' `resolve`, and `ask` is the inbox's.
 * - `helper` is `{ script, canDownload }`, for the script that is added to each page.
 */
export function createSitePreview({
    network, flags, newToken, folderOf, findOpenFile, resolveLink, ask, helper, typingPause
}) {
    const state = createStore({ ...NOTHING_SHOWN, loadCount: 0, viewCount: 0 })
    const choosePage = createPageChooser({ folderOf, findOpenFile, resolveLink })
    const listeners = createListenerKeeper({ network, flags, findVisit: () => visit, onLost: fail })
    const visits = new Map()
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
        const described = Object.entries(visit?.describe() ?? {})
        if (described.some(([name, value]) => state.getSnapshot()[name] !== value)) state.update(visit.describe())
    }

    function refuseDownload() {
        state.update({ refusedDownload: true })
    }

    function visitOf(page) {
        const key = JSON.stringify([page.workspaceId, page.relPath])
        if (!visits.has(key)) {
            const events = { onChange: publishVisit, onDownload: refuseDownload }
            visits.set(key, createVisit({ page, token: newToken(), folderOf, findOpenFile, ask, helper, ...events }))
        }
        return visits.get(key)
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
        // Whoever edits a page wants to see that page. A style sheet shows wherever links have led.
        const hasMoved = isPage(file.relPath) && next.rewind()
        if (next === visit && !hasMoved && !hasChanges) return
        visit = next
        loadAndWatch(listener.urlOf(visit))
    }

    async function refresh() {
        if (!file || isInBackground) return
        turn += 1
        const thisTurn = turn
        try {
            const page = await choosePage(file)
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

    /** Runs `action` on the visit on show, and loads it in a new view, since the old may be showing anything. */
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
            const shown = { workspaceId, relPath }
            file = shown
            refresh()
            // A tab switch hides one file and shows the next in the same moment, and may leave the page as it is.
            return () => queueMicrotask(() => hide(shown))
        },

        /** Follows every change of a text or a file, and reloads once they have stopped for `typingPause`. */
        noticeChange,

        /** Follows every change of the tabs. One that closes unsaved takes its text out of the page. */
        noticeTabs(tabs) {
            if (unsavedIds.some((tabId) => !tabs.some(({ id }) => id === tabId))) noticeChange()
            unsavedIds = tabs.filter(({ isDirty }) => isDirty).map(({ id }) => id)
        },

        retry: refresh,
        reload: () => reloadAfter(),
        goBack: () => reloadAfter(visit?.goBack),

        /** Forgets the user's answer about what the page may read, so that it is asked for anew. */
        askAgain: () => reloadAfter(visit?.forgetDecision),

        /** Where a problem is to be mended, as `{ file, line }`, or null. `line` counts from 0. */
        locate: async (problem) => visit?.locate(problem) ?? null,

        refuseDownload,
        dismissDownload: () => state.update({ refusedDownload: false }),

        /** iOS takes a suspended app's listeners away, so each return to the foreground gets a new one. */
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
