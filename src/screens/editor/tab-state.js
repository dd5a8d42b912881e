import { useTranslation } from 'react-i18next'
import { useIsFocused } from '@react-navigation/native'
import { Callout, EmptyState, NoticeBanner, Pill, Spinner, TabRemedies } from '@/components'
import { TAB_STATUS } from '@/documents'
import { nameOf } from '@/folders/paths'
import { useDocuments, useInboxState, useWorkspace } from '@/hooks'
import { go } from '@/navigation'
import { ACCESS_STATE } from '@/workspaces'

/** What stands between the tab and a plain save, as a banner's props, or null. */
function troubleOf(t, tab, workspace) {
    if (tab.isSaveSlow) return { title: t('editor.slowSave'), text: t('editor.slowSaveAdvice') }
    if (workspace && workspace.accessState !== ACCESS_STATE.ok) {
        return { isProblem: true, title: t('editor.noAccess', { name: workspace.name }) }
    }
    if (tab.status === TAB_STATUS.ready && tab.failure) {
        const text = t(`failure.${tab.failure}`)
        return { isProblem: true, title: t('editor.fileTrouble'), text }
    }
    return null
}

/** The active tab's one banner. */
export function TabNotice({ tab }) {
    const { t } = useTranslation()
    const isFocused = useIsFocused()
    const workspace = useWorkspace(tab.workspaceId)
    const notice = useInboxState(({ notices }) => notices.find(({ tabId }) => tabId === tab.id))
    const trouble = troubleOf(t, tab, workspace)

    if (notice && !tab.isSaveSlow) return isFocused && <NoticeBanner notice={notice} />
    if (trouble) return <Callout {...trouble}><TabRemedies tab={tab} /></Callout>
    return tab.readOnly && <Callout title={t('editor.readOnly')} />
}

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

    const title = t('notice.openFailed', { name: nameOf(tab.relPath) })
    return (
        <EmptyState title={title} text={t(`failure.${tab.failure}`)}>
            <Pill label={t('common.retry')} onPress={load} />
        </EmptyState>
    )
}
