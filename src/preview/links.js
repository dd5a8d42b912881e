import mime from 'mime/lite'
import { FAILURE, failureOf } from '@/folders/errors'
import { extensionOf, nameOf, parentOf } from '@/folders/paths'
import { NOTICE } from '@/inbox'
import { LANGUAGE, languageOf } from '@/text'
import { anchorOf, decodeAddress, plainPathOf } from '@/workspaces/links/resolve-link'
import { TO_PREVIEW } from './messages'
import { isPicture } from './pictures'

const OPENS_OUTSIDE = /^(https?:\/\/|mailto:|tel:)/i

/** The address to hand to the system for a link that leads to the web, mail or a call; otherwise null. */
function outsideUrlOf({ target, isWiki }) {
    const url = target.trim().replace(/^\/\//, 'https://')
    return !isWiki && OPENS_OUTSIDE.test(url) ? url : null
}

/** The note that would answer a link to the missing `relPath`, or null if the link means something else. */
function noteToCreate(link, relPath) {
    if (languageOf(relPath) === LANGUAGE.markdown) return relPath
    // A wiki link's name may hold a dot, as in `v1.2 plans`.
    const isBareName = link.isWiki ? mime.getType(relPath) === null : extensionOf(relPath) === ''
    return isBareName && !plainPathOf(link).endsWith('/') ? `${relPath}.md` : null
}

/** Follows the links that the user taps, and tells the page which ones lead nowhere. A link is `{ target, isWiki }`. */
export function createLinks({ send, fileLists, notify, onOpenFile, onOpenPicture, onOpenUrl, onMissingNote }) {
    /** As `fileLists.resolve`, with a folder that cannot be listed as one more `failure`. */
    function resolve(workspaceId, folder, { target, isWiki }) {
        return fileLists.resolve(workspaceId, folder, { target, isWiki })
            .catch((error) => ({ failure: failureOf(error), relPath: target }))
    }

    function explain(workspaceId, link, { failure, relPath, isDir }) {
        if (isDir) return notify({ kind: NOTICE.noFolderPage, name: nameOf(relPath) || '/' })
        const note = failure === FAILURE.notFound ? noteToCreate(link, relPath) : null
        if (note) onMissingNote({ workspaceId, relPath: note })
        else notify({ kind: NOTICE.openFailed, name: nameOf(relPath), failure })
    }

    return {
        async follow({ workspaceId, relPath: from }, link) {
            const url = outsideUrlOf(link)
            if (url) return onOpenUrl(url)
            const { file, ...missing } = await resolve(workspaceId, parentOf(from), link)
            if (!file) return explain(workspaceId, link, missing)
            const { relPath } = file
            if (isPicture(relPath)) onOpenPicture({ workspaceId, relPath })
            else onOpenFile({ workspaceId, relPath, anchor: anchorOf(link) })
        },

        /** Takes links that also have a `key` and the `folder` of their note. */
        async check(workspaceId, links) {
            const checked = await Promise.all(links.map(async (link) => {
                const { failure } = await resolve(workspaceId, link.folder, link)
                return { key: link.key, isMissing: failure === FAILURE.notFound }
            }))
            send({ type: TO_PREVIEW.checkedLinks, links: checked })
        },

        explainMissingAnchor({ relPath }, anchor) {
            notify({ kind: NOTICE.noHeading, name: nameOf(relPath), heading: decodeAddress(anchor) })
        }
    }
}
