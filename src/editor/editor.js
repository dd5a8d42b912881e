import { PAGE_STATE } from '@/constants/page-states'
import { changesBetween } from '@/text'
import { createEmitter } from '@/utils/emitter'
import { TIMED_OUT, within } from '@/utils/timing'
import { FROM_EDITOR, TO_EDITOR } from './messages'
import { EDITOR_WAIT_MS, EditorPage } from './page'

const BRIEF_WAIT_MS = 200

/** The editor as `documents` sees it. Every call works whether or not a page is running. */
export function createEditor({ clock, newId }) {
    const attachments = createEmitter()
    const undoLosses = createEmitter()
    let followed = { tabs: [], activeTab: null }
    let attachment = null
    let page = null

    function setPage(next) {
        page?.close()
        for (const tabId of page?.tabIds ?? []) undoLosses.emit(tabId)
        page = next
        page?.follow(followed)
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

        if (!page?.has(tab)) {
            tab.undoRecord.setMissedStep(isQuiet ? null : { before, isOutsideEdit })
            apply()
            return true
        }
        const view = page.viewOf(tab)
        if (await view.replace(changes, { isQuiet, isOutsideEdit }, apply)) return true
        return view.isLost && tab.content.text.eq(before.text) && replace(tab, content, options)
    }

    return {
        replace,
        isAttached: () => attachment !== null,
        onAttach: attachments.listen,

        /** Hears the id of each tab whose undo history has gone with its page. */
        onUndoLost: undoLosses.listen,

        /** Joins a WebView, to which `post` sends. It takes over from any earlier one. */
        attach(post) {
            const mine = {
                receive(message) {
                    if (attachment !== mine || !message) return
                    const { type } = message
                    if (type === FROM_EDITOR.ready) setPage(new EditorPage({ clock, newId, post }))
                    else if (type === PAGE_STATE.stopped) setPage(null)
                    else page?.receive(message)
                },

                detach() {
                    if (attachment !== mine) return
                    attachment = null
                    setPage(null)
                }
            }
            attachment = mine
            setPage(null)
            attachments.emit()
            return mine
        },

        /** Takes the open Tabs and the one in front, whenever any of them has changed. */
        follow(tabs, activeTab) {
            followed = { tabs, activeTab }
            page?.follow(followed)
        },

        /** The text of a message's `{ tabId, loadId, revision }`, or null if it has moved on. */
        textAt: (message) => page?.textAt(message) ?? null,

        /** Waits for the keystrokes that are still on their way. */
        collect: async () => page?.collect(),

        /** The same where a last keystroke matters less than a quick answer. */
        collectBriefly: () => within(clock, BRIEF_WAIT_MS, page?.collect()),

        /** As `replace`, but true for a silent page too. `onApplied` then comes late or never. */
        async replaceInTime(tab, content, options) {
            const outcome = await within(clock, EDITOR_WAIT_MS, replace(tab, content, options))
            return outcome === TIMED_OUT || outcome
        },

        /** Marks a tab's caret as the spot for a picture that is still to be copied. */
        markSpot: (tabId, spotId) => page?.channel.send(TO_EDITOR.markSpot, { tabId, spotId }),

        /** Writes `{ spotId, words, address }` as a picture. True once the page has done it. */
        linkPicture: async (tabId, picture) => Boolean(await page?.linkPicture(tabId, picture)),

        /** Keeps the tab's text, and makes `content` what the next undo gives. True if it can. */
        async keepForUndo(tab, content) {
            const changes = changesBetween(tab.content.text, content.text)
            const apply = () => tab.undoRecord.noteForUndo(tab.content, content, changes)
            if (page?.has(tab)) {
                const replaced = page.viewOf(tab).replace(changes, { isForUndo: true }, apply)
                return await within(clock, EDITOR_WAIT_MS, replaced) === true
            }
            tab.undoRecord.setMissedStep({ before: content })
            apply()
            return true
        }
    }
}
