import { PAGE_STATE } from '@/constants/page-states'
import { REPLACEMENT } from '@/documents'
import { changesBetween } from '@/text'
import { createEmitter } from '@/utils/emitter'
import { within } from '@/utils/timing'
import { FROM_EDITOR } from './messages'
import { EditorPage } from './page'

const BRIEF_WAIT_MS = 200

/** The editor as `documents` sees it. Every call works whether or not a page is running. */
export function createEditor({ clock, newId }) {
    const attachments = createEmitter()
    let followed = { tabs: [], activeTab: null }
    let attachment = null
    let page = null

    function setPage(next) {
        page?.close()
        page = next
        page?.follow(followed)
    }

    return {
        isAttached: () => attachment !== null,
        onAttach: attachments.listen,

        /** Joins a WebView, to which `post` sends. A later attachment takes over from an earlier one. */
        attach(post) {
            const mine = {
                receive(message) {
                    if (attachment !== mine || !message) return
                    if (message.type === FROM_EDITOR.ready) setPage(new EditorPage({ clock, newId, post }))
                    else if (message.type === PAGE_STATE.stopped) setPage(null)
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

        /** Waits for the keystrokes that are still on their way. */
        collect: async () => page?.collect(),

        /** The same where a last keystroke matters less than a quick answer. */
        collectBriefly: () => within(clock, BRIEF_WAIT_MS, page?.collect()),

        /**
         * Gives the tab a content as one undo step, and gives a REPLACEMENT. `onApplied` is called at the
         * moment when the tab takes it, which for a page that is silent may be after the call has ended.
         */
        async replace(tab, content, { changes = changesBetween(tab.content.text, content.text), onApplied } = {}) {
            if (page?.holds(tab)) return page.viewOf(tab).replace(changes, content, onApplied)
            tab.replaceUnseen(changes, content)
            onApplied?.()
            return REPLACEMENT.applied
        },

        /** Writes `{ words, address }` as a picture at a tab's caret. True once the page has done it. */
        linkPicture: async (tabId, picture) => Boolean(await page?.linkPicture(tabId, picture)),

        /** Leaves the tab's text as it is, and makes `content` what the next undo gives. True if that is done. */
        async keepForUndo(tab, content) {
            const changes = changesBetween(tab.content.text, content.text)
            if (page?.holds(tab)) return await page.viewOf(tab).detour(changes, content) === REPLACEMENT.applied
            tab.detourUnseen(changes, content)
            return true
        }
    }
}
