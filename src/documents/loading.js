import { FAILURE, failureOf } from '@/folders/errors'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { decode, describeDifferences } from '@/text'

/** Gives each tab its text when it is needed: its file's, or a draft's from an earlier run. */
export function createLoading({
    tabs, reading, saving, drafts, storage, editor, hash, ask, notify
}) {
    const refreshes = new Map()

    /** If that fails, the tab itself shows why. */
    async function loadFile(tab) {
        tab.beginLoading()
        try {
            const version = await reading.readToOpen(tab)
            if (version) tab.loadFile(version)
            else tab.failLoading(FAILURE.unavailable)
        } catch (error) {
            tab.failLoading(failureOf(error))
        }
    }

    async function readDraft(tab) {
        const { content: bytes, writing } = await storage.readDraft(tab.id)
        return { content: decode(bytes, tab.relPath), hash: await hash(bytes), writing }
    }

    /** It needs no file, so text can be rescued from a folder that is gone. */
    function loadDraft(tab, draftRead = readDraft(tab)) {
        return attempt(notify, { kind: NOTICE.openFailed, name: tab.name }, async () => {
            const { content, writing } = await draftRead
            tab.loadDraft(content, writing)
            return true
        })
    }

    /** A clean tab is drafted when its file goes. Once that is back, there is nothing to offer. */
    async function isNeedless(tab, draftRead) {
        const isUnedited = (await draftRead).hash === tab.base.hash && !tab.mayBeCutShort
        return isUnedited && !(await reading.read(tab)).error
    }

    const askAboutDraft = (tab, draftRead) => ask({
        kind: tab.mayBeCutShort ? QUESTION.finishSave : QUESTION.restoreDraft,
        file: tab.file,
        draftedAt: tab.offer.draftedAt,
        async findDifferences() {
            const [draft, version] = await Promise.all([draftRead, reading.read(tab)])
            return describeDifferences(version.needText().content.text, draft.content.text)
        }
    })

    /** Restoring a draft leaves the tab in front where it is. Unanswered, it stays on offer. */
    async function offerDraft(tab) {
        // The draft is read before the question, so that its text is in as the dialog closes.
        // If that fails, the dialog says so, and so does Restore.
        const draftRead = readDraft(tab)
        const [needless] = await Promise.allSettled([isNeedless(tab, draftRead)])
        const answer = needless.value ? 'discard' : await askAboutDraft(tab, draftRead)

        if (answer === 'discard') {
            tab.dropOffer()
            await drafts.keep(tab)
        } else if (answer && await loadDraft(tab, draftRead)) {
            await (answer === 'finish' ? saving.saveOrShow(tab) : saving.compareWithFile(tab))
        }
    }

    async function loadOrCompare(tab) {
        if (tab.content) return saving.compareWithFile(tab)
        if (tab.offer) await offerDraft(tab)
        if (!tab.content && !tab.offer) await loadFile(tab)
    }

    /** Loads the tab, or else looks for an outside change. Calls that overlap share one. */
    function refresh(tab) {
        if (!refreshes.has(tab)) {
            const refreshed = tabs.lockOne(tab.id, loadOrCompare)
            refreshes.set(tab, refreshed.finally(() => refreshes.delete(tab)))
        }
        return refreshes.get(tab)
    }

    /** It neither loads a tab with no editor to show it, nor repeats an offer. */
    async function refreshActive() {
        const tab = tabs.active()
        if (!tab) return
        const canLoad = editor.isAttached() && !tab.offer
        if (tab.content || canLoad) await refresh(tab)
    }

    async function loadActive() {
        if (!tabs.active()?.content) await refreshActive()
    }

    editor.onAttach(loadActive)

    return {
        loadDraft,
        refresh,
        refreshActive,

        /** Waits for the comparison with its file that a tab gets as it comes to the front. */
        whenChecked: async (tabId) => refreshes.get(tabs.find(tabId)),

        /** For when the user has only glanced away, so it never asks. */
        async refreshActiveIfClean() {
            if (!tabs.active()?.isEdited) await refreshActive()
        },

        /** All are asked at once, so that no slow file keeps one back until the user is at work. */
        async offerDrafts() {
            const offers = tabs.all().filter(({ offer }) => offer).map(async ({ id }) => {
                await tabs.lockOne(id, (tab) => tab.offer && offerDraft(tab))
                await loadActive()
            })
            await Promise.all([loadActive(), ...offers])
        }
    }
}
