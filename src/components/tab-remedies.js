import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { TAB_STATUS } from '@/documents'
import { useDocuments, useWorkspace } from '@/hooks'
import { ACCESS_STATE } from '@/workspaces'
import { FolderChooser } from './folder-chooser'
import { Pill } from './pill'
import { RegrantButton } from './regrant-button'

/** The ways out for a tab whose own file cannot be written. */
export function TabRemedies({ tab }) {
    const { t } = useTranslation()
    const documents = useDocuments()
    const workspace = useWorkspace(tab.workspaceId)
    const [isChoosing, setIsChoosing] = useState(false)
    const hasLostAccess = workspace && workspace.accessState !== ACCESS_STATE.ok
    const hasUnsavedText = tab.status === TAB_STATUS.ready && tab.isDirty

    function saveTo({ workspaceId, relPath }) {
        setIsChoosing(false)
        documents.saveCopy(tab.id, workspaceId, relPath)
    }

    return (
        <>
            {hasLostAccess && <RegrantButton workspaceId={workspace.id} />}
            {hasUnsavedText && (
                <Pill label={t('editor.saveElsewhere')} onPress={() => setIsChoosing(true)} />
            )}
            {isChoosing && (
                <FolderChooser
                    anyWorkspace
                    title={t('editor.saveElsewhere')}
                    confirmLabel={t('editor.saveHere')}
                    onChoose={saveTo}
                    onDismiss={() => setIsChoosing(false)}
                />
            )}
        </>
    )
}
