import { failureOf } from '@/folders/errors'
import { nameOf, parentOf } from '@/folders/paths'
import { anchorOf } from '@/workspaces/links'

const OPENS_OUTSIDE = /^(https?:\/\/|mailto:|tel:)/i

/** The address to hand to the system for a link that leads to the web, mail or a call; otherwise null. */
function outsideUrlOf({ target, isWiki }) {
    const url = target.trim().replace(/^\/\//, 'https://')
    return !isWiki && OPENS_OUTSIDE.test(url) ? url : null
}

/** Follows the links that the user taps. A link is `{ target, isWiki }`. */
export function createLinks({ fileLists, onOpenFile, onOpenUrl, onFailure }) {
    /** As `fileLists.resolve`, with a folder that cannot be listed as one more `failure`. */
    function resolve({ workspaceId, relPath }, link) {
        return fileLists.resolve(workspaceId, parentOf(relPath), link)
            .catch((error) => ({ failure: failureOf(error), relPath: link.target }))
    }

    return {
        async follow(note, link) {
            const url = outsideUrlOf(link)
            if (url) return onOpenUrl(url)
            const { file, failure, relPath } = await resolve(note, link)
            if (file) onOpenFile({ workspaceId: note.workspaceId, relPath: file.relPath, anchor: anchorOf(link) })
            else onFailure({ name: nameOf(relPath), failure })
        }
    }
}
