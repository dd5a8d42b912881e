import { ChangeSet, Text } from '@codemirror/state'
import { handleMessage } from '@/utils/channel'

export const LOOK = { theme: 'dark', fontSize: 14, phrases: {} }

/** A preview page that keeps its copies of notes but draws nothing, and a user who taps in it. */
export class PreviewPage {
    /** By tab: `{ id, text, revision }`. */
    copies = new Map()
    shownId = null
    /** Every message that has come, but for pings. */
    heard = []

    /** A test may add to these, such as an answer to `lens`. */
    handlers = {
        ping() {},
        load: ({ id, text, revision }) => {
            this.copies.set(id, { id, text: Text.of(text.split('\n')), revision })
        },
        show: (note) => {
            if (note.text !== undefined) this.handlers.load(note)
            this.shownId = note.id
        },
        change: ({ id, revision, changes }) => {
            const text = ChangeSet.fromJSON(changes).apply(this.copies.get(id).text)
            this.copies.set(id, { id, text, revision })
        },
        forget: ({ id }) => this.copies.delete(id)
    }

    constructor(post) {
        this.send = (type, fields) => post({ type, ...fields })
    }

    /** The shown note's text. */
    get text() {
        return this.copies.get(this.shownId)?.text.toString()
    }

    receive(message) {
        if (message.type !== 'ping') this.heard.push(message)
        if (this.handlers[message.type]) handleMessage(message, this.handlers, this.send)
    }

    /** Sends a message about the shown note. */
    tell(type, fields) {
        const { id, revision } = this.copies.get(this.shownId)
        this.send(type, { id, revision, ...fields })
    }

    /** Taps the box of the task whose words start with `name`. */
    tick(name) {
        this.tell('tick', { from: this.text.indexOf(`] ${name}`) - 1 })
    }

    tapLink(target, { isWiki = false } = {}) {
        this.tell('link', { target, isWiki })
    }
}
