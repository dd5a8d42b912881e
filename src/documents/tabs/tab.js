import { nameOf } from '@/folders/paths'
import { applyChanges, languageOf } from '@/text'
import { TAB_STATUS, VIEW_MODE } from '../kinds'
import { baseOf, judgeWrite, MUST_ASK } from './base'
import { UndoRecord } from './undo-record'

/**
 * One open file: its text, and what is known of the file behind it. Its fields change only through its methods.
 * They call `onChange()`, or `onScroll()` for a mere scroll. A change of the text also calls `onText(tab, changes)`,
 * where `changes` is null for a text that is wholly new.
 */
export class Tab {
    constructor(fields, { onChange, onScroll, onText, onTyping }) {
        const { id, workspaceId, relPath, cursor = 0, topLine = 0, viewMode = VIEW_MODE.split } = fields
        Object.assign(this, { id, workspaceId, relPath, cursor, topLine, viewMode, onChange, onScroll, onText })
        this.onTyping = onTyping
        this.status = TAB_STATUS.unloaded
        /** Why the file could not be read when it was last tried. */
        this.failure = null
        this.readOnly = false
        this.isSaving = false
        /** The mark of a write that has been left to end on its own. */
        this.slowWrite = null
        /** `{ isWriting, draftedAt }` while a draft from an earlier run waits for the user's answer. */
        this.offer = fields.offer ?? null
        this.base = fields.base ?? baseOf(null, null)

        /** Null until the tab has loaded. */
        this.content = null
        this.undoRecord = new UndoRecord()
    }

    get name() {
        return nameOf(this.relPath)
    }

    get file() {
        return { workspaceId: this.workspaceId, relPath: this.relPath }
    }

    get isSaveSlow() {
        return this.slowWrite !== null && this.slowWrite === this.base.writing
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
        return this.isEdited || this.base.isOrphan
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

    /** A write of ours has begun, and is not known to have left the file whole. */
    get mayBeCutShort() {
        return Boolean(this.base.writing || this.base.isCutShort || this.offer?.isWriting)
    }

    /** What screens see of the tab. */
    describe() {
        const { id, file, language, viewMode, readOnly, status, failure, isDirty, isSaveSlow } = this
        const saving = { isDirty, isSaving: this.isSaving || isSaveSlow, isSaveSlow }
        return { id, ...file, language, viewMode, readOnly, status, failure, ...saving, hasOffer: this.offer !== null }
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
        this.onChange()
    }

    setViewMode(viewMode) {
        this.#update({ viewMode })
    }

    setPosition({ cursor = this.cursor, topLine = this.topLine }) {
        const hasOnlyScrolled = cursor === this.cursor
        Object.assign(this, { cursor, topLine })
        if (hasOnlyScrolled) this.onScroll()
        else this.onChange()
    }

    setSaving(isSaving) {
        this.#update({ isSaving })
    }

    setSlowWrite(slowWrite) {
        this.#update({ slowWrite })
    }

    setFailure(failure) {
        this.#update({ failure })
    }

    moveTo({ workspaceId, relPath }) {
        this.#update({ workspaceId, relPath })
    }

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
        this.#update({ ...fields, status: TAB_STATUS.ready, undoRecord })
        this.onText(this, null)
    }

    /** Applies a ChangeSet from the editor. `direction` is 'undo' or 'redo' when it came from the editor's history. */
    edit(changes, direction) {
        this.onTyping()
        const after = applyChanges(this.content, changes)
        if (!direction) return this.replace(changes, after)
        const content = this.undoRecord.endings.travel(direction, this.content, after, changes)
        this.#update({ content })
        this.onText(this, changes)
    }

    /** Moves on to `content`, whose text `changes` leads to, as a step that can be undone unless it `isQuiet`. */
    replace(changes, content, { isQuiet, isOutsideEdit } = {}) {
        const { undoRecord } = this
        if (isOutsideEdit) undoRecord.noteOutsideEdit(this.commonContent)
        if (isQuiet) {
            undoRecord.endings.clear()
            undoRecord.forgetCommonContents()
        } else {
            undoRecord.endings.record(this.content, content, changes)
        }
        this.#update({ content })
        this.onText(this, changes)
    }

    /** A save may now replace the bytes with this hash. They are `saved`, unless that is null. */
    rebase(hash, saved) {
        this.undoRecord.settle()
        this.#update({ base: baseOf(hash, saved) })
    }

    /** The file is still, or again, the one that the tab knows. */
    confirmFile({ hash, content }) {
        this.#update({ base: baseOf(hash, this.base.saved ?? content) })
    }

    finishWrite(hash, content) {
        this.undoRecord.forgetCommonContents()
        this.#update({ base: baseOf(hash, content) })
    }

    /** Marks a write that is about to begin, or with null one that never did. */
    markWrite(writing) {
        this.#update({ base: { ...this.base, writing } })
    }

    judgeWrite(version) {
        this.undoRecord.forgetCommonContents()
        this.#update({ base: judgeWrite(this.base, version) })
    }

    /** The file is gone, or is no longer text. */
    loseFile(failure) {
        this.#update({ base: { ...this.base, isOrphan: true }, failure })
    }

    /** Moves to a path that has no file, and so becomes unsaved. */
    setAside(file) {
        this.undoRecord.settle()
        this.#update({ ...file, ...this.#withoutBase() })
    }

    /** The path may now lead to another file, which must not be taken for the stump of a write of ours. */
    forgetWrite() {
        if (this.mayBeCutShort) this.#update(this.#withoutBase())
    }

    #withoutBase() {
        return { base: baseOf(null, null), offer: this.offer && { ...this.offer, isWriting: false } }
    }
}
