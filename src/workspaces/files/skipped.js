import { FAILURE } from '@/folders/errors'

const REASONS = {
    [FAILURE.binary]: 'notText',
    [FAILURE.notUtf8]: 'notUtf8',
    [FAILURE.utf16]: 'notUtf8',
    [FAILURE.utf16]: 'notUtf8',
    [FAILURE.tooLarge]: 'tooLarge',
    [FAILURE.notDownloaded]: 'notDownloaded'
}

/** Counts what a pass over a FileTree left out, by reason. `folders` are those that would not list. */
export function createSkipCount(tree) {
    const counts = {}
    const folders = tree.listings.filter(({ failure }) => failure).length
    if (folders > 0) counts.folders = folders
    if (tree.isCut) counts.beyondLimit = 1

    return {
        add(failure) {
            // A file that has just been deleted is no loss.
            if (failure === FAILURE.notFound) return
            const reason = REASONS[failure] ?? 'unreadable'
            counts[reason] = (counts[reason] ?? 0) + 1
        },
        get counts() {
            return { ...counts }
        }
    }
}
