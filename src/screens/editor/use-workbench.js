import { useEffect } from 'react'
import { Dimensions, useWindowDimensions } from 'react-native'
import { useDocuments, useInbox } from '@/hooks'
import { useWindowShortcuts } from '@/hooks/use-window-shortcuts'
import { EDITOR_COMMAND, TO_EDITOR } from '@/editor/messages'
import { APP_SHORTCUT } from '@/utils/shortcuts'
import { useEditorPage } from './use-editor-page'
import { usePreviewPage } from './use-preview-page'
import { useSearch } from './use-search'
import { useWhenShown } from './use-when-shown'
import { canSplit, viewOf } from './view-modes'

/** Ties the two pages, the search bar and the shortcuts together around the active tab. */
export function useWorkbench(tab, isFocused) {
    const documents = useDocuments()
    const inbox = useInbox()
    const isWide = canSplit(Dimensions.get('screen'), useWindowDimensions())
    const view = { ...viewOf(tab, isWide), setMode: (mode) => documents.setViewMode(tab.id, mode) }
    const editedId = view.showsEditor && isFocused ? tab.id : null
    const previewed = view.showsMarkdown ? tab : null

    const editor = useEditorPage({ onScroll: followEditor, onShortcut })
    const preview = usePreviewPage(previewed, { onScroll: followPreview, onGoToLine, onOpenFile, onShortcut })
    const search = useSearch(editor, revealEditor, isFocused)
    const inEditor = useWhenShown(editedId)
    const inPreview = useWhenShown(previewed?.id ?? null)
    const onceEditable = useWhenShown(editedId)
    const { send, run } = editor

    useWindowShortcuts(isFocused, onShortcut)

    // Text that cannot be seen must not take keystrokes, and an empty file is opened to be typed in.
    useEffect(() => {
        if (!editedId) run(EDITOR_COMMAND.blur)
        else if (documents.textOf(editedId)?.length === 0) run(EDITOR_COMMAND.focus)
    }, [documents, run, editedId])

    function followEditor(tabId, line) {
        inPreview(tabId, () => preview.scrollTo(line))
    }

    function followPreview(line) {
        if (previewed) inEditor(previewed.id, () => send({ type: TO_EDITOR.scrollTo, line }))
    }

    function revealEditor() {
        if (view.mode === 'preview') view.setMode(isWide ? 'split' : 'edit')
    }

    function onGoToLine(line) {
        if (!previewed) return
        inEditor(previewed.id, () => send({ type: TO_EDITOR.goToLine, line }))
        revealEditor()
    }

    // A link that is followed while reading leads to more reading.
    async function onOpenFile({ workspaceId, relPath }) {
        const openedId = await documents.openFile(workspaceId, relPath)
        if (openedId && view.mode !== 'edit') documents.setViewMode(openedId, view.mode)
    }

    function save() {
        documents.save(tab.id)
    }

    // Whoever switches by keyboard wants to go on typing.
    function switchMode() {
        if (view.nextMode !== 'preview') onceEditable(tab.id, () => run(EDITOR_COMMAND.focus))
        view.setMode(view.nextMode)
    }

    function onShortcut(name) {
        if (tab?.status !== 'ready' || inbox.getSnapshot().questions.length > 0) return
        if (name === APP_SHORTCUT.save) save()
        if (name === APP_SHORTCUT.search) search.open()
        if (name === APP_SHORTCUT.nextMatch) search.next()
        if (name === APP_SHORTCUT.previousMatch) search.previous()
        if (name === APP_SHORTCUT.switchMode && view.modes.length > 1) switchMode()
    }

    return { view, editor, preview, search, save }
}
