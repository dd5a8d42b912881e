import { createChannel } from '@/utils/channel'
import { TIMED_OUT, within } from '@/utils/timing'
import { TO_EDITOR } from './messages'
import { TabView } from './tab-view'

/** How long the editor page may take to answer. */
export const EDITOR_WAIT_MS = 2000

/** The app's side of one run of the editor page, from its `ready` until it dies. */
export class EditorPage {
    constructor({ clock, newId, post }) {
        this.clock = clock
        this.newId = newId
        this.channel = createChannel(post)
        /** A TabView for each tab that the page has, by the tab's id. */
        this.views = new Map()
        /** The TabView on the screen, or null for none. Undefined until the page has been told. */
        this.shown = undefined
    }

    has(tab) {
        return this.views.has(tab.id)
    }

    get tabIds() {
        return [...this.views.keys()]
    }

    /** Sends whatever the page needs to hear in order to match the tabs. */
    follow({ tabs, activeTab }) {
        for (const view of this.views.values()) {
            if (tabs.includes(view.tab) && view.isCurrent) view.followLanguage()
            else this.forget(view)
        }
        this.show(activeTab?.content ? this.viewOf(activeTab) : null)
    }

    viewOf(tab) {
        if (!this.has(tab)) {
            const view = new TabView({ tab, loadId: this.newId(), channel: this.channel })
            this.views.set(tab.id, view)
            view.open(() => this.reopen(view))
        }
        return this.views.get(tab.id)
    }

    show(view) {
        if (view === this.shown) return
        this.shown = view
        this.channel.send(TO_EDITOR.show, { tabId: view?.tab.id ?? null })
    }

    forget(view) {
        this.views.delete(view.tab.id)
        view.close()
    }

    reopen(view) {
        this.forget(view)
        if (view === this.shown) this.show(this.viewOf(view.tab))
    }

    /** Gives null too if the page is slow. `onAnswer` still runs for a late answer. */
    async requestInTime(type, fields, onAnswer) {
        const answer = this.channel.request(type, fields, onAnswer)
        const result = await within(this.clock, EDITOR_WAIT_MS, answer)
        return result === TIMED_OUT ? null : result
    }

    /** The text that a message of the page is about, or null if the tab's text is another. */
    textAt({ tabId, loadId, revision }) {
        const view = this.views.get(tabId)
        const isSame = view?.ids.loadId === loadId && view?.revision === revision
        return view && isSame ? view.tab.content.text : null
    }

    /** Waits for changes in flight. If one was lost, the second round brings the whole text. */
    async collect() {
        const findLost = () => this.requestInTime(TO_EDITOR.collect, {}, ({ revisions }) => {
            for (const [tabId, view] of this.views) view.compareWith(revisions?.[tabId] ?? {})
            return [...this.views.values()].some(({ isBehind }) => isBehind)
        })
        if (this.views.size > 0 && await findLost()) await findLost()
    }

    linkPicture(tabId, picture) {
        const fields = { tabId, ...picture }
        return this.requestInTime(TO_EDITOR.linkPicture, fields, ({ applied }) => applied)
    }

    receive(message) {
        this.channel.receive(message)
        this.views.get(message.tabId)?.receive(message)
    }

    close() {
        this.channel.close()
    }
}
