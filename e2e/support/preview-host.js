// Runs in the browser, in the app's place: the real session and an in-memory folder around the preview's frame.
import { ChangeSet, Text } from '@codemirror/state'
import { createMemoryFolder } from '@/folders/memory-folder'
import english from '@/translations/en.json'
import { createPreviewSession } from '@/preview/session'

const frame = document.querySelector('iframe')
const heard = []
const texts = new Map()
let sent = 0
const hear = (type) => (value) => heard.push({ type, value })

const host = {
    heard,
    pings: 0,
    folder: createMemoryFolder(),

    session: createPreviewSession({
        send(message) {
            sent++
            frame.contentWindow.postMessage(JSON.stringify(message), '*')
        },
        typingPause: 0,
        folderOf: () => host.folder,
        ...Object.fromEntries(['onOpenFile', 'onOpenUrl', 'onGoToLine', 'onScroll', 'onShortcut', 'onFailure'].map((name) => [name, hear(name)]))
    }),

    /** How many messages the page has been sent, once the session's timers have run. */
    countSent: () => new Promise((resolve) => setTimeout(() => resolve(sent))),

    textOf: (relPath) => texts.get(relPath).toString(),

    setFiles(files) {
        host.folder = createMemoryFolder(files)
    },

    configure: (look) => host.session.configure({ theme: 'light', fontSize: 14, phrases: english.preview, ...look }),

    /** Shows the note at `relPath`, with new `source` if that is given. */
    show(relPath, source) {
        if (typeof source === 'string') texts.set(relPath, Text.of(source.replace(/^\ufeff/, '').split(/\r\n?|\n/)))
        host.session.show({ id: relPath, workspaceId: 'notes', relPath, text: texts.get(relPath) })
    },

    edit(relPath, edits) {
        const changes = ChangeSet.of(edits, texts.get(relPath).length)
        texts.set(relPath, changes.apply(texts.get(relPath)))
        host.session.change(relPath, changes, texts.get(relPath))
    }
}

addEventListener('message', ({ data }) => {
    if (data === '"ping"') host.pings++
    else host.session.receive(JSON.parse(data))
})
window.host = host
