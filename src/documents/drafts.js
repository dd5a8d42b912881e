import { encode } from '@/text'
import { hasSameFields } from '@/utils/same-fields'
import { createStore } from '@/utils/store'

// Scrolling reports at every frame, and is stored no more often than this.
const SCROLL_DELAY_MS = 300

/** The stored row calls the top line `scrollTop`. */
function rowOf(tab, isActive) {
    const { id, file, language, isDirty, cursor, topLine: scrollTop, viewMode } = tab
    const savedHash = tab.base.hash
    return { id, ...file, language, savedHash, isDirty, cursor, scrollTop, viewMode, isActive }
}

/** A draft that is still on offer has no `content` here. */
function draftOf({ id: tabId, file, baseHash, content, offer, base: { isCutShort, writing } }) {
    const isWriting = offer ? offer.isWriting : writing !== null
    return { tabId, ...file, baseHash, isWriting, isCutShort, content, writing }
}

/** The bytes of a write are stored apart only once the text has moved on from them. */
function bytesOf({ content, writing }) {
    if (content === writing?.content) return { content: writing.bytes, writing: null }
    return { content: encode(content), writing: writing?.bytes ?? null }
}

/** The fields of each stored Tab. A draft's path outranks its tab's, and it needs no tab. */
function tabFieldsFrom(stored) {
    const fieldsOf = (row) => ({ ...row, topLine: row.scrollTop, hash: row.savedHash })
    const byId = new Map(stored.tabs.map((row) => [row.id, fieldsOf(row)]))
    for (const { tabId: id, workspaceId, relPath, baseHash: hash, ...draft } of stored.drafts) {
        const offer = { isWriting: Boolean(draft.isWriting), draftedAt: draft.updatedAt }
        const isCutShort = Boolean(draft.isCutShort)
        byId.set(id, { ...byId.get(id), id, workspaceId, relPath, hash, isCutShort, offer })
    }
    return [...byId.values()]
}

/**
 * Remembers what a table was last told, and calls `write(id, row)` only for what is new or has
 * failed. A null row is a deletion. `onSettled` follows each write.
 */
function createTable(write, onSettled) {
    const entries = new Map()

    async function send(id, entry) {
        try {
            await write(id, entry.row)
            entry.error = null
            if (!entry.row && entries.get(id) === entry) entries.delete(id)
        } catch (error) {
            entry.error = error
        }
        entry.isPending = false
        onSettled()
        return !entry.error
    }

    return {
        ids: () => [...entries.keys()],
        isFailing: () => [...entries.values()].some(({ error }) => error),
        noteStored: (id, row) => entries.set(id, { row }),
        noteEmptied: () => entries.clear(),

        /** Gives whether the table has this very row, once the write has ended. Never rejects. */
        async set(id, row, { retry }) {
            const last = entries.get(id)
            const needsRetry = retry && last?.error && !last.isPending
            if (!needsRetry && hasSameFields(last?.row ?? null, row)) return last?.done ?? true
            const entry = { row, error: last?.error, isPending: true }
            entries.set(id, entry)
            entry.done = send(id, entry)
            return entry.done
        }
    }
}

/**
 * Keeps the database in step with the tabs. A tab's own row follows each change. Its draft follows
 * at `keep`, or `autosaveSeconds` after an edit. The snapshot is true while a write keeps failing.
 */
export function createDrafts({ tabs, storage, settings, clock }) {
    const isFailing = createStore(false)
    const rows = createTable(writeRow, noteFailures)
    const drafts = createTable(writeDraft, noteFailures)
    /** By tab: when it was last edited, which is the time that its draft is offered with. */
    const editTimes = new WeakMap()
    let timer = null
    let scrollTimer = null
    let isInBackground = false

    function writeRow(tabId, row) {
        return row ? storage.putTab(row) : storage.deleteTab(tabId)
    }

    function writeDraft(tabId, draft) {
        if (!draft) return storage.deleteDraft(tabId)
        if (!draft.content) return storage.moveDraft(draft)
        const updatedAt = new Date(editTimes.get(tabs.find(tabId)) ?? clock.now()).toISOString()
        return storage.putDraft({ ...draft, ...bytesOf(draft), updatedAt })
    }

    function noteFailures() {
        isFailing.set(drafts.isFailing() || rows.isFailing())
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

    /** The open tabs' ids, and those of closed tabs that the table still has. */
    const idsFor = (table) => [...new Set([...tabs.all().map(({ id }) => id), ...table.ids()])]

    const keepRows = ({ retry }) => idsFor(rows).map((id) => {
        const tab = tabs.find(id)
        return rows.set(id, tab ? rowOf(tab, tab === tabs.active()) : null, { retry })
    })

    function keepDraft(id) {
        const tab = tabs.find(id)
        return drafts.set(id, tab?.isDirty ? draftOf(tab) : null, { retry: true })
    }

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
        if (changes) editTimes.set(tab, clock.now())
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

        /** Writes the tab's draft, or drops it if the tab is clean or closed. True if it works. */
        keep: (tab) => keepDraft(tab.id),

        /** Opens the tabs that an earlier run has stored. */
        restore(stored) {
            const restored = tabFieldsFrom(stored).map(tabs.create)
            for (const tab of restored.filter(({ offer }) => offer)) {
                drafts.noteStored(tab.id, draftOf(tab))
                editTimes.set(tab, tab.offer.draftedAt)
            }
            const active = stored.tabs.find(({ isActive }) => isActive) ?? restored[0]
            tabs.restore(restored, active?.id ?? null)
        },

        /** Fills a new, empty database. */
        async storeAll() {
            rows.noteEmptied()
            drafts.noteEmptied()
            noteFailures()
            await keepAll()
        },

        /** Timers stop in the background, so an edit that arrives there is drafted at once. */
        setInBackground(value) {
            isInBackground = value
        }
    }
}
