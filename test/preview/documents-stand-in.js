import { ChangeSet, Text } from '@codemirror/state'
import { createEmitter } from '@/utils/emitter'

const textFrom = (source) => Text.of(source.replace(/^\ufeff/, '').split(/\r\n?|\n/))

/** As much of `documents` as the preview's parts use. A tab's id is its file's relPath. */
export function createDocumentsStandIn() {
    const tabs = new Map()
    const texts = createEmitter()
    const changes = createEmitter()
    let activeTabId = null

    const documents = {
        onText: texts.listen,
        subscribe: changes.listen,
        getSnapshot: () => ({ tabs: [...tabs.values()], activeTabId }),
        textOf: (id) => tabs.get(id).text,
        positionOf: (id) => ({ topLine: tabs.get(id)?.topLine ?? 0 }),
        setPosition: (id, position) => Object.assign(tabs.get(id), position),
        setViewMode: (id, viewMode) => Object.assign(tabs.get(id), { viewMode }),

        /** Brings a tab to the front, with a new `source` if that is given. */
        load(id, source) {
            if (!tabs.has(id)) tabs.set(id, { id, workspaceId: 'notes', relPath: id, viewMode: 'split' })
            activeTabId = id
            if (typeof source !== 'string') return
            tabs.get(id).text = textFrom(source)
            texts.emit({ tabId: id, changes: null, text: tabs.get(id).text })
        },

        /** Takes what `ChangeSet.of` takes. */
        edit(id, edits) {
            const tab = tabs.get(id)
            const changes = ChangeSet.of(edits, tab.text.length)
            tab.text = changes.apply(tab.text)
            texts.emit({ tabId: id, changes, text: tab.text })
        },

        async editText(id, text, changes) {
            if (!tabs.get(id).text.eq(text)) return false
            documents.edit(id, changes)
            return true
        },

        async openFile(workspaceId, relPath) {
            documents.load(relPath, tabs.has(relPath) ? null : '')
            return relPath
        }
    }
    return documents
}
