import { failureOf } from '@/folders/errors'

/** Brings held tabs up to date with what other apps have done to their files. */
export function createOutsideChanges({ tabs, reads, writing, drafts, editor }) {
    /**
     * Gives the tab `content`, and takes `version` for its file. False if the user has typed meanwhile.
     * If the user has asked for it, it is an undo step, and `onDone` is called once the page has taken it.
     * Without `onDone` it is no undo step, so that Undo takes back only the user's own edits.
     */
    function moveOnTo(tab, version, content, onDone) {
        const { hash } = tab.base

        function onApplied() {
            const hasSavedSince = tab.base.hash !== hash || tab.base.writing !== null
            if (hasSavedSince) return
            tab.rebase(version.hash, version.content)
            drafts.keep(tab)
            onDone?.()
        }

        return editor.replaceWithoutDelay(tab, content, { onApplied, isQuiet: !onDone, isOutsideEdit: Boolean(onDone) })
    }

    /** Puts the file's text in the tab, as `moveOnTo` does. */
    async function reload(tab, version, onDone) {
        if (tab.content.text.eq(version.content.text)) {
            // At most the line endings differ, and undoing older edits must not bring the old ones back.
            if (version.hash !== tab.base.hash) tab.undoRecord.endings.clear()
            tab.rebase(version.hash, version.content)
        } else if (!tab.isEdited && tab.readOnly !== version.isTooLargeToEdit) {
            tab.loadFile(version)
        } else {
            return moveOnTo(tab, version, version.content, onDone)
        }
        onDone?.()
        return true
    }

    /** Takes in a Version of the file wherever that loses nothing. False if the user has to choose. */
    async function takeInVersion(tab, version) {
        tabs.needHeld(tab)
        tab.setFailure(null)
        if (tab.base.writing) tab.judgeWrite(version)

        if (!version.isMissing && version.hash === tab.base.hash) {
            // A stump is not text that anyone saved, and may end inside a character or a line ending.
            if (!tab.base.isCutShort) tab.confirmFile(version)
            return true
        }
        if (!version.content) {
            tab.loseFile(version.error.kind)
            return true
        }
        await editor.collect()
        const hasNothingToLose = !tab.isEdited || tab.content.text.eq(version.content.text)
        if (hasNothingToLose && await reload(tab, version)) return true
        return !tab.isDirty
    }

    /** Takes in what the file holds now. Gives its Version only if that is in conflict with the tab. */
    async function findConflict(tab) {
        // What the file holds in the middle of our own write says nothing.
        if (tab.isSaveSlow || writing.isWriting(tab)) return null
        try {
            const version = await reads.readUnlessCancelled(tab, { isShown: false })
            if (!version || writing.isWriting(tab)) return null
            const isSettled = await takeInVersion(tab, version)
            await drafts.keep(tab)
            return isSettled ? null : version
        } catch (error) {
            tab.setFailure(failureOf(error))
            return null
        }
    }

    return { moveOnTo, reload, takeInVersion, findConflict }
}
