import { VIEW_MODE } from '@/documents'
import { useDocuments } from '@/hooks'
import { go } from '@/navigation'
import { APP_SHORTCUT } from '@/utils/shortcuts'
import { useBack } from './use-back'
import { useEditorPage } from './use-editor-page'
import { useLens } from './use-lens'
import { usePreviewPage } from './use-preview-page'
import { useSearch } from './use-search'
import { useShortcuts } from './use-shortcuts'
import { useView } from './use-view'

/** Ties the two pages, the search bar and the shortcuts together around the active tab. */
export function useWorkbench(tab, isFocused) {
    const documents = useDocuments()
    const view = useView(tab)

    const save = () => documents.save(tab.id)

    const onShortcut = useShortcuts(tab, isFocused, {
        [APP_SHORTCUT.save]: save,
        [APP_SHORTCUT.search]: () => search.open(),
        [APP_SHORTCUT.findInFolder]: () => go.toFind(tab.workspaceId),
        [APP_SHORTCUT.nextMatch]: () => search.next(),
        [APP_SHORTCUT.previousMatch]: () => search.previous(),
        [APP_SHORTCUT.switchMode]: view.switchByKeyboard
    })
    const editor = useEditorPage(view.showsEditor && isFocused ? tab.id : null, {
        isBesidePreview: view.mode === VIEW_MODE.split,
        onShortcut,
        onLens: (report) => lens.follow(report)
    })
    const preview = usePreviewPage(view.showsMarkdown ? tab : null, {
        isWide: view.isWide,
        onShortcut,
        onStart: () => lens.refresh()
    })
    const lens = useLens(view.showsEditor && view.mode === VIEW_MODE.edit ? tab : null, editor, preview)
    const search = useSearch({ editor, preview, view, isFocused })
    const goBack = useBack({ preview, search, isFocused })

    return { view, editor, preview, lens, search, save, goBack }
}
