import { memo, useDeferredValue } from 'react'
import { useTranslation } from 'react-i18next'
import { EntryRow, GroupTitle } from '@/components'
import { nameOf } from '@/folders/paths'
import { useDocumentsState, useFolderLabel, useTab } from '@/hooks'
import { go } from '@/navigation'

const LastNoteRow = memo(function LastNoteRow({ tabId }) {
    const { t } = useTranslation()
    const tab = useTab(tabId)
    const folderLabelOf = useFolderLabel()

    if (!tab) return null

    const folder = folderLabelOf(tab)
    const detail = tab.isDirty ? `${folder} · ${t('editor.unsaved')}` : folder

    return (
        <>
            <GroupTitle>{t('workspaces.lastOpen')}</GroupTitle>
            <EntryRow
                isFirst
                isLast
                icon='file'
                name={nameOf(tab.relPath)}
                detail={detail}
                onPress={go.toEditor}
            />
        </>
    )
})

/** The way back to the file that was in front last, also after a relaunch. */
export function LastNote() {
    // This screen lies under the editor, and a tab switch should not wait for it.
    const tabId = useDeferredValue(useDocumentsState((state) => state.activeTabId))

    return <LastNoteRow tabId={tabId} />
}
