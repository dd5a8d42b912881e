import { EditorState, Transaction } from '@codemirror/state'
import { EditorView } from '@codemirror/view'
import { EDITOR_COMMAND, FROM_EDITOR } from '@/editor/messages'
import { COMMANDS } from './commands'
import { Scroller, lineAt } from './scroller'
import { countMatches, firstMatch, searchFor } from './search'
import { withLanguage, withSearch, withSettings } from './state'
import { Tab } from './tab'

const REST_MS = 300
const LEAVE_FOCUS = [EDITOR_COMMAND.nextMatch, EDITOR_COMMAND.previousMatch, EDITOR_COMMAND.blur]

// On Android, CodeMirror would take input through Chrome's EditContext, which hides "Select all" and can scroll
// to the top on a long press (codemirror/dev issues 1451 and 1676). Without it, every platform types the same way.
EditorView.EDIT_CONTEXT = false

/** The open tabs, and the one CodeMirror view in which they take turns. Its methods answer TO_EDITOR. */
export class Editor {
    tabs = new Map()
    shown = null
    /** What every tab takes on when it is shown. */
    shared = { settings: withSettings({}), search: withSearch([]) }
    sentCount = { current: 0, total: 0 }

    constructor(parent, send) {
        this.send = send
        this.parent = parent
        this.parent.hidden = true
        this.view = new EditorView({ parent, dispatchTransactions: (transactions) => this.#apply(transactions) })
        this.scroller = new Scroller(this.view, (line) => this.#scrolled(line))
    }

    configure(settings) {
        this.shared.settings = withSettings(settings)
        this.view.dispatch({ effects: this.shared.settings })
        this.scroller.restore()
    }

    open(file) {
        const old = this.tabs.get(file.tabId)
        this.tabs.set(file.tabId, new Tab(file, this.send))
        if (old === this.shown) this.show(file.tabId)
    }

    show(tabId) {
        const tab = this.tabs.get(tabId) ?? null
        if (tab === this.shown) return
        // Leaving the text ends a composition, which the keyboard would otherwise finish in the next tab.
        if (this.view.compositionStarted) this.view.contentDOM.blur()
        this.shown?.sendPosition()
        this.shown = tab
        this.parent.hidden = !tab
        tab?.accept(tab.state.update({ effects: Object.values(this.shared) }))
        this.view.setState(tab?.state ?? EditorState.create())
        this.#sendCount()
        if (!tab) return
        this.scroller.scrollTo(tab.topLine)
        this.#scrolled(tab.topLine)
    }

    close(tabId) {
        if (this.tabs.get(tabId) === this.shown) this.show(null)
        this.tabs.delete(tabId)
    }

    setLanguage(tabId, language) {
        const tab = this.tabs.get(tabId)
        if (tab) this.#dispatchIn(tab, tab.state.update({ effects: withLanguage(language, tab.state) }))
    }

    replace({ tabId, changes, ...version }) {
        const tab = this.tabs.get(tabId)
        if (!tab?.isAt(version) || (tab === this.shown && this.view.compositionStarted)) return false
        const transaction = tab.replacement(changes)
        // The app counts a revision even for changes that change nothing.
        if (!transaction.docChanged) tab.revision += 1
        this.#dispatchIn(tab, transaction)
        return true
    }

    collect() {
        this.shown?.sendPosition()
        const versions = [...this.tabs].map(([tabId, { ids, revision }]) => [tabId, { loadId: ids.loadId, revision }])
        return Object.fromEntries(versions)
    }

    resend(tabId) {
        this.tabs.get(tabId)?.sendWhole()
    }

    run(name, text) {
        if (!this.shown) return
        if (!LEAVE_FOCUS.includes(name)) this.scroller.focus()
        COMMANDS[name](this.view, text)
    }

    search(search) {
        this.shared.search = withSearch(searchFor(search))
        // Selecting the first match before the view hears of either spares the app a count with no current match.
        const transactions = [this.view.state.update({ effects: this.shared.search })]
        firstMatch({ state: transactions[0].state, dispatch: (selecting) => transactions.push(selecting) })
        this.sentCount = null
        this.view.dispatch(transactions)
    }

    scrollTo(line) {
        if (!this.shown) return
        this.shown.topLine = line
        this.scroller.scrollTo(line)
        this.#sendPositionAtRest()
    }

    goToLine(line) {
        if (!this.shown) return
        this.view.dispatch({ selection: { anchor: lineAt(this.view.state.doc, line).from } })
        this.scrollTo(Math.floor(line))
        this.scroller.focus()
    }

    #dispatchIn(tab, transaction) {
        if (tab === this.shown) this.view.dispatch(transaction)
        else tab.accept(transaction)
    }

    #apply(transactions) {
        for (const transaction of transactions) this.shown?.accept(transaction)
        if (transactions.some((transaction) => transaction.annotation(Transaction.userEvent))) this.scroller.letGo()
        this.view.update(transactions)
        this.#sendCount()
        this.#sendPositionAtRest()
    }

    #scrolled(line) {
        if (!this.shown) return
        this.shown.topLine = line
        this.send(FROM_EDITOR.scrolled, { tabId: this.shown.ids.tabId, line })
        this.#sendPositionAtRest()
    }

    #sendPositionAtRest() {
        clearTimeout(this.restTimer)
        this.restTimer = setTimeout(() => this.shown?.sendPosition(), REST_MS)
    }

    #sendCount() {
        const count = countMatches(this.view.state)
        if (count.current === this.sentCount?.current && count.total === this.sentCount.total) return
        this.sentCount = count
        this.send(FROM_EDITOR.matches, count)
    }
}
