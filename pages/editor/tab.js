import { isolateHistory } from '@codemirror/commands'
import { Annotation } from '@codemirror/state'
import { FROM_EDITOR } from '@/editor/messages'
import { finishedChanges, finishedPosition, finishedText } from './commands/unfinished'
import { createState } from './state'

/** Marks a change that the app made, and so need not hear of. */
const fromApp = Annotation.define()

/** An open file: its text and undo history, its place, and the count of its changes. */
export class Tab {
    revision = 0

    constructor({ tabId, loadId, topLine, ...file }, send) {
        this.ids = { tabId, loadId }
        this.state = createState(file)
        this.topLine = topLine ?? 0
        this.send = (type, fields) => send(type, { ...this.ids, ...fields })
    }

    /** Takes a transaction's state as the tab's own, and tells the app if the user changed the text. */
    accept(transaction) {
        this.state = transaction.state
        const changes = finishedChanges(transaction)
        if (changes.empty) return
        this.revision += 1
        if (transaction.annotation(fromApp)) return
        const history = ['undo', 'redo'].find((name) => transaction.isUserEvent(name))
        this.send(FROM_EDITOR.change, { revision: this.revision, changes: changes.toJSON(), history })
    }

    /** Whether changes that were made for this load and revision still fit the text. */
    isAt({ loadId, revision }) {
        return loadId === this.ids.loadId && revision === this.revision
    }

    /** The app's changes as an undo step of their own. */
    replacement({ changes, selection }) {
        return this.state.update({
            changes,
            selection,
            annotations: [fromApp.of(true), isolateHistory.of('full')],
            filter: false
        })
    }

    sendWhole() {
        this.send(FROM_EDITOR.whole, { revision: this.revision, text: finishedText(this.state).toString() })
    }

    sendPosition() {
        const cursor = finishedPosition(this.state, this.state.selection.main.head)
        this.send(FROM_EDITOR.position, { cursor, topLine: this.topLine })
    }
}
