import { useTranslation } from 'react-i18next'
import { Label, Pill, Prompt } from '@/components'
import { useLinkUpdates, useLinkUpdateState } from '@/hooks'
import { LINK_STAGE } from '@/workspaces/links'
import { SkippedFiles } from '../find'
import { describeLinks } from './describe-links'

/** Offers to mend the links that a rename or a move broke, and stays while that is done. */
export function LinkUpdatePrompt() {
    const { t } = useTranslation()
    const { update, dismiss, checkWithDownloads } = useLinkUpdates()
    const state = useLinkUpdateState()

    if (state.stage === LINK_STAGE.writing) {
        return (
            <Prompt title={t('links.title')} onDismiss={dismiss}>
                <Label>{t('links.writing', { number: state.done + 1, total: state.total })}</Label>
            </Prompt>
        )
    }
    if (state.stage !== LINK_STAGE.offered) return null

    const hasLinks = state.linkCount > 0
    return (
        <Prompt
            title={t('links.title')}
            onDismiss={dismiss}
            actions={(
                <>
                    <Pill label={t('links.leave')} onPress={dismiss} />
                    {hasLinks && <Pill tone='solid' label={t('links.update')} onPress={update} />}
                </>
            )}
        >
            <Label>{hasLinks ? t('links.offer', describeLinks(t, state)) : t('links.unchecked')}</Label>
            <SkippedFiles skipped={state.skipped} onDownload={checkWithDownloads} />
        </Prompt>
    )
}
