import '../base.css'
import 'katex/dist/katex.css'
import './page.css'
import './note.css'
import './dialects.css'
import { FROM_PREVIEW, TO_PREVIEW } from '@/preview/messages'
import { watchShortcuts } from '@/utils/shortcuts'
import { listen, send } from '../bridge'
import { applyLook } from '../theme'
import { createLens } from './lens'
import { createNote } from './note/note'
import { createAnswerer } from './questions'
import { readStep } from './steps'
import { targetOfAnchor } from './view/anchors'
import { afterPaint } from './view/dom'
import { look } from './view/look'
import { markPicturesStale, receivePicture } from './view/pictures'
import { watchTaps } from './view/taps'
import { createViewport } from './view/viewport'

// A line of source may be short, so this many are read to be sure of a full screen.
const LINES_A_SCREEN = 100

// By id: `{ id, note, place }`. The app decides which notes are held.
const held = new Map()
let shown = null

const reportLine = (line) => send(FROM_PREVIEW.scrolled, { id: shown.id, line })
const viewport = createViewport(document.querySelector('main'), reportLine)
const lens = createLens()

const hold = ({ id, text }) => held.set(id, { id, note: createNote(text) })

/** Reads the rest of a long note, a step at a time. */
function readOn(entry) {
    const { note } = entry
    if (entry !== shown || note.linesRead === note.lineCount) return
    readStep(note)
    viewport.extend()
    setTimeout(readOn, 0, entry)
}

function goToAnchor(fragment) {
    const target = targetOfAnchor(shown.note, fragment)
    if (!target) return
    viewport.moveTo(target)
    reportLine(viewport.line)
}

function show({ id, text, workspaceId, folder, line = 0, anchor }) {
    lens.makeWay()
    if (text !== undefined) hold({ id, text })
    const entry = held.get(id)
    shown = Object.assign(entry, { place: { workspaceId, folder } })
    entry.note.readTo(line + LINES_A_SCREEN)
    viewport.show(entry, line)
    if (anchor !== undefined) goToAnchor(anchor)
    afterPaint(() => readOn(entry))
}

listen({
    [TO_PREVIEW.configure]({ theme, fontSize, phrases }) {
        const { line } = viewport
        const isResized = fontSize !== look.fontSize
        Object.assign(look, { theme, fontSize, phrases })
        applyLook(look)
        if (isResized) viewport.show(shown, line)
        else viewport.redraw()
    },
    [TO_PREVIEW.show]: show,
    [TO_PREVIEW.change]({ id, changes, line }) {
        const editedLine = held.get(id).note.edit(changes)
        if (id === shown?.id) viewport.showEdit(editedLine, line)
    },
    [TO_PREVIEW.hold]: hold,
    [TO_PREVIEW.question]: createAnswerer({ noteOf: (id) => held.get(id)?.note, lens }),
    [TO_PREVIEW.forget]: ({ id }) => held.delete(id),
    [TO_PREVIEW.scrollTo]({ line }) {
        shown.note.readTo(line + LINES_A_SCREEN)
        viewport.moveTo({ line })
    },
    [TO_PREVIEW.picture]: receivePicture,
    [TO_PREVIEW.refreshFiles]() {
        markPicturesStale()
        viewport.redraw()
    }
})

watchTaps(viewport, {
    onLink(link) {
        if (link.target.startsWith('#')) goToAnchor(link.target.slice(1))
        else send(FROM_PREVIEW.link, { id: shown.id, ...link })
    },
    onError: (line) => send(FROM_PREVIEW.goToLine, { id: shown.id, line })
})
watchShortcuts(window, (name) => send(FROM_PREVIEW.shortcut, { name }))
send(FROM_PREVIEW.ready)
