import { useTranslation } from 'react-i18next'
import { Callout, EmptyState, Pill, Spinner, TabRemedies } from '@/components'
import { TAB_STATUS } from '@/documents'
import { nameOf } from '@/folders/paths'
import { useDocuments, useInboxState, useWorkspace } from '@/hooks'
import { go } from '@/navigation'
import { ACCESS_STATE } from '@/workspaces'

/** Stands in for the text while there is none to show. */
export function TabPlaceholder({ tab }) {
    const { t } = useTranslation()
    const documents = useDocuments()
    const load = () => documents.activate(tab.id)

    if (!tab) {
        return (
            <EmptyState title={t('editor.emptyTitle')} text={t('editor.emptyText')}>
                <Pill tone='solid' label={t('editor.browse')} onPress={go.back} />
            </EmptyState>
        )
    }
    if (tab.hasOffer) {
        return (
            <EmptyState title={t('editor.offerTitle')} text={t('editor.offerText')}>
                <Pill tone='solid' label={t('editor.decide')} onPress={load} />
            </EmptyState>
        )
    }
    if (tab.status !== TAB_STATUS.failed) return <EmptyState><Spinner size='large' /></EmptyState>

    return (
        <EmptyState title={t('notice.openFailed', { name: nameOf(tab.relPath) })} text={t(`failure.${tab.failure}`)}>
            <Pill label={t('common.retry')} onPress={load} />
        </EmptyState>
    )
}

/** What stands between the active tab and a plain save, with the ways round it. */
export function TabNotice({ tab }) {
    const { t } = useTranslation()
    const workspace = useWorkspace(tab.workspaceId)
    const hasFailedSave = useInboxState(({ notice }) => notice?.kind === 'saveFailed' && notice.tabId === tab.id)

    // The notice of a failed save says why, and has the same buttons.
    if (hasFailedSave) return null
    if (workspace && workspace.accessState !== ACCESS_STATE.ok) {
        return <Callout isProblem title={t('editor.noAccess', { name: workspace.name })}><TabRemedies tab={tab} /></Callout>
    }
    if (tab.status === TAB_STATUS.ready && tab.failure) {
        return <Callout isProblem title={t('editor.fileTrouble')} text={t(`failure.${tab.failure}`)}><TabRemedies tab={tab} /></Callout>
    }
    return tab.readOnly && <Callout title={t('editor.readOnly')} />
}
