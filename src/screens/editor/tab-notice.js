import { useIsFocused } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { Callout, NoticeBanner, TabRemedies } from '@/components'
import { TAB_STATUS } from '@/documents'
import { useInboxState, useWorkspace } from '@/hooks'
import { ACCESS_STATE } from '@/workspaces'

/** What stands between the tab and a plain save, as a banner's props, or null. */
function troubleOf(t, tab, workspace) {
    if (tab.isSaveSlow) return { title: t('editor.slowSave'), text: t('editor.slowSaveAdvice') }
    if (workspace && workspace.accessState !== ACCESS_STATE.ok) {
        return { isProblem: true, title: t('editor.noAccess', { name: workspace.name }) }
    }
    if (tab.status === TAB_STATUS.ready && tab.failure) {
        return { isProblem: true, title: t('editor.fileTrouble'), text: t(`failure.${tab.failure}`) }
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
