import { useIsFocused } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { StyleSheet, useWindowDimensions, View } from 'react-native'
import { BundledPage, Screen } from '@/components'
import { RADIUS, ROOMY_HEIGHT, SIZE, SPACE } from '@/constants'
import { TAB_STATUS } from '@/documents'
import { nameOf } from '@/folders/paths'
import { useEditorPane, useFront, useKeyboardHeight, usePreview, useSnapshot } from '@/hooks'
import { LinkBanners } from '../links/link-banners'
import { NoteMenu, useNoteMenu } from '../note-menu'
import { HtmlPane } from '../page'
import { EditorActions, ModeToggle } from './controls'
import { FormatBar } from './format-bar'
import { Pane, PreviewCard, PreviewPane } from './panes'
import { SearchBar } from './search-bar'
import { TabNotice, TabPlaceholder } from './tab-state'
import { TabStrip } from './tab-strip'
import { useEditorPage } from './use-pages'
import { useSearch } from './use-search'
import { useBack, useShortcuts, useVisit } from './use-workbench'

export function EditorScreen() {
    const { t } = useTranslation()
    const isFocused = useIsFocused()
    const editor = useEditorPane()
    const view = useSnapshot(useFront())
    const { tab } = view
    const isViewing = useSnapshot(usePreview(), (preview) => preview.isViewing)
    const editorPage = useEditorPage(view, { isFocused, isViewing })
    const search = useSearch(view, isFocused)
    const goBack = useBack({ search, isFocused, isViewing })
    const noteMenu = useNoteMenu(tab)
    const hasToggle = view.modes.length === 2
    const pageStyle = hasToggle && styles.aboveToggle
    const canReplace = view.showsEditor && !tab.readOnly
    const { height } = useWindowDimensions()
    const keyboardHeight = useKeyboardHeight()
    // On a phone on its side, the header, tabs and bar would take all that the keyboard leaves.
    const isCramped = keyboardHeight > 0 && height - keyboardHeight < ROOMY_HEIGHT

    useShortcuts(view, { search, isFocused })
    useVisit(isFocused)

    return (
        <Screen
            title={tab ? nameOf(tab.relPath) : t('editor.title')}
            titleMenu={noteMenu.titleMenu}
            hidesHeader={isCramped || isViewing}
            onBack={goBack}
            actions={tab && <EditorActions view={view} onSearch={search.open} />}
        >
            {!isCramped && !isViewing && <TabStrip />}
            {tab && !isViewing && <TabNotice tab={tab} />}
            {isFocused && !isCramped && !isViewing && <LinkBanners onlyTrouble />}
            {search.isShown && (
                <SearchBar search={search} canReplace={canReplace} onCommand={editor.run} />
            )}
            <View style={styles.panes}>
                <Pane isShown={view.showsEditor && !isViewing}>
                    <BundledPage {...editorPage} page='editor' title={t('editor.title')} />
                    {view.showsEditor && <FormatBar tab={tab} leavesRoom={hasToggle} />}
                </Pane>
                <PreviewPane view={view} />
                {view.showsHtml && (
                    <Pane isShown>
                        <PreviewCard isBeside={view.showsEditor} style={pageStyle}>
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
