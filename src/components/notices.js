import { useEffect } from 'react'
import { useTranslation } from 'react-i18next'
import { useDatabase, useDocumentsState, useInbox, useInboxState, useSnapshot, useTab } from '@/hooks'
import { Callout } from './callout'
import { SharingProgress } from './sharing-progress'
import { TabRemedies } from './tab-remedies'

/** The banners of the screen in front: lasting problems, and the latest notice until the user moves on. */
export function Notices() {
    const { t } = useTranslation()
    const { dismiss } = useInbox()
    const notice = useInboxState((state) => state.notice)
    const tab = useTab(notice?.tabId)
    const isAboutClosedTab = notice?.tabId && !tab
    const storage = useSnapshot(useDatabase())
    const draft = useDocumentsState((state) => state.areDraftsFailing)

    useEffect(() => dismiss, [dismiss])

    return (
        <>
            {storage && <Callout isProblem title={t('problem.storage')} text={t(`problem.${storage}`)} />}
            {draft && !storage && <Callout isProblem title={t('problem.draft')} text={t('problem.draftAdvice')} />}
            {notice && !isAboutClosedTab && (
                <Callout
                    isProblem={Boolean(notice.failure)}
                    title={t(`notice.${notice.kind}`, { name: notice.name, heading: notice.heading })}
                    text={notice.failure && t(`failure.${notice.failure}`, { context: notice.kind })}
                    onDismiss={dismiss}
                >
                    {notice.kind === 'saveFailed' && <TabRemedies tab={tab} />}
                </Callout>
            )}
            <SharingProgress />
        </>
    )
}
