import { nameOf } from '@/folders/paths'
import { applyChanges } from '@/text/content'
import { EndingHistory } from '@/text/ending-history'
import { TAB_STATUS, VIEW_MODE } from './kinds'
import { languageOf } from '@/text/language'

/** One open file: its text, and what is known of the file behind it. */
export class Tab {
    constructor({ id, workspaceId, relPath, cursor = 0, scrollTop = 0, viewMode = VIEW_MODE.split }) {
        Object.assign(this, { id, workspaceId, relPath, cursor, scrollTop, viewMode })
        this.status = TAB_STATUS.unloaded
        /** Why the file could not be read when it was last tried. */
        this.failure = null
        this.readOnly = false
        this.isSaving = false
        /** How many of the user's saves have failed or been cancelled. */
        this.refusedSaves = 0
        /** The promise of a load or a check that is waiting or under way. */
        this.refreshing = null
        /** `{ isWriting }` while a draft from an earlier run waits for the user's answer. */
        this.offer = null

        /** Null until the tab has loaded. */
        this.content = null
        /** The hash of the only bytes that a save may replace unasked, and their content if it is known. */
        this.baseHash = null
        this.saved = null
        /** The file has been deleted elsewhere, or is no longer text. */
        this.isOrphan = false
        /** A write whose outcome has not been seen: its `bytes`, and the `content` behind them if that is known. */
        this.writing = null
        /** The file is the stump of a write of ours. */
        this.isCutShort = false

        this.history = new EndingHistory()
        /** The content that a reload replaced while no editor page held the tab. */
        this.beforeReload = null
    }

    get name() {
        return nameOf(this.relPath)
    }

    get language() {
        return languageOf(this.relPath)
    }

    get isDirty() {
        if (!this.content) return this.offer !== null
        return this.content !== this.saved || this.isOrphan || this.writing !== null
    }

    /** Takes a content that no edit leads to, and so cannot be undone. */
    load(content) {
        this.content = content
        this.status = TAB_STATUS.ready
        this.beforeReload = null
        this.history.clear()
    }

    /** Applies a ChangeSet from the editor. `direction` is 'undo' or 'redo' when it came from the editor's history. */
    edit(changes, direction) {
        const after = applyChanges(this.content, changes)
        if (direction) this.content = this.orSaved(this.history.travel(direction, this.content, after, changes))
        else this.replace(changes, after)
    }

    /** Moves on to `content`, whose text `changes` leads to, as a step that can be undone. */
    replace(changes, content) {
        this.history.record(this.content, content, changes)
        this.content = this.orSaved(content)
    }

    /** Records what the file holds: bytes with this hash, and this content unless it is null. */
    rebase(hash, saved) {
        Object.assign(this, { baseHash: hash, saved, isOrphan: false, writing: null, isCutShort: false })
        if (this.content) this.content = this.orSaved(this.content)
    }

    /** The path now leads to a file that the tab has never seen. Unsaved text stays unsaved. */
    forgetFile() {
        if (this.offer) this.offer = { isWriting: false }
        this.rebase(null, this.isDirty ? null : this.saved)
    }

    /** The saved text always means the saved bytes, however the user came back to it. */
    orSaved(content) {
        return this.saved?.text.eq(content.text) ? this.saved : content
    }

    /** What screens see of the tab. */
    describe() {
        const { id, workspaceId, relPath, language, isDirty, isSaving, viewMode, readOnly, status, failure } = this
        return { id, workspaceId, relPath, language, isDirty, isSaving, viewMode, readOnly, status, failure, hasOffer: this.offer !== null }
    }
}
