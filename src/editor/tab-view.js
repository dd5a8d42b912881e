import { ChangeSet, Text } from '@codemirror/state'
import { changesBetween } from '@/text'
import { EDITOR_COMMAND, FROM_EDITOR, TO_EDITOR } from './messages'

const DIRECTIONS = ['undo', 'redo']

const isCount = (value) => Number.isInteger(value) && value >= 0

/** In a ChangeSet's JSON: a length to keep, or a length to replace and the lines to put there. */
function isSection(section) {
    const [length, ...lines] = [section].flat()
    return isCount(length) && lines.every((line) => typeof line === 'string')
}

/** Null unless `json` is a ChangeSet that fits `text`. */
function parseChanges(json, text) {
    if (!Array.isArray(json) || !json.every(isSection)) return null
    const changes = ChangeSet.fromJSON(json)
    return changes.length === text.length ? changes : null
}

/** One Tab as the editor page has it. It keeps the two texts equal. */
export class TabView {
    revision = 0
    /** A change was lost on its way, and the whole text has been asked for. */
    isBehind = false
    #isClosed = false
    #outsideEditsUndone = 0

    constructor({ tab, loadId, channel }) {
        this.tab = tab
        this.channel = channel
        this.ids = { tabId: tab.id, loadId }
        this.undoRecord = tab.undoRecord
        this.language = tab.language
    }

    /** Gives the page the tab's text. `onRefused` is called if it has to be given again. */
    open(onRefused) {
        const { language, readOnly, cursor, topLine, content } = this.tab
        const missed = this.undoRecord.takeMissedStep()
        const { text } = missed?.before ?? content
        const fields = { text: text.toString(), language, readOnly, cursor, topLine }
        this.channel.send(TO_EDITOR.open, { ...this.ids, ...fields })
        if (!missed) return

        const changes = changesBetween(text, content.text)
        this.#requestReplace(changes, { isOutsideEdit: missed.isOutsideEdit }, ({ applied }) => {
            if (!applied && !this.#isClosed) onRefused()
        })
        this.revision++
    }

    close() {
        this.#isClosed = true
        this.channel.send(TO_EDITOR.close, { tabId: this.tab.id })
    }

    /** False once the tab has loaded a text with a new undo history. */
    get isCurrent() {
        return this.undoRecord === this.tab.undoRecord
    }

    /** The page has died while it still had the tab. */
    get isLost() {
        return this.channel.isClosed() && !this.#isClosed
    }

    followLanguage() {
        const { id: tabId, language } = this.tab
        if (this.language === language) return
        this.language = language
        this.channel.send(TO_EDITOR.setLanguage, { tabId, language })
    }

    /**
     * Has the page make `changes`, with the `options` of TO_EDITOR.replace, and calls `onApplied`
     * if it does. Gives whether it has, however late that is.
     */
    async replace(changes, options, onApplied) {
        const { revision } = this
        const isUnchanged = () => !this.#isClosed && this.revision === revision
        const request = () => this.#requestReplace(changes, options, ({ applied }) => {
            if (applied !== true || !isUnchanged()) return false
            this.revision += options.isForUndo ? 2 : 1
            onApplied()
            return true
        })

        if (await request()) return true
        if (!isUnchanged() || this.channel.isClosed()) return false
        // Android's keyboards compose whole words, and the page refuses until that ends.
        this.channel.send(TO_EDITOR.command, { name: EDITOR_COMMAND.blur })
        return Boolean(await request())
    }

    #requestReplace(changes, options, onAnswer) {
        const fields = { ...this.ids, revision: this.revision, changes: changes.toJSON() }
        return this.channel.request(TO_EDITOR.replace, { ...fields, ...options }, onAnswer)
    }

    /** Takes the page's own count of this tab's changes. */
    compareWith({ loadId, revision } = {}) {
        if (loadId === this.ids.loadId && revision > this.revision) this.#requestWhole()
    }

    #requestWhole() {
        this.isBehind = true
        this.channel.send(TO_EDITOR.resend, this.ids)
    }

    receive(message) {
        const { type, loadId, cursor } = message
        if (loadId !== this.ids.loadId) return
        if (type === FROM_EDITOR.change) this.#receiveChange(message)
        if (type === FROM_EDITOR.whole) this.#receiveWhole(message)
        if (type === FROM_EDITOR.position && isCount(cursor)) this.tab.setPosition({ cursor })
    }

    #receiveChange(message) {
        if (this.isBehind) return
        const isNext = message.revision === this.revision + 1
        const changes = isNext && parseChanges(message.changes, this.tab.content.text)
        if (changes) this.#edit(changes, message)
        else this.#requestWhole()
    }

    #receiveWhole(message) {
        const { revision, text } = message
        const isValid = typeof text === 'string' && isCount(revision) && revision >= this.revision
        if (!this.isBehind || !isValid) return
        this.isBehind = false
        this.#edit(changesBetween(this.tab.content.text, Text.of(text.split('\n'))), message)
    }

    #edit(changes, { revision, history, outsideEditsUndone = 0 }) {
        this.revision = revision
        this.undoRecord.noteUndone(outsideEditsUndone - this.#outsideEditsUndone)
        this.#outsideEditsUndone = outsideEditsUndone
        this.tab.edit(changes, DIRECTIONS.includes(history) ? history : null)
    }
}
