import { EditorSelection, EditorState, Transaction } from '@codemirror/state'
import { EditorView } from '@codemirror/view'
import { EDITOR_COMMAND, FROM_EDITOR } from '@/editor/messages'
import { COMMANDS } from './commands'
import { untouchedDiagram } from './commands/blocks'
import { noteQuery, texChoices } from './completion'
import { lensReporter } from './lens'
import { contextAt } from './markdown'
import { isWaitingAt, linkAtSpot, markSpot, picturesIn } from './pictures'
import { nearestLine, Scroller } from './scroller'
import { countMatches, firstMatch, markFound, searchFor } from './search'
import { withSearch, withSettings } from './state'
import { OpenTabs } from './tabs'

const REST_MS = 300
const LEAVE_FOCUS = [
    EDITOR_COMMAND.nextMatch, EDITOR_COMMAND.previousMatch,
    EDITOR_COMMAND.replaceMatch, EDITOR_COMMAND.replaceAll,
    EDITOR_COMMAND.blur
]

// On Android, CodeMirror would take input through Chrome's EditContext, which hides "Select all"
// and can scroll to the top on a long press (codemirror/dev issues 1451 and 1676). Without it,
// every platform types the same way.
EditorView.EDIT_CONTEXT = false

/** The one CodeMirror view, in which the open tabs take turns. */
export class Editor {
    /** What every tab takes on when it is shown. */
    shared = { settings: withSettings({}), search: withSearch([]) }
    /** The last message of each type that reports a part of the state. */
    reported = new Map()
    pastedCount = 0
    lens = lensReporter.of((fields) => this.#reportLens(fields))

    constructor(parent, send) {
        this.send = send
        this.parent = parent
        this.parent.hidden = true
        this.tabs = new OpenTabs(send, {
            isComposing: () => this.view.compositionStarted,
            willLeave: () => this.#endComposition(),
            show: (tab) => this.#show(tab),
            update: (transactions) => this.#update(transactions)
        })
        const dispatchTransactions = (transactions) => this.tabs.apply(transactions)
        this.view = new EditorView({ parent, dispatchTransactions })
        this.scroller = new Scroller(this.view, (fields) => this.#scrolled(fields))
        parent.addEventListener('paste', (event) => this.#pastePictures(event), { capture: true })
    }

    get shown() {
        return this.tabs.shown
    }

    configure(settings) {
        this.shared.settings = withSettings({ ...settings, lens: settings.lens ? this.lens : [] })
        this.view.dispatch({ effects: this.shared.settings })
        this.scroller.restore()
    }

    run(name, text) {
        if (!this.shown) return
        this.#endComposition()
        if (!LEAVE_FOCUS.includes(name)) this.scroller.focus()
        COMMANDS[name](this.view, text)
    }

    markSpot({ tabId, spotId }) {
        this.tabs.runIn(tabId, markSpot, spotId)
    }

    /** The user may have typed on, or gone to another tab, while the picture was being copied. */
    linkPicture({ tabId, ...picture }) {
        if (tabId === this.shown?.ids.tabId) {
            this.#endComposition()
            if (isWaitingAt(this.view.state, picture.spotId)) this.scroller.focus()
        }
        return this.tabs.runIn(tabId, linkAtSpot, picture)
    }

    search(search) {
        this.shared.search = withSearch(searchFor(search))
        // Selecting the first match before the view hears of either spares the app a count with no
        // current match.
        const transactions = [this.view.state.update({ effects: this.shared.search })]
        const dispatch = (selecting) => transactions.push(selecting)
        firstMatch({ state: transactions[0].state, dispatch })
        this.reported.delete(FROM_EDITOR.matches)
        this.view.dispatch(transactions)
    }

    scrollTo({ line, isAtEnd }) {
        if (!this.shown) return
        this.shown.topLine = line
        this.scroller.scrollTo({ line, isAtEnd })
        this.#sendPositionAtRest()
    }

    goToLine({ line, from = 0, to = from, leavesFocus }) {
        if (!this.shown) return
        const { from: start, length } = nearestLine(this.view.state.doc, line)
        const [anchor, head] = [from, to].map((column) => start + Math.min(column, length))
        const selection = EditorSelection.range(anchor, head)
        this.view.dispatch({ selection, effects: markFound.of(selection) })
        this.scrollTo({ line: Math.floor(line) })
        // A range may lie far down a wrapped line.
        if (to > 0) this.scroller.showSelection()
        if (!leavesFocus) this.scroller.focus()
    }

    async #pastePictures(event) {
        const { tabId } = this.shown.ids
        const sources = picturesIn(this.view.state, event.clipboardData)
        if (sources.length === 0) return
        event.preventDefault()
        const spotId = `pasted ${++this.pastedCount}`
        this.markSpot({ tabId, spotId })
        for (const source of sources) {
            this.send(FROM_EDITOR.picture, { tabId, source: { ...await source, spotId } })
        }
    }

    /**
     * Commits the word that the keyboard is composing. It would otherwise go on to overwrite that
     * word from another cell or tab. Only a blur tells every keyboard so.
     */
    #endComposition() {
        const { view } = this
        if (!view.compositionStarted) return
        const hadFocus = view.hasFocus
        view.contentDOM.blur()
        // Chromium sends no such event for a composition whose text an edit has replaced.
        if (view.compositionStarted) {
            view.contentDOM.dispatchEvent(new CompositionEvent('compositionend'))
        }
        if (hadFocus) view.focus()
    }

    #show(tab) {
        this.parent.hidden = !tab
        tab?.accept(tab.state.update({ effects: Object.values(this.shared) }))
        this.view.setState(tab?.state ?? EditorState.create())
        this.#reportState()
        if (tab) this.scroller.scrollTo({ line: tab.topLine })
    }

    #update(transactions) {
        const isByUser = transactions.some((each) => each.annotation(Transaction.userEvent))
        if (isByUser) this.scroller.letGo()
        for (const transaction of transactions) this.scroller.followEdit(transaction)
        this.view.update(transactions)
        this.#reportState()
        this.#sendPositionAtRest()
    }

    #scrolled(fields) {
        if (!this.shown) return
        this.shown.topLine = fields.line
        this.send(FROM_EDITOR.scrolled, { tabId: this.shown.ids.tabId, ...fields })
        this.#sendPositionAtRest()
    }

    #sendPositionAtRest() {
        clearTimeout(this.restTimer)
        this.restTimer = setTimeout(() => this.shown?.sendPosition(), REST_MS)
    }

    #reportLens(fields) {
        const { ids, revision } = this.shown ?? {}
        this.send(FROM_EDITOR.lens, { ...ids, revision, ...fields })
    }

    #reportState() {
        const { state } = this.view
        this.#reportIfNew(FROM_EDITOR.matches, countMatches(state))
        this.#reportIfNew(FROM_EDITOR.context, {
            kind: contextAt(state)?.kind ?? null,
            offersStarters: untouchedDiagram(state) !== null,
            texChoices: texChoices(state),
            noteQuery: noteQuery(state)
        })
    }

    #reportIfNew(type, fields) {
        const json = JSON.stringify(fields)
        if (json === this.reported.get(type)) return
        this.reported.set(type, json)
        this.send(type, fields)
    }
}
