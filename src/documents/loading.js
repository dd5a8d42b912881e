import { FAILURE, failureOf } from '@/folders/errors'
import { decode } from '@/text/content'
import { readUnlessCancelled } from './disk'
import { attempt } from './failures'
import { NOTICE, QUESTION, TAB_STATUS } from './kinds'
import { isTooLargeToEdit } from './outside-changes'
import { check, save } from './saving'

// Every function here needs the tab's lock, or a tab that nothing else knows yet.

/** The file's Version, or null if the user cancels. Throws if it cannot be opened as text. */
export async function readText(core, file) {
    const version = await readUnlessCancelled(core, file, { isShown: true })
    if (version?.error) throw version.error
    return version
}

export function loadVersion(core, tab, version) {
    tab.readOnly = isTooLargeToEdit(version)
    tab.rebase(version.hash, version.content)
    core.editor.load(tab, version.content)
}

/** Loads a tab from an earlier run. If that fails, the tab itself shows why. */
export async function loadFile(core, tab) {
    Object.assign(tab, { status: TAB_STATUS.loading, failure: null })
    try {
        const version = await readText(core, tab)
        if (version) loadVersion(core, tab, version)
        else Object.assign(tab, { status: TAB_STATUS.failed, failure: FAILURE.unavailable })
    } catch (error) {
        Object.assign(tab, { status: TAB_STATUS.failed, failure: failureOf(error) })
    }
    core.state.publish()
}

/** Loads the draft on offer. It needs no file, so text can be rescued from a folder that is gone. */
export function loadDraft(core, tab) {
    return attempt(core, { kind: NOTICE.openFailed, name: tab.name }, async () => {
        const draft = await core.storage.readDraft(tab.id)
        const content = decode(draft.content, tab.relPath)
        tab.writing = tab.offer.isWriting ? { bytes: draft.writing } : null
        tab.offer = null
        core.editor.load(tab, content)
        return true
    })
}

/** Offers the tab's draft, and calls `onRestored` as soon as its text is in. Unanswered, it stays on offer. */
export async function offerDraft(core, tab, onRestored) {
    const wasSaving = tab.offer.isWriting || tab.isCutShort
    const answer = await core.ask({ kind: wasSaving ? QUESTION.finishSave : QUESTION.restoreDraft, name: tab.name })

    if (answer === 'discard') {
        tab.offer = null
        await core.commit(tab)
    } else if (['restore', 'finish'].includes(answer) && await loadDraft(core, tab)) {
        onRestored?.()
        await (answer === 'finish' ? save(core, tab) : check(core, tab))
    }
}
