import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { Callout, Pill } from '@/components'
import { useLinkUpdates, useLinkUpdateState } from '@/hooks'
import { LINK_STAGE } from '@/workspaces/links'
import { describeLinks } from './describe-links'

// Most checks end sooner than this, and so move no rows.
const QUIET_MS = 500

const MAX_NAMED = 5

function Checking() {
    const { t } = useTranslation()
    const [isSlow, setIsSlow] = useState(false)

    useEffect(() => {
        const timer = setTimeout(() => setIsSlow(true), QUIET_MS)
        return () => clearTimeout(timer)
    }, [])

    return isSlow && <Callout title={t('links.checking')} />
}

function Outcome({ title, remark, failed, children }) {
    const { t } = useTranslation()
    const { dismiss } = useLinkUpdates()
    const others = failed.length - MAX_NAMED
    const lines = [
        remark,
        ...failed.slice(0, MAX_NAMED).map(({ relPath, failure }) => {
            return t('links.failed', { name: relPath, reason: t([`links.reason.${failure}`, `failure.${failure}`]) })
        }),
        others > 0 && t('links.alsoFailed', { count: others })
    ]
    const text = lines.filter(Boolean).join('\n') || undefined

    return <Callout isProblem={failed.length > 0} title={title} text={text} onDismiss={dismiss}>{children}</Callout>
}

/** The banner of Update links: a slow check, and then what was done, with Undo. */
export function LinkUpdateNotice() {
    const { t } = useTranslation()
    const { undo, dismiss } = useLinkUpdates()
    const { stage, failure, failed, unsavedCount, ...counts } = useLinkUpdateState()

    if (stage === LINK_STAGE.checking) return <Checking />
    if (stage === LINK_STAGE.checkFailed) {
        return <Callout isProblem title={t('links.checkFailed')} text={t(`failure.${failure}`)} onDismiss={dismiss} />
    }
    if (stage === LINK_STAGE.undone) {
        return <Outcome title={t(failed.length > 0 ? 'links.partlyUndone' : 'links.undone')} failed={failed} />
    }
    if (stage !== LINK_STAGE.updated) return null

    return (
        <Outcome
            title={t('links.updated', describeLinks(t, counts))}
            remark={unsavedCount > 0 && t('links.unsaved', { count: unsavedCount })}
            failed={failed}
        >
            {counts.fileCount > 0 && <Pill label={t('links.undo')} onPress={undo} />}
        </Outcome>
    )
}
