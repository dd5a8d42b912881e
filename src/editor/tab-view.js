import { Text } from '@codemirror/state'
import { changesBetween } from '@/text'
import { EDITOR_COMMAND, FROM_EDITOR, TO_EDITOR } from './messages'
import { isCount, parseChanges } from './parse-changes'

const DIRECTIONS = ['undo', 'redo']

/** One Tab as the editor page holds it. It keeps the two texts equal. */
export class TabView {
    constructor({ tab, loadId, channel }) {
        this.tab = tab
        this.channel = channel
        this.ids = { tabId: tab.id, loadId }
        this.undoRecord = tab.undoRecord
        this.language = tab.language
        this.revision = 0
        /** A change was lost on its way, and the whole text has been asked for. */
        this.isBehind = false
        this.isClosed = false
    }

    /** Gives the page the tab's text. `onRefused` is called if the page has to be given it again. */
    open(onRefused) {
        const { tab } = this
        const { language, readOnly, topLine } = tab
        const unseen = tab.undoRecord.takeUnseenStart()
        const { text } = unseen ?? tab.content
        const cursor = Math.min(tab.cursor, text.length)
        this.channel.send(TO_EDITOR.open, { ...this.ids, text: text.toString(), language, readOnly, cursor, topLine })
        if (!unseen) return

        // The text was replaced while no page held it. Replaying that, before it is shown, lets the user undo it.
        this.sendReplace({ changes: changesBetween(text, tab.content.text).toJSON() }, ({ applied }) => {
            if (!applied && !this.isClosed) onRefused()
        })
        this.revision++
    }

    close() {
        this.isClosed = true
        this.channel.send(TO_EDITOR.close, { tabId: this.tab.id })
    }

    /** False once the tab has loaded a text with a new undo history. */
    get isCurrent() {
        return this.undoRecord === this.tab.undoRecord
    }

    followLanguage() {
        if (this.language === this.tab.language) return
        this.language = this.tab.language
        this.channel.send(TO_EDITOR.setLanguage, { tabId: this.tab.id, language: this.language })
    }

    /** Puts `content` in the tab as one undo step. */
    replace(changes, content, onApplied) {
        return this.offer({ changes: changes.toJSON() }, () => {
            this.revision++
            this.tab.replace(changes, content)
            onApplied?.()
        })
    }

    /** Takes the text to `content` and back, as two undo steps between which no key can come. */
    detour(changes, content) {
        return this.offer({ changes: changes.toJSON(), isDetour: true }, () => {
            this.revision += 2
            this.undoRecord.noteDetour(this.tab.content, content, changes)
        })
    }

    /** Sends a `replace`, and calls `apply` if the page takes it. Gives whether it has, however late that is. */
    async offer(fields, apply) {
        const { revision } = this
        const isUnchanged = () => !this.isClosed && this.revision === revision
        const send = () => this.sendReplace(fields, ({ applied }) => {
            const isTaken = applied === true && isUnchanged()
            if (isTaken) apply()
            return isTaken
        })

        if (await send()) return true
        if (!isUnchanged() || this.channel.isClosed()) return false
        // Android's keyboards compose whole words, and the page refuses until that ends.
        this.channel.send(TO_EDITOR.command, { name: EDITOR_COMMAND.blur })
        return Boolean(await send())
    }

    sendReplace(fields, onAnswer) {
        return this.channel.request(TO_EDITOR.replace, { ...this.ids, revision: this.revision, ...fields }, onAnswer)
    }

    /** The page has died while it still held the tab. */
    get isLost() {
        return this.channel.isClosed() && !this.isClosed
    }

    /** Takes the page's own count of this tab's changes. */
    compareWith({ loadId, revision } = {}) {
        if (loadId === this.ids.loadId && revision > this.revision) this.askForWhole()
    }

    askForWhole() {
        this.isBehind = true
        this.channel.send(TO_EDITOR.resend, this.ids)
    }

    receive(message) {
        if (message.loadId !== this.ids.loadId) return
        if (message.type === FROM_EDITOR.change) this.receiveChange(message)
        else if (message.type === FROM_EDITOR.whole) this.receiveWhole(message)
        else if (message.type === FROM_EDITOR.position) this.receivePosition(message)
    }

    receiveChange({ revision, changes: json, history }) {
        if (this.isBehind) return
        const isNext = revision === this.revision + 1
        const changes = isNext && parseChanges(json, this.tab.content.text)
        if (!changes) return this.askForWhole()
        this.revision = revision
        this.tab.edit(changes, DIRECTIONS.includes(history) ? history : null)
    }

    receiveWhole({ revision, text }) {
        if (!this.isBehind || typeof text !== 'string' || !isCount(revision) || revision < this.revision) return
        this.isBehind = false
        this.revision = revision
        this.tab.edit(changesBetween(this.tab.content.text, Text.of(text.split('\n'))), null)
    }

    receivePosition({ cursor }) {
        if (isCount(cursor)) this.tab.setPosition({ cursor })
    }
}
