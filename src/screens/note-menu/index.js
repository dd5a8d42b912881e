import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { Keyboard, StyleSheet, View } from 'react-native'
import { GroupTitle, Pill } from '@/components'
import { ActionSheet } from '@/components/action-sheet'
import { Sheet, SheetDialog } from '@/components/sheet'
import { SPACE } from '@/constants'
import { TAB_STATUS } from '@/documents'
import { EDITOR_COMMAND } from '@/editor/messages'
import { nameOf } from '@/folders/paths'
import { useDocuments, useEditorPane, usePlace, useSharing, useTrail } from '@/hooks'
import { EXPORT_FORMAT } from '@/sharing/sharing'
import { LANGUAGE } from '@/text'
import { LinkedFrom } from '../links/linked-from'
import { OutlineList, useNoteFacts } from './outline'

const HEIGHT = '78%'

function createSignal() {
    const signal = {}
    signal.promise = new Promise((resolve) => (signal.resolve = resolve))
    return signal
}

function NoteSheet({ tab, onClose }) {
    const { t } = useTranslation()
    const place = usePlace()
    const trail = useTrail()
    const sharing = useSharing()
    const outline = useNoteFacts(tab.id)
    const { words } = outline
    const [closing] = useState(createSignal)

    function drawContent(choose, isUp) {
        // An export starts while the sheet slides away.
        const exportAs = (format) => () => {
            sharing.exportTab(tab, format, closing.promise)
            choose()
        }
        const share = () => choose(() => sharing.shareFile(tab))
        const goToLink = ({ target, ...file }) => choose(() => trail.follow(file, target))
        const title = words === undefined ? 'noteMenu.outline' : 'noteMenu.counted'

        return (
            <SheetDialog title={nameOf(tab.relPath)} style={styles.fill}>
                <View style={styles.actions}>
                    <Pill label={t('sharing.exportPdf')} onPress={exportAs(EXPORT_FORMAT.pdf)} />
                    <Pill label={t('sharing.exportHtml')} onPress={exportAs(EXPORT_FORMAT.html)} />
                    <Pill label={t('sharing.shareFile')} onPress={share} />
                </View>
                <GroupTitle style={styles.title}>{t(title, { count: words })}</GroupTitle>
                <OutlineList
                    outline={isUp ? outline : {}}
                    footer={<LinkedFrom file={tab} onOpen={goToLink} />}
                    onChoose={({ line }) => choose(() => place.goTo(tab.id, { line }))}
                />
            </SheetDialog>
        )
    }

    function close() {
        onClose()
        closing.resolve()
    }

    return <Sheet height={HEIGHT} onClose={close}>{drawContent}</Sheet>
}

/** The menu of the editor's title, shown while it is mounted. */
export function NoteMenu({ tab, onClose }) {
    const { t } = useTranslation()
    const sharing = useSharing()

    if (tab.language === LANGUAGE.markdown) return <NoteSheet tab={tab} onClose={onClose} />
    const run = () => sharing.shareFile(tab)
    const actions = [{ icon: 'share', label: t('sharing.shareFile'), run }]
    return <ActionSheet title={nameOf(tab.relPath)} actions={actions} onClose={onClose} />
}

/** The screen's `titleMenu`, and whether the menu `isOpen`. It is never open for another tab. */
export function useNoteMenu(tab) {
    const { t } = useTranslation()
    const documents = useDocuments()
    const editorPane = useEditorPane()
    const [openTabId, setOpenTabId] = useState(null)
    const isReady = tab?.status === TAB_STATUS.ready

    function open() {
        documents.cancelOpening()
        editorPane.run(EDITOR_COMMAND.blur)
        Keyboard.dismiss()
        setOpenTabId(tab.id)
    }

    return {
        titleMenu: isReady ? { label: t('noteMenu.open'), open } : undefined,
        isOpen: isReady && openTabId === tab.id,
        close: () => setOpenTabId(null)
    }
}

const styles = StyleSheet.create({
    fill: { flex: 1 },
    actions: {
        flexDirection: 'row',
        flexWrap: 'wrap',
        columnGap: SPACE.tight,
        paddingHorizontal: SPACE.gutter
    },
    title: { flexShrink: 0, marginHorizontal: SPACE.gutter, marginVertical: SPACE.near }
})
