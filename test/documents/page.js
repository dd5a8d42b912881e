import { isolateHistory, redo, undo } from '@codemirror/commands'
import { TO_EDITOR } from '@/editor/messages'
import { handleMessage } from '@/utils/channel'
import { OpenTabs } from '../../pages/editor/tabs'

/** The editor page's own tab logic with no screen, and a user who types in it. */
export class Page {
    isComposing = false

    constructor(post) {
        this.post = post
        const screen = { isComposing: () => this.isComposing, willLeave() {}, show() {}, update() {} }
        this.openTabs = new OpenTabs((type, fields) => post({ type, ...fields }), screen)
        this.tabs = this.openTabs.byId
    }

    get shown() {
        return this.openTabs.shown
    }

    get shownId() {
        return this.shown?.ids.tabId ?? null
    }

    get text() {
        return this.shown?.state.doc.toString()
    }

    get position() {
        return { cursor: this.shown.state.selection.main.head, topLine: this.shown.topLine }
    }

    moveCaret(cursor) {
        this.openTabs.apply([this.shown.state.update({ selection: { anchor: cursor } })])
        this.shown.sendPosition()
    }

    receive(message) {
        if (message.type === TO_EDITOR.command) this.isComposing = false
        else handleMessage(message, this.openTabs.handlers, this.openTabs.send)
    }

    /** Makes `changes` one undo step, or part of the last one if they touch it and `isJoined`. */
    edit(changes, { isJoined = false } = {}) {
        const annotations = isJoined ? [] : isolateHistory.of('before')
        this.openTabs.apply([this.shown.state.update({ changes, annotations, userEvent: 'input.type' })])
    }

    /** Types at the end of the text. */
    type(insert) {
        this.edit({ from: this.shown.state.doc.length, insert })
    }

    undo() {
        return this.#run(undo)
    }

    redo() {
        return this.#run(redo)
    }

    #run(command) {
        return command({ state: this.shown.state, dispatch: (transaction) => this.openTabs.apply([transaction]) })
    }
}
