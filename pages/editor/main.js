import '../base.css'
import './editor.css'
import { FROM_EDITOR, TO_EDITOR } from '@/editor/messages'
import { watchShortcuts } from '@/utils/shortcuts'
import { listen, send } from '../bridge'
import { applyLook } from '../theme'
import { Editor } from './editor'

const editor = new Editor(document.querySelector('main'), send)

listen({
    ...editor.tabs.handlers,
    [TO_EDITOR.configure](settings) {
        applyLook(settings)
        editor.configure(settings)
    },
    [TO_EDITOR.command]: ({ name, text }) => editor.run(name, text),
    [TO_EDITOR.markSpot]: (spot) => editor.markSpot(spot),
    [TO_EDITOR.linkPicture]: (picture) => ({ applied: editor.linkPicture(picture) }),
    [TO_EDITOR.search]: (search) => editor.search(search),
    [TO_EDITOR.scrollTo]: (place) => editor.scrollTo(place),
    [TO_EDITOR.goToLine]: (target) => editor.goToLine(target)
})

watchShortcuts(window, (name) => send(FROM_EDITOR.shortcut, { name }))
send(FROM_EDITOR.ready)
