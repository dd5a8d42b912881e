import '../base.css'
import 'katex/dist/katex.css'
import './page.css'
import './note.css'
import './dialects.css'
import { FROM_PREVIEW, TO_PREVIEW } from '@/preview/messages'
import { watchShortcuts } from '@/utils/shortcuts'
import { listen, send } from '../bridge'
import { createExport } from './export'
import { createLensView } from './lens'
import { createNote } from './note/note'
import { createReader } from './reader'
import { nextTask, readWhole } from './steps'
import { markLinksStale, receiveCheckedLinks } from './view/links'
import { look } from './view/look'
import { markPicturesStale, receivePicture } from './view/picture-files'
import { closeViewer, viewPicture } from './view/viewer'
import { warmUp } from './warm-up'
import { countWordsIn } from './word-count'

// By tab: `{ id, note, revision }`. The app decides which notes are kept.
const copies = new Map()
const exportsById = new Map()

const reader = createReader(document.querySelector('main'))
const lens = createLensView()

const load = ({ id, text, revision }) => copies.set(id, { id, note: createNote(text), revision })
const noteOf = (id) => copies.get(id).note

listen({
    [TO_PREVIEW.configure](message) {
        reader.configure(message)
        nextTask().then(() => copies.size === 0 && warmUp())
    },
    [TO_PREVIEW.show](message) {
        lens.showNote()
        if (message.text !== undefined) load(message)
        reader.show(copies.get(message.id), message)
    },
    [TO_PREVIEW.change]({ id, revision, changes, keepsStill, ...place }) {
        const entry = Object.assign(copies.get(id), { revision })
        const editedLine = entry.note.edit(changes)
        reader.showEdit(entry, keepsStill ? undefined : editedLine, place)
    },
    [TO_PREVIEW.load](message) {
        load(message)
        readWhole(noteOf(message.id))
        nextTask().then(warmUp)
    },
    [TO_PREVIEW.forget]: ({ id }) => copies.delete(id),
    [TO_PREVIEW.scrollTo]: reader.scrollTo,
    [TO_PREVIEW.picture]: receivePicture,
    [TO_PREVIEW.checkedLinks]: receiveCheckedLinks,
    [TO_PREVIEW.refreshFiles]() {
        markPicturesStale()
        markLinksStale()
        reader.redraw()
    },
    [TO_PREVIEW.search]: reader.search.find,
    [TO_PREVIEW.stepMatch]: reader.search.step,
    [TO_PREVIEW.viewPicture]: viewPicture,
    [TO_PREVIEW.closeViewer]: closeViewer,
    [TO_PREVIEW.lens]: (subject) => lens.show(noteOf(subject.id), subject),
    [TO_PREVIEW.enlargeLens]: lens.enlarge,
    [TO_PREVIEW.closeLens]: lens.close,
    [TO_PREVIEW.ping]() {},
    async [TO_PREVIEW.outline]({ id }) {
        const note = noteOf(id)
        await readWhole(note)
        return { headings: note.headings }
    },
    async [TO_PREVIEW.wordCount]({ id }) {
        return { words: await countWordsIn(noteOf(id), look.phrases) }
    },
    [TO_PREVIEW.startExport]({ exportId, ...fields }) {
        exportsById.set(exportId, createExport(fields))
    },
    [TO_PREVIEW.exportNext]: ({ exportId }) => exportsById.get(exportId)(),
    [TO_PREVIEW.endExport]({ exportId }) {
        exportsById.delete(exportId)
    }
})

watchShortcuts(window, (name) => send(FROM_PREVIEW.shortcut, { name }))
send(FROM_PREVIEW.ready)
