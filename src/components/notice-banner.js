import { useTranslation } from 'react-i18next'
import { nameOf } from '@/folders/paths'
import { useInbox, useTab } from '@/hooks'
import { NOTICE } from '@/inbox'
import { Callout } from './callout'
import { RegrantButton } from './regrant-button'
import { TabRemedies } from './tab-remedies'

export function NoticeBanner({ notice }) {
    const { t } = useTranslation()
    const { retract } = useInbox()
    const tab = useTab(notice.tabId)
    const { kind, failure, error, refusedBy, ...names } = notice
    // The tab may have been renamed since.
    const name = tab ? nameOf(tab.relPath) : notice.name
    const reason = failure && t(`failure.${failure}`, { context: kind })
    const spare = error?.spareName && t('notice.spare', { name: error.spareName })
    const remedies = kind === NOTICE.saveFailed && tab && <TabRemedies tab={tab} />

    return (
        <Callout
            isProblem={Boolean(failure)}
            title={t(`notice.${kind}`, { ...names, name })}
            text={failure && [reason, spare].filter(Boolean).join(' ')}
            onDismiss={() => retract((each) => each === notice)}
        >
            {refusedBy ? <RegrantButton workspaceId={refusedBy} /> : remedies}
        </Callout>
    )
}
