import { useIsFocused } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { StyleSheet, useWindowDimensions, View } from 'react-native'
import { BundledPage, Screen } from '@/components'
import { RADIUS, ROOMY_HEIGHT, SIZE, SPACE } from '@/constants'
import { TAB_STATUS } from '@/documents'
import { EDITOR_COMMAND } from '@/editor/messages'
import { nameOf } from '@/folders/paths'
import { useDocuments, useEditorPane, useFront, useKeyboardHeight, usePreview, useSnapshot } from '@/hooks'
import { NoteMenu, useNoteMenu } from '../note-menu'
import { HtmlPane } from '../page'
import { EditorActions } from './editor-actions'
import { FormatBar } from './format-bar'
import { ModeToggle } from './mode-controls'
import { Pane, PreviewCard } from './pane'
import { PreviewPane } from './preview-pane'
import { SearchBar } from './search-bar'
import { TabNotice } from './tab-notice'
import { TabPlaceholder } from './tab-state'
import { TabStrip } from './tab-strip'
import { useEditorPage } from './use-pages'
import { useSearch } from './use-search'
import { useBack, useShortcuts, useVisit } from './use-workbench'

export function EditorScreen() {
    const { t } = useTranslation()
    const isFocused = useIsFocused()
    const documents = useDocuments()
    const editor = useEditorPane()
    const view = useSnapshot(useFront())
    const { tab } = view
    const isViewing = useSnapshot(usePreview(), (preview) => preview.isViewing)
    const editorPage = useEditorPage(view, { isFocused, isViewing })
    const search = useSearch(view, isFocused)
    const goBack = useBack({ search, isFocused, isViewing })
    const save = () => documents.save(tab.id)
    const noteMenu = useNoteMenu(tab, { onOpen: () => editor.run(EDITOR_COMMAND.blur) })
    const hasToggle = view.modes.length === 2
    const { height } = useWindowDimensions()
    const keyboardHeight = useKeyboardHeight()
    // On a phone on its side, the header, the tabs and the bar would take all that the keyboard leaves.
    const isCramped = keyboardHeight > 0 && height - keyboardHeight < ROOMY_HEIGHT

    useShortcuts(view, { search, isFocused })
    useVisit(isFocused)

    return (
        <Screen
            title={tab ? nameOf(tab.relPath) : t('editor.title')}
            titleMenu={noteMenu.titleMenu}
            hidesHeader={isCramped || isViewing}
            onBack={goBack}
            actions={tab && <EditorActions tab={tab} view={view} onSearch={search.open} onSave={save} />}
        >
            {!isCramped && !isViewing && <TabStrip />}
            {tab && !isViewing && <TabNotice tab={tab} />}
            {search.isShown && (
                <SearchBar search={search} canReplace={view.showsEditor && !tab.readOnly} onCommand={editor.run} />
            )}
            <View style={styles.panes}>
                <Pane isShown={view.showsEditor && !isViewing}>
                    <BundledPage {...editorPage} page='editor' title={t('editor.title')} />
                    {view.showsEditor && <FormatBar tab={tab} leavesRoom={hasToggle} />}
                </Pane>
                <PreviewPane view={view} />
                {view.showsHtml && (
                    <Pane isShown>
                        <PreviewCard isBeside={view.showsEditor} style={hasToggle && styles.aboveToggle}>
                            <HtmlPane tab={tab} />
                        </PreviewCard>
                    </Pane>
                )}
                {tab?.status !== TAB_STATUS.ready && <TabPlaceholder tab={tab} />}
                {hasToggle && !isViewing && <ModeToggle view={view} style={styles.toggle} />}
            </View>
            {noteMenu.isOpen && <NoteMenu tab={tab} onClose={noteMenu.close} />}
        </Screen>
    )
}

const styles = StyleSheet.create({
    panes: { flex: 1, flexDirection: 'row' },
    // A user's own page leaves no room at its end for the button, as the Markdown preview does.
    aboveToggle: { marginBottom: SIZE.bar + 2 * SPACE.near, borderRadius: RADIUS.card },
    toggle: { position: 'absolute', right: SPACE.gutter, bottom: SPACE.near }
})
