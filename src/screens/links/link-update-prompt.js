import { useTranslation } from 'react-i18next'
import { Label, Pill, Prompt } from '@/components'
import { useLinkUpdates, useLinkUpdateState } from '@/hooks'
import { LINK_STAGE } from '@/workspaces/links'
import { SkippedFiles } from '../find'
import { describeLinks } from './describe-links'

const UNCHECKED_LINES = 3
const MAX_UNCHECKED_NAMES = 50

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

    const { unchecked } = state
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
            {unchecked.length > 0 && (
                <Label size='small' color='muted' numberOfLines={UNCHECKED_LINES}>
                    {t('links.uncheckedNames', { names: unchecked.slice(0, MAX_UNCHECKED_NAMES).join(', ') })}
                </Label>
            )}
            <SkippedFiles skipped={state.skipped} onDownload={checkWithDownloads} />
        </Prompt>
    )
}
