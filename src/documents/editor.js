import { FROM_EDITOR, TO_EDITOR } from '@/editor/messages'
import { changesBetween } from '@/text/difference'
import { EditorPage } from './editor-page'

/** The editor as the rest of this folder sees it. Every call works whether or not a page is running. */
export function createEditor(core) {
    const { state } = core
    let page = null
    let attachment = null

    function setPage(next) {
        page?.channel.close()
        page = next
    }

    function showActive() {
        const tab = state.tab(state.activeTabId)
        page?.show(tab?.content ? tab : null)
    }

    return {
        showActive,
        isAttached: () => attachment !== null,
        collect: async () => page?.collect(),
        close: (tab) => page?.close(tab),

        /** A later attachment takes over from an earlier one. */
        attach(post) {
            const mine = {
                receive(message) {
                    if (attachment !== mine || !message) return
                    if (message.type !== FROM_EDITOR.ready) return page?.receive(message)
                    setPage(new EditorPage(core, post))
                    showActive()
                },
                detach() {
                    if (attachment !== mine) return
                    attachment = null
                    setPage(null)
                }
            }
            attachment = mine
            setPage(null)
            return mine
        },

        /** Gives the tab a content with a new undo history. */
        load(tab, content) {
            page?.close(tab)
            tab.load(content)
            core.announceText(tab, null)
            if (tab.id === state.activeTabId) showActive()
        },

        /** Gives the tab a content as a step that can be undone. False if the page would not take it. */
        async replace(tab, content) {
            const changes = changesBetween(tab.content.text, content.text)
            if (page?.views.has(tab.id)) return page.replace(tab, changes, content)
            tab.beforeReload ??= tab.content
            tab.replace(changes, content)
            core.announceText(tab, changes)
            return true
        },

        setLanguage({ id: tabId, language }) {
            if (page?.views.has(tabId)) page.channel.send(TO_EDITOR.setLanguage, { tabId, language })
        }
    }
}
