import { useTranslation } from 'react-i18next'
import { useDatabase, useDocumentsState, useLifecycle, useSnapshot } from '@/hooks'
import { STORAGE_PROBLEM } from '@/storage'
import { Callout } from './callout'
import { Pill } from './pill'

/** Shows for as long as drafts are not being kept. */
export function StorageProblem() {
    const { t } = useTranslation()
    const { replaceDatabase } = useLifecycle()
    const problem = useSnapshot(useDatabase())
    const areDraftsFailing = useDocumentsState((state) => state.areDraftsFailing)

    if (problem) {
        const canReplace = problem === STORAGE_PROBLEM.unreadable
        return (
            <Callout isProblem title={t('problem.storage')} text={t(`problem.${problem}`)}>
                {canReplace && (
                    <Pill label={t('problem.startNew')} onPress={() => replaceDatabase()} />
                )}
            </Callout>
        )
    }
    return areDraftsFailing && (
        <Callout isProblem title={t('problem.draft')} text={t('problem.draftAdvice')} />
    )
}
