// Runs in the browser around the preview's frame: the app's parts on a folder in memory.
import { ChangeSet } from '@codemirror/state'
import { MAX_TABS } from '@/documents/limits'
import { parentOf, segmentsOf } from '@/folders/paths'
import { createInbox } from '@/inbox'
import english from '@/translations/en.json'
import { connectParts } from '../../app/connect'
import { connectPages } from '../../app/connect-pages'
import { createMemoryFolder } from '../../test/folders/memory-folder'

const folder = createMemoryFolder()
const inbox = createInbox({ onEvent() {} })
const clock = {
    now: () => Date.now(),
    setTimeout: (task, ms) => setTimeout(task, ms),
    clearTimeout: (timer) => clearTimeout(timer)
}
let lastId = 0
let sent = 0

const parts = connectParts({
    inbox,
    clock,
    newId: () => `id${++lastId}`,
    // No file is written behind an open tab.
    hash: async (bytes) => String(bytes.length),
    folderProvider: {
        open: () => folder,
        pick: async () => ({ bookmark: 'notes', name: 'notes' }),
        locate: async () => null,
        onPartlyMoved() {}
    }
})
const { documents, fileLists, grants } = parts
const { front, place, preview } = connectPages(parts, { inbox, clock, typingPause: 0 })
const adding = grants.addFolder()
front.setWide(true)

const { receive } = preview.attach((message) => {
    sent++
    document.querySelector('iframe').contentWindow.postMessage(JSON.stringify(message), '*')
})

const tabOf = (relPath) => documents.getSnapshot().tabs.find((tab) => tab.relPath === relPath)

async function write(relPath, content) {
    const has = (path) => folder.stat(path).then(() => true, () => false)
    const names = segmentsOf(parentOf(relPath))
    for (const parent of names.map((_, index) => names.slice(0, index + 1).join('/'))) {
        if (!await has(parent)) await folder.createFolder(parent)
    }
    if (!await has(relPath)) await folder.createFile(relPath)
    await folder.write(relPath, typeof content === 'string' ? new TextEncoder().encode(content) : content)
}

function discard(tab) {
    const stopAnswering = inbox.subscribe(() => inbox.getSnapshot().questions[0]?.answer('discard'))
    return documents.closeTab(tab.id).finally(stopAnswering)
}

const host = {
    folder,
    preview,
    /** The page's messages. */
    heard: [],
    pings: 0,

    /** How many messages the page has been sent, once the session's timers have run. */
    countSent: () => new Promise((resolve) => setTimeout(() => resolve(sent))),

    textOf: (relPath) => documents.textOf(tabOf(relPath).id).toString(),
    find: (query) => preview.search({ query, caseSensitive: false, isActive: true }),
    stepMatch: preview.stepMatch,
    setMode: front.setMode,
    scrollTo: (line) => place.returnTo(front.getSnapshot().tab.id, line),
    goTo: (target) => place.goTo(front.getSnapshot().tab.id, target),
    configure: (look) => preview.configure({
        theme: 'light', fontSize: 14, phrases: english.preview, ...look
    }),

    /** Takes what `ChangeSet.of` takes. */
    edit(relPath, edits) {
        const { id } = tabOf(relPath)
        const text = documents.textOf(id)
        return documents.editText(id, text, ChangeSet.of(edits, text.length))
    },

    async setFiles(files) {
        for (const [relPath, content] of Object.entries(files)) await write(relPath, content)
        fileLists.refresh()
    },

    /** Shows the note at `relPath`. A `source` makes it a new note, which starts at its top. */
    async show(relPath, source) {
        const { id: workspaceId } = await adding
        if (typeof source === 'string') {
            const { tabs } = documents.getSnapshot()
            const old = tabOf(relPath) ?? (tabs.length >= MAX_TABS && tabs[0])
            if (old) await discard(old)
            await write(relPath, source)
        }
        await documents.openFile(workspaceId, relPath)
    }
}

addEventListener('message', ({ data }) => {
    if (data === '"ping"') return host.pings++
    host.heard.push(JSON.parse(data))
    receive(host.heard.at(-1))
})
window.host = host
