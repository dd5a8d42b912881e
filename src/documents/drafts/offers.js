import { attempt, NOTICE, QUESTION } from '@/inbox'
import { decode, describeDifferences } from '@/text'

/** Offers the drafts of an earlier run. Restoring one leaves the tab in front where it is. */
export function createOffers({ tabs, reads, drafts, saving, storage, hash, ask, notify }) {
    async function readDraft(tab) {
        const { content: bytes, writing } = await storage.readDraft(tab.id)
        return { content: decode(bytes, tab.relPath), hash: await hash(bytes), writing }
    }

    /** Loads a held tab's draft. It needs no file, so text can be rescued from a folder that is gone. */
    function load(tab, reading = readDraft(tab)) {
        tabs.needHeld(tab)
        return attempt(notify, { kind: NOTICE.openFailed, name: tab.name }, async () => {
            const { content, writing } = await reading
            tab.loadDraft(content, writing)
            return true
        })
    }

    /** A clean tab is drafted when its file goes. If the file is back, that draft has nothing to offer. */
    async function isNeedless(tab, reading) {
        const draft = await reading
        return draft.hash === tab.base.hash && !tab.mayBeCutShort && !(await reads.readVersion(tab)).error
    }

    function askAbout(tab, reading) {
        return ask({
            kind: tab.mayBeCutShort ? QUESTION.finishSave : QUESTION.restoreDraft,
            file: tab.file,
            draftedAt: tab.offer.draftedAt,
            async findDifferences() {
                const [draft, version] = await Promise.all([reading, reads.readFile(tab)])
                return describeDifferences(version.content.text, draft.content.text)
            }
        })
    }

    /** Offers a held tab's draft. Unanswered, it stays on offer. */
    async function offer(tab) {
        // The draft is read before the question, so that its text is in as the dialog closes.
        // A read that fails is reported by the dialog, and by Restore.
        const reading = readDraft(tab)
        const [needless] = await Promise.allSettled([isNeedless(tab, reading)])
        const answer = needless.value ? 'discard' : await askAbout(tab, reading)

        if (answer === 'discard') {
            tab.dropOffer()
            await drafts.keep(tab)
        } else if (answer && await load(tab, reading)) {
            await (answer === 'finish' ? saving.saveOrShow(tab) : saving.compareWithFile(tab))
        }
    }

    return { load, offer }
}
