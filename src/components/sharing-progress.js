import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { useSharing, useSnapshot } from '@/hooks'
import { Callout } from './callout'
import { Pill } from './pill'

// A short note is ready sooner than this, with no flash of a banner.
const PATIENCE_MS = 400

function ProgressBanner({ name, percent, onCancel }) {
    const { t } = useTranslation()
    const [isSlow, setIsSlow] = useState(false)

    useEffect(() => {
        const timer = setTimeout(() => setIsSlow(true), PATIENCE_MS)
        return () => clearTimeout(timer)
    }, [])

    if (!isSlow) return null
    const step = percent === null ? 'sharing.preparing' : 'sharing.exporting'

    return (
        <Callout title={t(step, { name, percent })}>
            <Pill label={t('common.cancel')} onPress={onCancel} />
        </Callout>
    )
}

/** A banner, and not a dialog, so that typing can go on while a long note is exported. */
export function SharingProgress() {
    const sharing = useSharing()
    const work = useSnapshot(sharing)

    return work && <ProgressBanner {...work} onCancel={sharing.cancel} />
}
