import { useTranslation } from 'react-i18next'
import { EmptyState, Pill, Spinner } from '@/components'
import { TAB_STATUS } from '@/documents'
import { nameOf } from '@/folders/paths'
import { useDocuments } from '@/hooks'
import { go } from '@/navigation'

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
