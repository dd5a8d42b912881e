import { createHash } from 'node:crypto'
import { Text } from '@codemirror/state'
import { createMemoryFolder } from '@/folders/memory-folder'
import { decode } from '@/text'
import { createEmitter } from '@/utils/emitter'
import { createFileLists } from '@/workspaces/files'
import { createNotebook } from '@/workspaces/notebook'

export const WORKSPACE_ID = 'w'

const hash = async (bytes) => createHash('sha1').update(bytes).digest('hex')

/** A notebook over one folder in memory, with stand-ins for the open tabs. Each call of `folder` is a spy. */
export function setUpNotebook(files, folderOptions) {
    const disk = createMemoryFolder(files, folderOptions)
    const folder = Object.fromEntries(Object.entries(disk).map(([name, call]) => [name, jest.fn(call)]))
    const fileEvents = createEmitter()
    const tabEvents = createEmitter()
    const state = { tabs: [], activeTabId: null }
    const tell = (relPath) => fileEvents.emit({ workspaceId: WORKSPACE_ID, relPath })
    const tabOf = (tabId) => state.tabs.find(({ id }) => id === tabId)

    const documents = {
        subscribe: tabEvents.listen,
        getSnapshot: () => state,
        tabIdOf: ({ relPath }) => tabOf(relPath)?.id ?? null,
        textOf: (tabId) => tabOf(tabId).text,
        editText(tabId, text, changes) {
            Object.assign(tabOf(tabId), { text: changes.apply(text), isDirty: true })
            return true
        },
        async readFile({ relPath }) {
            const bytes = await folder.read(relPath)
            return { content: decode(bytes, relPath), hash: await hash(bytes) }
        },
        async writeFile({ relPath }, bytes, expectedHash) {
            await folder.write(relPath, bytes, { expectedHash })
            tell(relPath)
        }
    }
    const workspaces = { folderOf: () => folder, onFiles: fileEvents.listen, pathIn: ({ relPath }) => relPath }
    const fileLists = createFileLists(workspaces)
    const notebook = createNotebook({ workspaces, fileLists, documents, onMoved() {} })

    return {
        disk,
        folder,
        fileLists,
        notebook,
        read: async (relPath) => Buffer.from(await disk.read(relPath)).toString(),

        async save(relPath, text) {
            await disk.write(relPath, Buffer.from(text))
            tell(relPath)
        },

        /** Moves, and waits for the check of links. */
        async move(from, to) {
            await disk.move(from, to)
            tell(from)
            tell(to)
            await notebook.linkUpdates.afterMove({ workspaceId: WORKSPACE_ID, from, to })
        },

        openTab(relPath, text, isDirty = true) {
            const tab = { id: relPath, workspaceId: WORKSPACE_ID, relPath, isDirty }
            tab.text = Text.of(text.split('\n'))
            state.tabs.push(tab)
            state.activeTabId = tab.id
            tabEvents.emit()
            return tab
        }
    }
}
