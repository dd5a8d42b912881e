import { FAILURE, FolderError } from '@/folders/errors'
import { parentOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'

/** Writes a held tab, and lets the user decide when the file has changed under it. */
export function createConflicts({ writeTab, moveToCopy, outsideChanges, drafts, editor, ask, notify }) {
    const { reload } = outsideChanges

    async function writeOrAsk(tab, noticeKind = NOTICE.saved) {
        const version = await writeTab(tab)
        tab.setFailure(version?.error?.kind ?? null)
        const isAlreadyThere = version?.content?.text.eq(tab.content.text) && await reload(tab, version)
        if (version && !isAlreadyThere) return resolve(tab, version)
        notify({ kind: noticeKind, name: tab.name, tabId: tab.id })
        return true
    }

    function overwrite(tab, version) {
        // The answer covers this version only. If the file has changed again, so does the question.
        tab.rebase(version.hash, null)
        return writeOrAsk(tab)
    }

    async function keepBoth(tab) {
        await moveToCopy(tab, { workspaceId: tab.workspaceId, relPath: parentOf(tab.relPath) })
        return writeOrAsk(tab, NOTICE.keptBoth)
    }

    const takeTheirs = (tab, version) => attempt(notify, { kind: NOTICE.openFailed, name: tab.name }, async () => {
        if (!version.content) throw version.error
        if (!await reload(tab, version)) throw new FolderError(FAILURE.failed, tab.relPath)
        notify({ kind: NOTICE.reloaded, name: tab.name, tabId: tab.id })
        return true
    })

    async function resolve(tab, version) {
        await drafts.keep(tab)
        const answer = await ask({ kind: QUESTION.conflict, name: tab.name, canReload: version.content !== null })
        const answeredFor = tab.content
        await editor.collect()

        if (answer === 'overwrite') return overwrite(tab, version)
        if (answer === 'keepBoth') return keepBoth(tab)
        if (answer !== 'reload') return false
        // The answer gives up no key pressed after it.
        if (tab.content !== answeredFor) return resolve(tab, version)
        return takeTheirs(tab, version)
    }

    return { writeOrAsk, resolve }
}
