import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { Pill, Prompt, Spinner } from '@/components'
import { useDocuments, useDocumentsState } from '@/hooks'
import { FileName } from './file-name'

// A local file opens sooner than this, with no flash of a dialog.
const PATIENCE_MS = 600

/** The spinner for a file that a slow provider is still fetching. */
export function OpeningPrompt() {
    const { t } = useTranslation()
    const documents = useDocuments()
    const opening = useDocumentsState((state) => state.opening)
    const [slow, setSlow] = useState(null)
    const cancel = () => documents.cancelOpening()

    useEffect(() => {
        const timer = setTimeout(() => setSlow(opening), PATIENCE_MS)
        return () => clearTimeout(timer)
    }, [opening])

    if (!opening || opening !== slow) return null

    return (
        <Prompt
            title={t('opening.title')}
            onDismiss={cancel}
            actions={<Pill label={t('common.cancel')} onPress={cancel} />}
        >
            <FileName file={opening} />
            <Spinner size='large' />
        </Prompt>
    )
}
