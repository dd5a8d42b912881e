import { nameOf } from '@/folders/paths'
import { applyChanges, languageOf } from '@/text'
import { UndoRecord } from './undo-record'

export const TAB_STATUS = {
    unloaded: 'unloaded', loading: 'loading', ready: 'ready', failed: 'failed'
}

/** What the user has chosen to see. A screen too narrow for `split` shows the editor. */
export const VIEW_MODE = { edit: 'edit', split: 'split', preview: 'preview' }

/** Stands for `baseHash` while no version of the file may be replaced unasked. */
const MUST_ASK = 'ask'

/**
 * What a tab knows of its file. It is immutable, and has:
 * - `hash`: that of the bytes which the file was last seen to have
 * - `saved`: their content, or null if it is not known
 * - `isGone`: the file has been deleted elsewhere, or is no longer text
 * - `writing`: a write of ours whose outcome is not known yet, as `{ bytes, content }`
 * - `isCutShort`: the file has only the start of a write of ours
 */
const baseOf = (hash, saved) => ({ hash, saved, isGone: false, writing: null, isCutShort: false })

/**
 * One open file. Its fields change only through its methods, which tell `list` of the change.
 * Those that load it, write it or move it fail unless the tab is locked.
 */
export class Tab {
    status = TAB_STATUS.unloaded
    /** Null until the tab has loaded. */
    content = null
    undoRecord = new UndoRecord()
    readOnly = false
    /** Why the file could not be read when it was last tried. */
    failure = null
    isSaving = false
    #slowWrite = null
    #list

    /** `offer` is `{ isWriting, draftedAt }` while an earlier run's draft waits for an answer. */
    constructor(fields, list) {
        const { id, workspaceId, relPath, offer = null, hash = null, isCutShort = false } = fields
        const { cursor = 0, topLine = 0, viewMode = VIEW_MODE.split } = fields
        Object.assign(this, { id, workspaceId, relPath, offer, cursor, topLine, viewMode })
        this.base = { ...baseOf(hash, null), isCutShort }
        this.#list = list
    }

    get name() {
        return nameOf(this.relPath)
    }

    get file() {
        return { workspaceId: this.workspaceId, relPath: this.relPath }
    }

    get language() {
        return languageOf(this.relPath)
    }

    /** The tab has text of the user's own that may be in no file. */
    get isEdited() {
        if (!this.content) return this.offer !== null
        return this.content !== this.base.saved || this.base.writing !== null
    }

    get isDirty() {
        return this.isEdited || this.base.isGone
    }

    /** The hash of the only bytes that a save may replace unasked. */
    get baseHash() {
        return this.undoRecord.hasUndoneOutsideEdit ? MUST_ASK : this.base.hash
    }

    /** The content that the tab's edit and the file's both started from, or null if unknown. */
    get commonContent() {
        const { undoRecord } = this
        return undoRecord.hasUndoneOutsideEdit ? undoRecord.commonContent : this.base.saved
    }

    /** Its write has been left to end on its own. */
    get isSaveSlow() {
        return this.#slowWrite !== null && this.#slowWrite === this.base.writing
    }

    /** A write of ours has begun, and is not known to have left the file whole. */
    get mayBeCutShort() {
        return Boolean(this.base.writing || this.base.isCutShort || this.offer?.isWriting)
    }

    /** What screens see of the tab. */
    describe() {
        const { id, file, language, viewMode, readOnly, status, failure } = this
        const { isDirty, isSaving, isSaveSlow, offer } = this
        const saving = { isDirty, isSaving: isSaving || isSaveSlow, isSaveSlow, hasOffer: !!offer }
        return { id, ...file, language, viewMode, readOnly, status, failure, ...saving }
    }

    /** A notice of this kind that belongs to the tab. */
    notice(kind) {
        return { kind, name: this.name, tabId: this.id }
    }

    #update(fields) {
        Object.assign(this, fields)
        // The saved text always means the saved bytes, however the user came back to it.
        const { saved } = this.base
        const mayBeSaved = (fields.content || fields.base) && this.content
        if (mayBeSaved && saved?.text.eq(this.content.text)) this.content = saved
        this.#list.onChange()
    }

    #updateLocked(fields) {
        this.#list.needLocked(this)
        this.#update(fields)
    }

    setViewMode(viewMode) {
        this.#update({ viewMode })
    }

    setPosition({ cursor = this.cursor, topLine = this.topLine }) {
        const hasOnlyScrolled = cursor === this.cursor
        Object.assign(this, { cursor, topLine })
        if (hasOnlyScrolled) this.#list.onScroll()
        else this.#list.onChange()
    }

    setFailure(failure) {
        this.#update({ failure })
    }

    // Loading

    beginLoading() {
        this.#update({ status: TAB_STATUS.loading, failure: null })
    }

    failLoading(failure) {
        this.#update({ status: TAB_STATUS.failed, failure })
    }

    /** Takes the file's text from its Version. */
    loadFile({ content, hash, isTooLargeToEdit }) {
        this.#load({ content, base: baseOf(hash, content), readOnly: isTooLargeToEdit })
    }

    /** Takes the draft that was on offer, with the bytes that it may have been writing. */
    loadDraft(content, writingBytes) {
        const writing = this.offer.isWriting ? { bytes: writingBytes } : null
        this.#load({ content, base: { ...this.base, writing }, offer: null })
    }

    dropOffer() {
        this.#update({ offer: null })
    }

    #load(fields) {
        const undoRecord = new UndoRecord()
        if (fields.base.hash === MUST_ASK) undoRecord.noteUndone(1)
        this.#updateLocked({ ...fields, status: TAB_STATUS.ready, undoRecord })
        this.#list.onText({ tab: this, changes: null })
    }

    // Editing

    /** Applies the user's ChangeSet. `direction` is 'undo' or 'redo' if it is one. */
    edit(changes, direction) {
        this.#list.onTyping()
        const after = applyChanges(this.content, changes)
        if (!direction) return this.replace(changes, after)
        this.#setText(changes, this.undoRecord.travel(direction, this.content, after, changes))
    }

    /** Moves on to `content`, whose text `changes` leads to. The options are the editor's. */
    replace(changes, content, { isQuiet, isOutsideEdit } = {}) {
        if (isOutsideEdit) this.undoRecord.noteOutsideEdit(this.commonContent)
        if (isQuiet) this.undoRecord.noteQuietChange()
        else this.undoRecord.noteEdit(this.content, content, changes)
        this.#setText(changes, content)
    }

    #setText(changes, content) {
        this.#update({ content })
        this.#list.onText({ tab: this, changes })
    }

    // What the file has

    /** A save may now replace the bytes with this hash. They are `saved`, unless that is null. */
    rebase(hash, saved) {
        this.undoRecord.settle()
        this.#update({ base: baseOf(hash, saved) })
    }

    /** The file is still, or again, the one that the tab knows. */
    confirmFile(version) {
        // A write that was cut short is no text that anyone saved, and may end in mid-character.
        if (this.base.isCutShort) return
        this.#update({ base: baseOf(version.hash, this.base.saved ?? version.content) })
    }

    /** The file is gone, or is no longer text. */
    loseFile(failure) {
        this.#update({ base: { ...this.base, isGone: true }, failure })
    }

    // Saving

    setSaving(isSaving) {
        this.#updateLocked({ isSaving })
    }

    /** Marks a write that is about to begin, or with null one that never did. */
    markWrite(writing) {
        this.#updateLocked({ base: { ...this.base, writing } })
    }

    setSaveSlow(isSlow) {
        this.#slowWrite = isSlow ? this.base.writing : null
        this.#list.onChange()
    }

    finishWrite(hash, content) {
        this.undoRecord.forgetCommonContents()
        this.#updateLocked({ base: baseOf(hash, content) })
    }

    /** A write has failed or was killed. The file's Version tells how far it got. */
    learnOutcomeOfWrite(version) {
        const { bytes } = this.base.writing
        if (version.hash === this.base.hash) return this.markWrite(null)
        this.undoRecord.forgetCommonContents()
        // Whatever else has happened, undoing back to the saved text must not drop the draft.
        const base = version.isStartOf(bytes)
            ? { ...baseOf(version.hash, null), isCutShort: version.bytes.length < bytes.length }
            : { ...this.base, writing: null, saved: null }
        this.#updateLocked({ base })
    }

    // Moving

    moveTo({ workspaceId, relPath }) {
        this.#updateLocked({ workspaceId, relPath })
    }

    /** The tab's path no longer leads to the file that it knew, so it becomes unsaved. */
    forgetFile(newFile) {
        const offer = this.offer && { ...this.offer, isWriting: false }
        this.undoRecord.settle()
        this.#updateLocked({ ...newFile, base: baseOf(null, null), offer })
    }
}
