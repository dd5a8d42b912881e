import mime from 'mime/lite'
import { FAILURE, failureOf } from '@/folders/errors'
import { extensionOf, foldName, nameOf, parentOf, segmentsOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { LANGUAGE, languageOf } from '@/text'
import { anchorOf, decodeAddress, plainPathOf } from '@/workspaces/links/resolve-link'
import { isPicture } from './pictures'

const OPENS_OUTSIDE = /^(https?:\/\/|mailto:|tel:)/i

/** The address to hand to the system for a link to the web, mail or a call; otherwise null. */
function outsideUrlOf({ target, isWiki }) {
    const url = target.trim().replace(/^\/\//, 'https://')
    return !isWiki && OPENS_OUTSIDE.test(url) ? url : null
}

/** The note that would answer a link to the missing `relPath`, or null if it means no note. */
function noteToCreate(link, relPath) {
    if (languageOf(relPath) === LANGUAGE.markdown) return relPath
    // A wiki link's name may hold a dot, as in `v1.2 plans`.
    const isBareName = link.isWiki ? mime.getType(relPath) === null : extensionOf(relPath) === ''
    return isBareName && !plainPathOf(link).endsWith('/') ? `${relPath}.md` : null
}

/** A folder that cannot be listed is one more way for a link to lead nowhere. */
const asMissing = ({ target }) => (error) => ({ failure: failureOf(error), relPath: target })

/** What the links in a previewed note lead to. A link is `{ target, isWiki }`. */
export function createLinks({
    documents, trail, fileLists, fileActions, inbox: { ask, notify }, openUrl, showPicture
}) {
    /** Gives the folder's real relPath, since a link may spell it in another letter case. */
    async function makeFolders(workspaceId, relPath) {
        let parent = ''
        for (const name of segmentsOf(relPath)) {
            const entries = await fileLists.list(workspaceId, parent)
            const folded = foldName(name)
            const known = entries.find((each) => each.isDir && foldName(each.name) === folded)
            parent = known?.relPath ?? await fileActions.newFolder(workspaceId, parent, name)
        }
        return parent
    }

    async function askToCreate(file) {
        if (await ask({ kind: QUESTION.createNote, file }) !== 'create') return
        const choice = documents.recordChoice()
        const { workspaceId } = file
        const name = nameOf(file.relPath)
        await attempt(notify, { kind: NOTICE.createFailed, name }, async () => {
            const parent = await makeFolders(workspaceId, parentOf(file.relPath))
            const relPath = await fileActions.newFile(workspaceId, parent, name)
            await trail.follow({ workspaceId, relPath }, { edit: true }, choice)
        })
    }

    function explain(workspaceId, link, { failure, relPath, isDir }) {
        if (isDir) return notify({ kind: NOTICE.noFolderPage, name: nameOf(relPath) || '/' })
        const note = failure === FAILURE.notFound ? noteToCreate(link, relPath) : null
        if (note) askToCreate({ workspaceId, relPath: note })
        else notify({ kind: NOTICE.openFailed, name: nameOf(relPath), failure })
    }

    return {
        /** Does nothing if the user has chosen something else by the time the file is found. */
        async follow({ workspaceId, relPath: from }, link) {
            const choice = documents.recordChoice()
            const url = outsideUrlOf(link)
            if (url) return openUrl(url).catch(() => notify({ kind: NOTICE.linkFailed, name: url }))

            const { file, ...missing } = await fileLists
                .resolveNow(workspaceId, parentOf(from), link)
                .catch(asMissing(link))
            if (!choice.isLatest()) return
            if (!file) return explain(workspaceId, link, missing)
            const { relPath } = file
            if (isPicture(relPath)) return showPicture(workspaceId, relPath)
            const anchor = anchorOf(link)
            const target = anchor === undefined ? null : { anchor }
            await trail.follow({ workspaceId, relPath }, target, choice)
        },

        /** Takes links that also have a `key` and their note's `folder`. */
        check: (workspaceId, links) => Promise.all(links.map(async (link) => {
            const { failure } = await fileLists
                .resolve(workspaceId, link.folder, link)
                .catch(asMissing(link))
            return { key: link.key, isMissing: failure === FAILURE.notFound }
        })),

        explainMissingAnchor({ relPath }, anchor) {
            const heading = decodeAddress(anchor)
            notify({ kind: NOTICE.noHeading, name: nameOf(relPath), heading })
        }
    }
}
