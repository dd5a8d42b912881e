import '../base.css'
import './editor.css'
import { FROM_EDITOR, TO_EDITOR } from '@/editor/messages'
import { watchShortcuts } from '@/utils/shortcuts'
import { listen, send } from '../bridge'
import { applyLook } from '../theme'
import { Editor } from './editor'

const editor = new Editor(document.querySelector('main'), send)

listen({
    [TO_EDITOR.configure](settings) {
        applyLook(settings)
        editor.configure(settings)
    },
    [TO_EDITOR.open]: (file) => editor.open(file),
    [TO_EDITOR.show]: ({ tabId }) => editor.show(tabId),
    [TO_EDITOR.close]: ({ tabId }) => editor.close(tabId),
    [TO_EDITOR.setLanguage]: ({ tabId, language }) => editor.setLanguage(tabId, language),
    [TO_EDITOR.replace]: ({ requestId, ...edit }) => send(FROM_EDITOR.answer, { requestId, applied: editor.replace(edit) }),
    [TO_EDITOR.collect]: ({ requestId }) => send(FROM_EDITOR.answer, { requestId, revisions: editor.collect() }),
    [TO_EDITOR.resend]: ({ tabId }) => editor.resend(tabId),
    [TO_EDITOR.command]: ({ name, text }) => editor.run(name, text),
    [TO_EDITOR.search]: (search) => editor.search(search),
    [TO_EDITOR.scrollTo]: ({ line }) => editor.scrollTo(line),
    [TO_EDITOR.goToLine]: ({ line }) => editor.goToLine(line)
})

watchShortcuts(window, (name) => send(FROM_EDITOR.shortcut, { name }))
send(FROM_EDITOR.ready)
