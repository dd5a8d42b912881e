import { useRoute } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { EmptyState, Screen } from '@/components'
import { TAB_STATUS } from '@/documents'
import { nameOf } from '@/folders/paths'
import { useActiveTab, useServerStatus, useTab } from '@/hooks'
import { servedUrlOf } from '@/server'
import { LANGUAGE } from '@/text'
import { SiteView } from '@/webview/site-view'
import { HtmlPane } from './html-pane'

function TabPage({ tabId }) {
    const { t } = useTranslation()
    const tab = useTab(tabId)

    return (
        <Screen title={tab ? nameOf(tab.relPath) : t('page.title')}>
            {tab?.status === TAB_STATUS.ready
                ? <HtmlPane tab={tab} />
                : <EmptyState title={t('page.failed')} text={t('page.notOpen')} />}
        </Screen>
    )
}

function ServedPage() {
    const { t } = useTranslation()
    const tab = useActiveTab()
    const page = tab?.language === LANGUAGE.html ? tab : null
    const url = useServerStatus((status) => status.url && servedUrlOf(status, page))

    return (
        <Screen title={t('page.served')}>
            {url
                ? <SiteView url={url} title={t('page.title')} />
                : <EmptyState title={t('page.stopped')} text={t('page.startAgain')} />}
        </Screen>
    )
}

/**
 * A page on the whole screen: the text of the tab `tabId`, or else what the LAN server shows to
 * other devices.
 */
export function PageScreen() {
    const { tabId } = useRoute().params ?? {}

    return tabId ? <TabPage tabId={tabId} /> : <ServedPage />
}
