import { createStore } from '@/utils/store'
import { createMirror } from './mirror'
import { bytesOfDraft, draftOf, tabFieldsFrom, tabRowOf } from './rows'

// Scrolling reports at every frame, and is stored no more often than this.
const SCROLL_DELAY_MS = 300

/**
 * Keeps the database in step with the tabs. A tab's own row follows each change. Its draft follows at `keep`,
 * or `autosaveSeconds` after an edit. A write that fails is tried again, and the snapshot is true meanwhile.
 */
export function createDrafts({ tabs, storage, settings, clock }) {
    const isFailing = createStore(false)
    const rows = createMirror(writeRow, noteFailures)
    const drafts = createMirror(writeDraft, noteFailures)
    /** By tab id: when its text was last edited, which is the time that its draft is offered with. */
    const editTimes = new Map()
    let timer = null
    let scrollTimer = null
    let isInBackground = false

    function writeRow(tabId, row) {
        return row ? storage.putTab(row) : storage.deleteTab(tabId)
    }

    function writeDraft(tabId, draft) {
        if (!draft) {
            editTimes.delete(tabId)
            return storage.deleteDraft(tabId)
        }
        if (!draft.content) return storage.moveDraft(draft)
        const updatedAt = new Date(editTimes.get(tabId) ?? clock.now()).toISOString()
        return storage.putDraft({ ...draft, ...bytesOfDraft(draft), updatedAt })
    }

    function noteFailures() {
        isFailing.set([drafts, rows].some((mirror) => mirror.ids().some(mirror.isFailing)))
        if (isFailing.getSnapshot()) startTimer()
    }

    // Later edits do not push the timer back, so constant typing is drafted too.
    function startTimer() {
        timer ??= clock.setTimeout(keepAll, settings.getSnapshot().autosaveSeconds * 1000)
    }

    function stopTimer() {
        clock.clearTimeout(timer)
        timer = null
    }

    /** The open tabs' ids, and those of closed tabs that the mirror still has. */
    const idsFor = (mirror) => [...new Set([...tabs.all().map(({ id }) => id), ...mirror.ids()])]

    function keepRows(options) {
        return idsFor(rows).map((id) => rows.set(id, tabRowOf(tabs.find(id), tabs.active()), options))
    }

    const keepDraft = (tabId) => drafts.set(tabId, draftOf(tabs.find(tabId)), { retry: true })

    function keepAll() {
        stopTimer()
        return Promise.all([...idsFor(drafts).map(keepDraft), ...keepRows({ retry: true })])
    }

    tabs.onChange(() => keepRows({ retry: false }))

    tabs.onScroll(() => {
        scrollTimer ??= clock.setTimeout(() => {
            scrollTimer = null
            keepRows({ retry: false })
        }, SCROLL_DELAY_MS)
    })

    tabs.onText(({ tab, changes }) => {
        if (changes) editTimes.set(tab.id, clock.now())
        if (isInBackground || !tab.isDirty) keepDraft(tab.id)
        else startTimer()
    })

    // A new interval applies to text that is already waiting.
    settings.subscribe(() => {
        if (timer === null) return
        stopTimer()
        startTimer()
    })

    return {
        subscribe: isFailing.subscribe,
        getSnapshot: isFailing.getSnapshot,
        keepAll,

        /** Writes the tab's draft, or drops it if the tab is clean or closed. Gives whether that worked. */
        keep: (tab) => keepDraft(tab.id),

        /** Opens the tabs that an earlier run has stored. */
        restore(stored) {
            const restored = tabFieldsFrom(stored.tabs, stored.drafts).map(tabs.create)
            for (const tab of restored) {
                if (!tab.offer) continue
                drafts.seed(tab.id, draftOf(tab))
                editTimes.set(tab.id, tab.offer.draftedAt)
            }
            const active = stored.tabs.find(({ isActive }) => isActive) ?? restored[0]
            tabs.restore(restored, active?.id ?? null)
        },

        /** Fills a new, empty database. */
        async storeAll() {
            rows.clear()
            drafts.clear()
            noteFailures()
            await keepAll()
        },

        /** Timers stop in the background, so an edit that arrives there is drafted at once. */
        setInBackground(value) {
            isInBackground = value
        }
    }
}
