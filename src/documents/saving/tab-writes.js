import { FAILURE, FolderError } from '@/folders/errors'
import { encode } from '@/text'
import { MAX_FILE_BYTES } from '../limits'

/**
 * Gives `beginWrite(tab)`, which drafts a held tab's text and begins to write it. That gives:
 * - `ended`, a promise of whether the bytes are in the file. It never rejects.
 * - `conclude()`, which tells the tab the outcome once it has ended. It gives null or the Version
 *   that stood in the way, or throws what the write failed with.
 */
export function createBeginWrite({ tabs, drafts, writing, hash }) {
    return async (tab) => {
        tabs.needHeld(tab)
        const { content, baseHash } = tab
        const bytes = encode(content)
        if (bytes.length > MAX_FILE_BYTES) throw new FolderError(FAILURE.tooLarge, tab.relPath)
        const newHash = await hash(bytes)

        // The mark goes in before the check, so that nothing slow stands between the check and the write.
        tab.markWrite({ bytes, content })
        const hasDraft = await drafts.keep(tab)

        let hasBegun = false
        const write = writing.write(tab, {
            bytes,
            hash: newHash,
            baseHash,
            hasDraft,
            onBegin: () => hasBegun = true
        })

        async function conclude() {
            const obstacle = await write.catch((error) => {
                if (!hasBegun) tab.markWrite(null)
                throw error
            })
            if (obstacle) tab.markWrite(null)
            else tab.finishWrite(newHash, content)
            return obstacle
        }

        return { ended: write.then((obstacle) => obstacle === null, () => false), conclude }
    }
}
