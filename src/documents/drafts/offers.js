import { attempt, NOTICE, QUESTION } from '@/inbox'
import { decode, describeDifferences } from '@/text'

/** Offers the drafts of an earlier run. */
export function createOffers({ tabs, reads, drafts, saving, storage, ask, notify }) {
    async function readDraft(tab) {
        const { content, writing } = await storage.readDraft(tab.id)
        return { content: decode(content, tab.relPath), writing }
    }

    /** Loads a held tab's draft. It needs no file, so text can be rescued from a folder that is gone. */
    const load = (tab) => attempt(notify, { kind: NOTICE.openFailed, name: tab.name }, async () => {
        tabs.needHeld(tab)
        const { content, writing } = await readDraft(tab)
        tab.loadDraft(content, writing)
        return true
    })

    async function findDifferences(tab) {
        const [draft, version] = await Promise.all([readDraft(tab), reads.readFile(tab)])
        return describeDifferences(version.content.text, draft.content.text)
    }

    /** Offers a held tab's draft, and calls `onRestored` as soon as its text is in. Unanswered, it stays on offer. */
    async function offer(tab, onRestored) {
        const answer = await ask({
            kind: tab.mayBeCutShort ? QUESTION.finishSave : QUESTION.restoreDraft,
            file: tab.file,
            draftedAt: tab.offer.draftedAt,
            findDifferences: () => findDifferences(tab)
        })

        if (answer === 'discard') {
            tab.dropOffer()
            await drafts.keep(tab)
        } else if (['restore', 'finish'].includes(answer) && await load(tab)) {
            onRestored?.()
            await (answer === 'finish' ? saving.save(tab) : saving.compareWithFile(tab))
        }
    }

    async function offerAll() {
        for (const { id } of tabs.all().filter((tab) => tab.offer)) {
            await tabs.holdOne(id, (tab) => tab.offer && offer(tab, () => tabs.bringToFront(tab)))
        }
    }

    return { load, offer, offerAll }
}
