import { ChangeSet, Text } from '@codemirror/state'
import { EDITOR_COMMAND, FROM_EDITOR, TO_EDITOR } from '@/editor/messages'
import { changesBetween } from '@/text/difference'
import { createChannel } from './editor-channel'

const isCount = (value) => Number.isInteger(value) && value >= 0

/** In a ChangeSet's JSON: a length to keep, or a length to replace and the lines to put there. */
function isSection(section) {
    const [length, ...lines] = [section].flat()
    return isCount(length) && lines.every((line) => typeof line === 'string')
}

/** Null unless `json` is a ChangeSet that fits `text`. */
function parseChanges(json, text) {
    const changes = Array.isArray(json) && json.every(isSection) ? ChangeSet.fromJSON(json) : null
    return changes?.length === text.length ? changes : null
}

/** The app's side of one run of the editor page, from its `ready` until it dies. */
export class EditorPage {
    constructor(core, post) {
        this.core = core
        this.channel = createChannel(core.clock, post)
        /** Each tab that the page holds, by id: `{ tab, loadId, revision, isBehind }`. */
        this.views = new Map()
    }

    open(tab) {
        const view = { tab, loadId: this.core.newId(), revision: 0, isBehind: false }
        const { id: tabId, language, readOnly, scrollTop, beforeReload } = tab
        const { text } = beforeReload ?? tab.content
        tab.beforeReload = null
        this.views.set(tabId, view)
        const cursor = Math.min(tab.cursor, text.length)
        this.channel.send(TO_EDITOR.open, { tabId, loadId: view.loadId, text: text.toString(), language, readOnly, cursor, scrollTop })
        if (!beforeReload) return

        // The tab was reloaded while no page held it. Replaying that, before it is shown, lets the user undo it.
        this.sendReplace(view, changesBetween(text, tab.content.text), ({ applied }) => {
            if (!applied && this.views.get(tabId) === view) this.reopen(tab)
        })
        view.revision++
    }

    show(tab) {
        if (tab && !this.views.has(tab.id)) this.open(tab)
        this.channel.send(TO_EDITOR.show, { tabId: tab?.id ?? null })
    }

    reopen(tab) {
        this.open(tab)
        if (tab.id === this.core.state.activeTabId) this.show(tab)
    }

    close(tab) {
        if (this.views.delete(tab.id)) this.channel.send(TO_EDITOR.close, { tabId: tab.id })
    }

    /** Waits for changes in flight. If one was lost, the second round brings the whole text. */
    async collect() {
        const round = () => this.channel.request(TO_EDITOR.collect, {}, ({ revisions }) => {
            for (const [tabId, view] of this.views) {
                const { loadId, revision } = revisions?.[tabId] ?? {}
                if (loadId === view.loadId && revision > view.revision) this.askForWhole(view)
            }
            return [...this.views.values()].some(({ isBehind }) => isBehind)
        })
        if (this.views.size > 0 && await round()) await round()
    }

    /** Puts `content` in the tab as one undo step. False if the user has typed meanwhile, or the page does not answer. */
    async replace(tab, changes, content) {
        const view = this.views.get(tab.id)
        const { revision } = view
        const send = () => this.sendReplace(view, changes, ({ applied }) => {
            if (applied !== true || this.views.get(tab.id) !== view || view.revision !== revision) return false
            view.revision++
            tab.replace(changes, content)
            this.core.announceText(tab, changes)
            return true
        })
        const applied = await send()
        if (applied !== false || view.revision !== revision) return applied === true
        // Android's keyboards compose whole words, and the page refuses until that ends.
        this.channel.send(TO_EDITOR.command, { name: EDITOR_COMMAND.blur })
        return await send() === true
    }

    sendReplace({ tab, loadId, revision }, changes, onAnswer) {
        return this.channel.request(TO_EDITOR.replace, { tabId: tab.id, loadId, revision, changes: changes.toJSON() }, onAnswer)
    }

    askForWhole(view) {
        view.isBehind = true
        this.channel.send(TO_EDITOR.resend, { tabId: view.tab.id, loadId: view.loadId })
    }

    receive(message) {
        this.channel.receive(message)
        const view = this.views.get(message.tabId)
        if (!view || message.loadId !== view.loadId) return
        if (message.type === FROM_EDITOR.change) this.receiveChange(view, message)
        else if (message.type === FROM_EDITOR.whole) this.receiveWhole(view, message)
        else if (message.type === FROM_EDITOR.position) this.receivePosition(view, message)
    }

    receiveChange(view, { revision, changes: json, history }) {
        if (view.isBehind) return
        const changes = revision === view.revision + 1 && parseChanges(json, view.tab.content.text)
        if (changes) this.accept(view, revision, changes, ['undo', 'redo'].includes(history) ? history : null)
        else this.askForWhole(view)
    }

    receiveWhole(view, { revision, text }) {
        if (!view.isBehind || typeof text !== 'string' || !isCount(revision) || revision < view.revision) return
        view.isBehind = false
        this.accept(view, revision, changesBetween(view.tab.content.text, Text.of(text.split('\n'))), null)
    }

    receivePosition({ tab }, { cursor, scrollTop }) {
        if (!isCount(cursor) || !Number.isFinite(scrollTop)) return
        Object.assign(tab, { cursor, scrollTop })
        this.core.drafts.keepRows()
    }

    accept(view, revision, changes, direction) {
        view.revision = revision
        view.tab.edit(changes, direction)
        this.core.announceText(view.tab, changes)
    }
}
