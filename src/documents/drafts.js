import { encode } from '@/text/content'
import { createMirror } from './mirror'
import { timestamp } from '@/utils/timing'

/** Null unless the tab has unsaved text. A draft that is still on offer has no `content` here. */
function draftOf(tab) {
    if (!tab?.isDirty) return null
    const { id: tabId, workspaceId, relPath, baseHash, isCutShort, content, writing, offer } = tab
    return { tabId, workspaceId, relPath, baseHash, isWriting: offer?.isWriting ?? writing !== null, isCutShort, content, writing }
}

function rowOf(tab, activeTabId) {
    if (!tab) return null
    const { id, workspaceId, relPath, language, baseHash: savedHash, isDirty, cursor, scrollTop, viewMode } = tab
    return { id, workspaceId, relPath, language, savedHash, isDirty, cursor, scrollTop, viewMode, isActive: id === activeTabId }
}

/**
 * Keeps the database in step with the tabs. A tab's own row follows each snapshot. Its draft follows
 * at `keep`, or `autosaveSeconds` after an edit. A write that fails raises the banner and is tried again.
 */
export function createDrafts(core) {
    const { state, clock } = core
    const rows = createMirror((id, row) => row ? core.storage.putTab(row) : core.storage.deleteTab(id), showFailures)
    const drafts = createMirror(writeDraft, showFailures)
    const idsWith = (mirror) => [...new Set([...state.tabs.map(({ id }) => id), ...mirror.ids()])]
    let timer = null
    let isInBackground = false

    function writeDraft(tabId, draft) {
        if (!draft) return core.storage.deleteDraft(tabId)
        if (!draft.content) return core.storage.moveDraft(draft)
        const { content, writing } = draft
        // The bytes of a write are stored apart only once the text has moved on from them.
        const bytes = content === writing?.content
            ? { content: writing.bytes, writing: null }
            : { content: encode(content), writing: writing?.bytes ?? null }
        return core.storage.putDraft({ ...draft, ...bytes, updatedAt: timestamp(clock) })
    }

    function showFailures() {
        state.problems.draft = [drafts, rows].some((mirror) => mirror.ids().some(mirror.isFailing))
        if (state.problems.draft) startTimer()
        state.publish()
    }

    // Later edits do not push the timer back, so constant typing is drafted too.
    function startTimer() {
        timer ??= clock.setTimeout(keepAll, state.settings.autosaveSeconds * 1000)
    }

    function stopTimer() {
        clock.clearTimeout(timer)
        timer = null
    }

    const keepRows = (options) => Promise.all(idsWith(rows).map((id) => rows.set(id, rowOf(state.tab(id), state.activeTabId), options)))

    /** Writes the tab's draft, or drops it if the tab is clean or closed. Never rejects. */
    const keep = (tabId) => drafts.set(tabId, draftOf(state.tab(tabId)), { retry: true })

    function keepAll() {
        stopTimer()
        return Promise.all([...idsWith(drafts).map(keep), keepRows({ retry: true })])
    }

    return {
        keep,
        keepAll,
        isFailing: drafts.isFailing,
        keepRows: () => keepRows({ retry: false }),

        /** Begins with the tabs that were just read from the database. */
        start() {
            for (const tab of state.tabs) {
                if (tab.offer) drafts.seed(tab.id, draftOf(tab))
            }
            state.changes.listen(() => keepRows({ retry: false }))
        },

        afterEdit(tab) {
            if (isInBackground || !tab.isDirty) keep(tab.id)
            else startTimer()
        },

        restartTimer() {
            stopTimer()
            startTimer()
        },

        /** Timers stop in the background, so an edit that arrives there is drafted at once. */
        setInBackground(value) {
            isInBackground = value
        }
    }
}
