import { ChangeSet } from '@codemirror/state'
import { TO_EDITOR } from '@/editor/messages'
import { finish } from './commands/unfinished'
import { withLanguage } from './state'
import { Tab } from './tab'

/**
 * The page's open tabs, and its side of the protocol that keeps their text. It needs no DOM.
 * `screen` draws the shown tab: `isComposing()`, `willLeave(tab)`, `show(tab)` and
 * `update(transactions)`.
 */
export class OpenTabs {
    byId = new Map()
    shown = null

    constructor(send, screen) {
        this.send = send
        this.screen = screen
    }

    /** For each type of TO_EDITOR that is about tabs, the function that takes its message. */
    get handlers() {
        return {
            [TO_EDITOR.open]: (file) => this.#open(file),
            [TO_EDITOR.show]: ({ tabId }) => this.#show(tabId),
            [TO_EDITOR.close]: ({ tabId }) => this.#close(tabId),
            [TO_EDITOR.setLanguage]: ({ tabId, language }) => this.#setLanguage(tabId, language),
            [TO_EDITOR.replace]: (edit) => ({ applied: this.#replace(edit) }),
            [TO_EDITOR.collect]: () => ({ revisions: this.#collect() }),
            [TO_EDITOR.resend]: ({ tabId }) => this.byId.get(tabId)?.sendWhole()
        }
    }

    /** Takes transactions that were made for the shown tab. */
    apply(transactions) {
        for (const transaction of transactions) this.shown?.accept(transaction)
        this.screen.update(transactions)
    }

    /** Runs a CodeMirror command in any tab. False if there is none, or nothing was done. */
    runIn(tabId, command, argument) {
        const tab = this.byId.get(tabId)
        const dispatch = (transaction) => this.#applyIn(tab, transaction)
        return tab !== undefined && command({ state: tab.state, dispatch }, argument)
    }

    #open(file) {
        const old = this.byId.get(file.tabId)
        this.byId.set(file.tabId, new Tab(file, this.send))
        if (old === this.shown) this.#show(file.tabId)
    }

    #show(tabId) {
        const tab = this.byId.get(tabId) ?? null
        if (tab === this.shown) return
        this.screen.willLeave(this.shown)
        this.shown?.sendPosition()
        this.shown = tab
        this.screen.show(tab)
    }

    #close(tabId) {
        if (this.byId.get(tabId) === this.shown) this.#show(null)
        this.byId.delete(tabId)
    }

    #setLanguage(tabId, language) {
        const tab = this.byId.get(tabId)
        if (!tab) return
        this.runIn(tabId, finish)
        this.#applyIn(tab, tab.state.update({ effects: withLanguage(language, tab.state) }))
    }

    #replace({ tabId, changes: json, isQuiet, isOutsideEdit, isForUndo, ...version }) {
        const tab = this.byId.get(tabId)
        if (!tab?.isAt(version) || (tab === this.shown && this.screen.isComposing())) return false
        // The app's changes are made for the finished text.
        this.runIn(tabId, finish)
        const changes = ChangeSet.fromJSON(json)
        const { doc, selection } = tab.state
        this.#applyFromApp(tab, { changes, isQuiet, isOutsideEdit })
        if (isForUndo) this.#applyFromApp(tab, { changes: changes.invert(doc), selection })
        return true
    }

    #applyFromApp(tab, edit) {
        const transaction = tab.replacement(edit)
        // The app counts a revision even for changes that change nothing.
        if (!transaction.docChanged) tab.revision += 1
        this.#applyIn(tab, transaction)
    }

    #collect() {
        this.shown?.sendPosition()
        const entryOf = ({ ids: { tabId, loadId }, revision }) => [tabId, { loadId, revision }]
        return Object.fromEntries([...this.byId.values()].map(entryOf))
    }

    #applyIn(tab, transaction) {
        if (tab === this.shown) this.apply([transaction])
        else tab.accept(transaction)
    }
}
