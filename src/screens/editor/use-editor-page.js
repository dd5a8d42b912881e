import { useCallback, useEffect, useRef, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { useTheme } from 'react-native-paper'
import { useDocuments, useEditor, usePageFontSize, usePictures, usePlace, useSettingValues } from '@/hooks'
import { NO_CONTEXT } from '@/editor'
import { EDITOR_COMMAND, FROM_EDITOR, TO_EDITOR } from '@/editor/messages'
import { moveEditor } from '@/editor/move'
import { PANE } from '@/preview'
import { createStore } from '@/utils/store'
import { useFollowing } from './use-following'

/** Joins the editor page to `documents`, the settings and the place. `tabId` is null while it is out of sight. */
export function useEditorPage(tabId, { isBesidePreview, onShortcut, onLens }) {
    const { t } = useTranslation()
    const documents = useDocuments()
    const editor = useEditor()
    const pictures = usePictures()
    const place = usePlace()
    const { name: theme } = useTheme()
    const fontSize = usePageFontSize()
    const { tabWidth, wrap, lens: wantsLens, spelling } = useSettingValues()
    const lens = wantsLens && !isBesidePreview
    const ref = useRef(null)
    const link = useRef(null)
    // How often the page has started: what it was told before a restart has to be said again.
    const [starts, setStarts] = useState(0)
    const [matches, setMatches] = useState({ current: 0, total: 0 })
    // A store, so that a move of the caret renders the bar alone.
    const [context] = useState(() => createStore(NO_CONTEXT))

    const send = useCallback((message) => ref.current?.send(message), [])
    const run = useCallback((name, text) => send({ type: TO_EDITOR.command, name, text }), [send])
    const label = t('editor.text')
    const configure = useCallback(
        () => send({ type: TO_EDITOR.configure, theme, fontSize, tabWidth, wrap, label, lens, spelling }),
        [send, theme, fontSize, tabWidth, wrap, label, lens, spelling]
    )

    useEffect(() => {
        configure()
    }, [configure])

    useEffect(() => {
        link.current = editor.attach(send)
        return link.current.detach
    }, [editor, send])

    // Text that cannot be seen must not take keystrokes, and an empty file is opened to be typed in.
    useEffect(() => {
        if (!tabId) run(EDITOR_COMMAND.blur)
        else if (documents.textOf(tabId)?.length === 0) run(EDITOR_COMMAND.focus)
    }, [documents, run, tabId])

    const moveTo = useCallback((line, target) => moveEditor(send, line, target), [send])
    useFollowing(PANE.editor, starts > 0 ? tabId : null, moveTo)

    function receive(message) {
        if (message.type === FROM_EDITOR.ready) {
            configure()
            onLens(null)
            setStarts((count) => count + 1)
        }
        link.current.receive(message)
        if (message.type === FROM_EDITOR.matches) setMatches({ current: message.current, total: message.total })
        if (message.type === FROM_EDITOR.scrolled) place.report(PANE.editor, message.tabId, message.line)
        if (message.type === FROM_EDITOR.context) context.set(message)
        if (message.type === FROM_EDITOR.picture) pictures.paste(message.tabId, message.source)
        if (message.type === FROM_EDITOR.lens) onLens(message)
        if (message.type === FROM_EDITOR.shortcut) onShortcut(message.name)
    }

    return { ref, receive, send, run, starts, matches, context }
}
