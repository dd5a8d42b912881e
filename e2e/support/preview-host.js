// Runs in the browser, in the app's place: the real session and an in-memory folder around the preview's frame.
import { createMemoryFolder } from '@/folders/memory-folder'
import { createPlace, createPreviewSession, PANE } from '@/preview'
import english from '@/translations/en.json'
import { createFileLists } from '@/workspaces/files'
import { createDocumentsStandIn } from '../../test/preview/documents-stand-in'

const HEARD = [
    'notify', 'onOpenFile', 'onOpenPicture', 'onOpenUrl', 'onMissingNote', 'onLeaving', 'onGoToLine', 'onShortcut',
    'onStuck'
]

const frame = document.querySelector('iframe')
const heard = []
const documents = createDocumentsStandIn()
const place = createPlace({ documents })
const fileLists = createFileLists({ folderOf: () => host.folder, onFiles: () => {} })
let sent = 0
const hear = (type) => (value) => heard.push({ type, value })

const session = createPreviewSession({
    send(message) {
        sent++
        frame.contentWindow.postMessage(JSON.stringify(message), '*')
    },
    typingPause: 0,
    folderOf: () => host.folder,
    fileLists,
    lineOf: place.lineOf,
    editText: documents.editText,
    onScroll({ id, line }) {
        hear('onScroll')(line)
        place.report(PANE.preview, id, line)
    },
    ...Object.fromEntries(HEARD.map((name) => [name, hear(name)]))
})

const host = {
    heard,
    session,
    pings: 0,
    folder: createMemoryFolder(),

    /** How many messages the page has been sent, once the session's timers have run. */
    countSent: () => new Promise((resolve) => setTimeout(() => resolve(sent))),

    textOf: (relPath) => documents.textOf(relPath).toString(),
    edit: documents.edit,
    find: (query) => session.search.find({ query, caseSensitive: false, isActive: true }),
    stepMatch: session.search.step,
    scrollTo: (line) => place.goTo(documents.getSnapshot().activeTabId, { line }),
    configure: (look) => session.configure({ theme: 'light', fontSize: 14, phrases: english.preview, ...look }),

    setFiles(files) {
        host.folder = createMemoryFolder(files)
        fileLists.refresh()
    },

    /** Shows the note at `relPath`. A `source` makes it a new note, which starts at its top. */
    show(relPath, source) {
        documents.load(relPath, source)
        if (typeof source === 'string') documents.setPosition(relPath, { topLine: 0 })
        session.show({ id: relPath, workspaceId: 'notes', relPath, text: documents.textOf(relPath) })
        place.follow(PANE.preview, relPath, session.moveTo)
    }
}

documents.onText(({ tabId, changes, text }) => changes && session.change(tabId, changes, text))
fileLists.onChange(session.refreshFiles)

addEventListener('message', ({ data }) => {
    if (data === '"ping"') host.pings++
    else session.receive(JSON.parse(data))
})
window.host = host
