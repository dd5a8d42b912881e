import { invertedEffects, isolateHistory } from '@codemirror/commands'
import { Annotation, StateEffect, Transaction } from '@codemirror/state'
import { FROM_EDITOR } from '@/editor/messages'
import { finishedChanges, finishedPosition, finishedText } from './commands/unfinished'
import { createState } from './state'

/** Marks a change that the app made, and so need not hear of. */
const fromApp = Annotation.define()

/** Marks a step that brings another program's edit in. The mark comes along on undo and redo. */
const outsideEdit = StateEffect.define()

const marksOf = ({ effects }) => effects.filter((effect) => effect.is(outsideEdit))

/** An open file: its text and undo history, its place, and the count of its changes. */
export class Tab {
    revision = 0
    #outsideEditsUndone = 0

    constructor({ tabId, loadId, topLine, ...file }, send) {
        this.ids = { tabId, loadId }
        this.state = createState(file, invertedEffects.of(marksOf))
        this.topLine = topLine ?? 0
        this.send = (type, fields) => send(type, { ...this.ids, ...fields })
    }

    /** Takes a transaction's state, and tells the app if the user has changed the text. */
    accept(transaction) {
        this.state = transaction.state
        const history = ['undo', 'redo'].find((name) => transaction.isUserEvent(name))
        if (history === 'undo') this.#outsideEditsUndone += marksOf(transaction).length
        if (history === 'redo') this.#outsideEditsUndone -= marksOf(transaction).length

        const changes = finishedChanges(transaction)
        if (changes.empty) return
        this.revision += 1
        if (transaction.annotation(fromApp)) return
        this.#sendText(FROM_EDITOR.change, { changes: changes.toJSON(), history })
    }

    #sendText(type, fields) {
        const outsideEditsUndone = this.#outsideEditsUndone || undefined
        this.send(type, { revision: this.revision, outsideEditsUndone, ...fields })
    }

    /** Whether changes that were made for this load and revision still fit the text. */
    isAt({ loadId, revision }) {
        return loadId === this.ids.loadId && revision === this.revision
    }

    /** The app's changes as an undo step of their own, or as none if `isQuiet`. */
    replacement({ changes, selection, isQuiet, isOutsideEdit }) {
        return this.state.update({
            changes,
            selection,
            effects: isOutsideEdit ? outsideEdit.of(null) : [],
            annotations: [
                fromApp.of(true),
                isolateHistory.of('full'),
                Transaction.addToHistory.of(!isQuiet)
            ],
            filter: false
        })
    }

    sendWhole() {
        this.#sendText(FROM_EDITOR.whole, { text: finishedText(this.state).toString() })
    }

    sendPosition() {
        const cursor = finishedPosition(this.state, this.state.selection.main.head)
        this.send(FROM_EDITOR.position, { cursor, topLine: this.topLine })
    }
}
