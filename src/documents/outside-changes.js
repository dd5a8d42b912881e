import { failureOf } from '@/folders/errors'

/** Brings locked tabs up to date with what other programs have done to their files. */
export function createOutsideChanges({ reading, writing, drafts, editor }) {
    /**
     * Gives the tab `content`, and takes `version` for its file. False if the user has typed
     * meanwhile. With `onDone` it is the user's own doing, and so an undo step. Without, it is
     * none, so that Undo takes back only the user's edits. A silent page may take it late.
     */
    function bringIn(tab, version, content, onDone) {
        const { hash } = tab.base

        function onApplied() {
            const hasSavedSince = tab.base.hash !== hash || tab.base.writing !== null
            if (hasSavedSince) return
            tab.rebase(version.hash, version.content)
            drafts.keep(tab)
            onDone?.()
        }

        const isQuiet = !onDone
        return editor.replaceInTime(tab, content, { onApplied, isQuiet, isOutsideEdit: !isQuiet })
    }

    /** Puts the file's text in the tab, as `bringIn` does. */
    async function reload(tab, version, onDone) {
        if (tab.content.text.eq(version.content.text)) {
            // At most the line endings differ.
            if (version.hash !== tab.base.hash) tab.undoRecord.noteQuietChange()
            tab.rebase(version.hash, version.content)
        } else if (!tab.isEdited && tab.readOnly !== version.isTooLargeToEdit) {
            tab.loadFile(version)
        } else {
            return bringIn(tab, version, version.content, onDone)
        }
        onDone?.()
        return true
    }

    /** Takes in a Version of the file if that loses nothing. False if the user has to choose. */
    async function follow(tab, version) {
        tab.setFailure(null)
        if (tab.base.writing) tab.learnOutcomeOfWrite(version)

        if (!version.isMissing && version.hash === tab.base.hash) {
            tab.confirmFile(version)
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

    /** Follows the file as it is now. Gives its Version only if that conflicts with the tab. */
    async function check(tab) {
        // What a file has in the middle of our own write says nothing.
        if (tab.isSaveSlow || writing.isWriting(tab)) return null
        try {
            const version = await reading.readUnlessCancelled(tab, { isShown: false })
            if (!version || writing.isWriting(tab)) return null
            const isSettled = await follow(tab, version)
            await drafts.keep(tab)
            return isSettled ? null : version
        } catch (error) {
            tab.setFailure(failureOf(error))
            return null
        }
    }

    return { bringIn, reload, follow, check }
}
