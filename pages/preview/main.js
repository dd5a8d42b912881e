import '../base.css'
import 'katex/dist/katex.css'
import './page.css'
import './note.css'
import './dialects.css'
import { FROM_PREVIEW, TO_PREVIEW } from '@/preview/messages'
import { watchShortcuts } from '@/utils/shortcuts'
import { listen, send } from '../bridge'
import { createLens } from './lens'
import { createNote } from './note/note'
import { createAnswerer } from './questions'
import { createReader } from './reader'
import { nextTask } from './steps'
import { markLinksStale, receiveCheckedLinks } from './view/links'
import { markPicturesStale, receivePicture } from './view/picture-files'
import { closeViewer, viewPicture } from './view/viewer'
import { warmUp } from './warm-up'

// By id: `{ id, note, revision }`. The app decides which notes are held.
const held = new Map()

const reader = createReader(document.querySelector('main'))
const lens = createLens()
let warming = null

const hold = ({ id, text, revision }) => held.set(id, { id, note: createNote(text), revision })

listen({
    [TO_PREVIEW.configure](message) {
        reader.configure(message)
        warming ??= nextTask().then(() => held.size === 0 && warmUp(message.phrases))
    },
    [TO_PREVIEW.show](message) {
        lens.makeWay()
        if (message.text !== undefined) hold(message)
        reader.show(held.get(message.id), message)
    },
    [TO_PREVIEW.change]({ id, revision, changes, line, keepsStill }) {
        const entry = Object.assign(held.get(id), { revision })
        const editedLine = entry.note.edit(changes)
        reader.showEdit(entry, keepsStill ? undefined : editedLine, line)
    },
    [TO_PREVIEW.hold]: hold,
    [TO_PREVIEW.question]: createAnswerer({ noteOf: (id) => held.get(id)?.note, lens }),
    [TO_PREVIEW.forget]: ({ id }) => held.delete(id),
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
    [TO_PREVIEW.ping]: () => send(FROM_PREVIEW.pong)
})

watchShortcuts(window, (name) => send(FROM_PREVIEW.shortcut, { name }))
send(FROM_PREVIEW.ready)
