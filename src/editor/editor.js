import { PAGE_STATE } from '@/constants/page-states'
import { changesBetween } from '@/text'
import { createChannel } from '@/utils/channel'
import { createEmitter } from '@/utils/emitter'
import { TIMED_OUT, within } from '@/utils/timing'
import { FROM_EDITOR, TO_EDITOR } from './messages'
import { TabView } from './tab-view'

/** How long the editor page may take to answer. */
export const EDITOR_WAIT_MS = 2000

const BRIEF_WAIT_MS = 200

/** The editor as `documents` sees it. Every call works whether or not a page is running. */
export function createEditor({ clock, newId }) {
    const attachments = createEmitter()
    const undoLosses = createEmitter()
    /** A TabView for each tab that the page has, by the tab's id. */
    const views = new Map()
    /** By tab: the promise of an edit that the page has yet to answer. */
    const edits = new Map()
    let followed = { tabs: [], activeTab: null }
    let attachment = null
    /** The way to the page, from its `ready` until it dies. */
    let channel = null
    /** The TabView on the screen, or null for none. Undefined until the page has been told. */
    let shown

    const inTime = (answer) => within(clock, EDITOR_WAIT_MS, answer)

    function setChannel(next) {
        channel?.close()
        const lostIds = [...views.keys()]
        views.clear()
        channel = next
        shown = undefined
        lostIds.forEach(undoLosses.emit)
        updatePage()
    }

    /** Sends whatever the page needs to hear in order to match the tabs. */
    function updatePage() {
        if (!channel) return
        const { tabs, activeTab } = followed
        for (const view of views.values()) {
            if (tabs.includes(view.tab) && view.isCurrent) view.followLanguage()
            else closeView(view)
        }
        const front = activeTab?.content ? views.get(activeTab.id) ?? openView(activeTab) : null
        if (front === shown) return
        shown = front
        channel.send(TO_EDITOR.show, { tabId: front?.tab.id ?? null })
    }

    function openView(tab) {
        const view = new TabView({ tab, loadId: newId(), channel })
        views.set(tab.id, view)
        view.open(function onRefused() {
            closeView(view)
            updatePage()
        })
        return view
    }

    function closeView(view) {
        views.delete(view.tab.id)
        view.close()
    }

    /** Waits for keys that are on their way. If one was lost, a second round brings the text. */
    async function collect() {
        const findLost = () => inTime(channel?.request(TO_EDITOR.collect, {}, ({ revisions }) => {
            for (const [tabId, view] of views) view.compareWith(revisions?.[tabId])
            return [...views.values()].some(({ isBehind }) => isBehind)
        }))
        if (views.size > 0 && await findLost() === true) await findLost()
    }

    /**
     * Gives the tab a content, and calls `onApplied` at that very moment. False if the user has
     * typed meanwhile. A page that is silent is waited for until it answers or dies.
     * It is one undo step, unless it `isQuiet`. `isOutsideEdit` marks another program's edit.
     */
    async function replace(tab, content, options = {}) {
        const before = tab.content
        const { changes = changesBetween(before.text, content.text), isQuiet, onApplied } = options
        const isOutsideEdit = options.isOutsideEdit && !changes.empty

        function apply() {
            tab.replace(changes, content, { isQuiet, isOutsideEdit })
            onApplied?.()
        }

        const view = views.get(tab.id)
        if (!view) {
            tab.undoRecord.setMissedStep(isQuiet ? null : { before, isOutsideEdit })
            apply()
            return true
        }
        const edit = view.replace(changes, { isQuiet, isOutsideEdit }, apply)
        edits.set(tab.id, edit)
        const forgetEdit = () => edits.get(tab.id) === edit && edits.delete(tab.id)
        if (await edit.finally(forgetEdit)) return true
        return view.isLost && tab.content.text.eq(before.text) && replace(tab, content, options)
    }

    return {
        collect,
        replace,
        isAttached: () => attachment !== null,
        onAttach: attachments.listen,

        /** The promise of an edit that the page may have made before the tab has, if any. */
        editUnderWay: (tabId) => edits.get(tabId),

        /** Hears the id of each tab whose undo history has gone with its page. */
        onUndoLost: undoLosses.listen,

        /** Joins a WebView, to which `post` sends. It takes over from any earlier one. */
        attach(post) {
            const mine = {
                receive(message) {
                    if (attachment !== mine || !message) return
                    if (message.type === FROM_EDITOR.ready) return setChannel(createChannel(post))
                    if (message.type === PAGE_STATE.stopped) return setChannel(null)
                    channel?.receive(message)
                    views.get(message.tabId)?.receive(message)
                },

                detach() {
                    if (attachment !== mine) return
                    attachment = null
                    setChannel(null)
                }
            }
            attachment = mine
            setChannel(null)
            attachments.emit()
            return mine
        },

        /** Takes the open Tabs and the one in front, whenever any of them has changed. */
        follow(tabs, activeTab) {
            followed = { tabs, activeTab }
            updatePage()
        },

        /** The text of a message's `{ tabId, loadId, revision }`, or null if it has moved on. */
        textAt({ tabId, loadId, revision }) {
            const view = views.get(tabId)
            const isSame = view && view.ids.loadId === loadId && view.revision === revision
            return isSame ? view.tab.content.text : null
        },

        /** As `collect`, where a last key matters less than a quick answer. */
        collectBriefly: () => within(clock, BRIEF_WAIT_MS, collect()),

        /** As `replace`, but true for a silent page too. `onApplied` then comes late or never. */
        async replaceInTime(tab, content, options) {
            const outcome = await inTime(replace(tab, content, options))
            return outcome === TIMED_OUT || outcome
        },

        /** Marks a tab's caret as the spot for a picture that is still to be copied. */
        markSpot: (tabId, spotId) => channel?.send(TO_EDITOR.markSpot, { tabId, spotId }),

        /** Writes `{ spotId, words, address }` as a picture. True once the page has done it. */
        async linkPicture(tabId, picture) {
            const answer = channel?.request(TO_EDITOR.linkPicture, { tabId, ...picture })
            return Boolean((await inTime(answer))?.applied)
        },

        /** Keeps the tab's text, and makes `content` what the next undo gives. True if it can. */
        async keepForUndo(tab, content) {
            const changes = changesBetween(tab.content.text, content.text)
            const apply = () => tab.undoRecord.noteForUndo(tab.content, content, changes)
            const view = views.get(tab.id)
            if (!view) {
                tab.undoRecord.setMissedStep({ before: content })
                apply()
                return true
            }
            return await inTime(view.replace(changes, { isForUndo: true }, apply)) === true
        }
    }
}
