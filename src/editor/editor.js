import { PAGE_STATE } from '@/constants/page-states'
import { changesBetween } from '@/text'
import { createEmitter } from '@/utils/emitter'
import { FROM_EDITOR } from './messages'
import { EditorPage } from './page'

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

        /** Gives the tab a content as a step that can be undone. False if the page would not take it. */
        async replace(tab, content, changes = changesBetween(tab.content.text, content.text)) {
            if (page?.holds(tab)) return page.replace(tab, changes, content)
            tab.replaceUnseen(changes, content)
            return true
        }
    }
}
