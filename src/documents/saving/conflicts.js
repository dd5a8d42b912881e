import { parentOf } from '@/folders/paths'
import { attempt, NOTICE, QUESTION } from '@/inbox'
import { describeDifferences, merge } from '@/text'

/** The tab's edit together with the file's, or null if the common version is unknown or they touch one line. */
function mergeWithFile(tab, version) {
    if (!tab.commonContent || !version.content || version.isTooLargeToEdit) return null
    return merge({ base: tab.commonContent, mine: tab.content, theirs: version.content })
}

/**
 * Writes a held tab, and lets the user decide when the file has changed under it.
 * Each call gives true only if the tab's own text is in a file afterwards.
 */
export function createConflicts(parts) {
    const { beginWrite, awaitWrite, moveToCopy, outsideChanges, reads, drafts, editor, ask, notify } = parts
    const { moveOnTo, reload } = outsideChanges

    async function writeOrAsk(tab, noticeKind = NOTICE.saved) {
        const write = await beginWrite(tab)

        return awaitWrite(tab, write, async () => {
            const version = await write.conclude()
            tab.setFailure(version?.error?.kind ?? null)
            const isAlreadyThere = version?.content?.text.eq(tab.content.text) && await reload(tab, version)
            if (version && !isAlreadyThere) return resolve(tab, version)
            // After more typing, Undo no longer leads straight to the overwritten version.
            const isOutdated = noticeKind === NOTICE.overwritten && tab.isDirty
            notify(tab.notice(isOutdated ? NOTICE.saved : noticeKind))
            return true
        })
    }

    async function overwrite(tab, version) {
        const canKeep = version.content && !version.isTooLargeToEdit
        const isKept = canKeep && await editor.keepForUndo(tab, version.content)
        // The answer covers this version only. If the file has changed again, so does the question.
        tab.rebase(version.hash, null)
        return writeOrAsk(tab, isKept ? NOTICE.overwritten : NOTICE.saved)
    }

    async function keepBoth(tab) {
        await moveToCopy(tab, { workspaceId: tab.workspaceId, relPath: parentOf(tab.relPath) })
        return writeOrAsk(tab, NOTICE.keptBoth)
    }

    async function mergeIn(tab, version) {
        const merged = mergeWithFile(tab, version)
        // If the file had the user's edit already, the merge has come to a reload.
        const onDone = () => notify(tab.notice(tab.isDirty ? NOTICE.merged : NOTICE.reloaded))
        return merged !== null && moveOnTo(tab, version, merged, onDone)
    }

    /** Reload file and Merge work on the file as it is now, and give up no key pressed after the answer. */
    async function takeInFile(tab, answer, answeredFor) {
        const notice = { kind: NOTICE.openFailed, name: tab.name }
        const latest = await attempt(notify, notice, () => reads.readFile(tab), null)
        if (!latest) return false
        if (tab.content !== answeredFor) return resolve(tab, latest)

        const isDone = answer === 'merge'
            ? await mergeIn(tab, latest)
            : await reload(tab, latest, () => notify(tab.notice(NOTICE.reloaded)))
        return isDone ? false : resolve(tab, latest)
    }

    async function resolve(tab, version) {
        await drafts.keep(tab)
        const { text } = tab.content
        const answer = await ask({
            kind: QUESTION.conflict,
            file: tab.file,
            canReload: version.content !== null,
            canMerge: mergeWithFile(tab, version) !== null,
            findDifferences: async () => version.content && describeDifferences(version.content.text, text)
        })
        const answeredFor = tab.content
        await editor.collect()

        if (answer === 'overwrite') return overwrite(tab, version)
        if (answer === 'keepBoth') return keepBoth(tab)
        if (answer === 'reload' || answer === 'merge') return takeInFile(tab, answer, answeredFor)
        return false
    }

    return { writeOrAsk, resolve }
}
