import { FAILURE, FolderError } from '@/folders/errors'
import { encode } from '@/text'
import { MAX_FILE_BYTES } from '../limits'

/** Gives `writeTab(tab)`, which drafts the tab's text and writes it. It gives null, or the Version in its way. */
export function createWriteTab({ tabs, drafts, writing, hash }) {
    return async (tab) => {
        tabs.needHeld(tab)
        const { content } = tab
        const bytes = encode(content)
        if (bytes.length > MAX_FILE_BYTES) throw new FolderError(FAILURE.tooLarge, tab.relPath)
        const newHash = await hash(bytes)

        // The mark goes in before the check, so that nothing slow stands between the check and the write.
        tab.markWrite({ bytes, content })
        await drafts.keep(tab)

        let hasBegun = false
        try {
            const obstacle = await writing.write(tab, {
                bytes,
                hash: newHash,
                baseHash: tab.base.hash,
                hasDraft: drafts.isStored(tab),
                onBegin: () => hasBegun = true
            })
            if (!obstacle) tab.rebase(newHash, content)
            return obstacle
        } finally {
            if (!hasBegun) tab.markWrite(null)
        }
    }
}
