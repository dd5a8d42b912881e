import { useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { Callout, Pill } from '@/components'
import { FAILURE } from '@/folders/errors'
import { useNotebook, useSnapshot } from '@/hooks'
import { LINK_STAGE } from '@/workspaces/links/link-updates'
import { describeLinks } from './broken-links-prompt'

// Most checks end sooner than this, and so move no rows.
const QUIET_MS = 500

const MAX_NAMED = 3

function Checking({ job }) {
    const { t } = useTranslation()
    const [isSlow, setIsSlow] = useState(false)

    useEffect(() => {
        const timer = setTimeout(() => setIsSlow(true), QUIET_MS)
        return () => clearTimeout(timer)
    }, [])

    return isSlow && <Callout title={t('links.checking')} onDismiss={job.dismiss} />
}

/** The sentences about the files that are unsaved, that failed, or that were not reached. */
function describeFiles(t, { unsaved, failed }) {
    const named = failed.filter(({ failure }) => failure !== FAILURE.cancelled).slice(0, MAX_NAMED)
    const others = failed.length - named.length
    return [
        unsaved.length > 0 && t('links.unsaved', { names: unsaved.join(', ') }),
        ...named.map(({ relPath, failure }) => {
            const reason = t([`links.reason.${failure}`, `failure.${failure}`])
            return t('links.failed', { name: relPath, reason })
        }),
        others > 0 && t(named.length > 0 ? 'links.moreLeft' : 'links.left', { count: others })
    ].filter(Boolean).join('\n')
}

function Outcome({ job, stage, isFinished, ...report }) {
    const { t } = useTranslation()
    const isProblem = report.failed.length > 0
    const isUndone = stage === LINK_STAGE.undone
    const title = isUndone
        ? t(isProblem ? 'links.partlyUndone' : 'links.undone')
        : t('links.updated', describeLinks(t, report))
    const text = describeFiles(t, report) || undefined
    const canRetry = isUndone ? isProblem : !isFinished
    const retry = isUndone ? job.undo : job.update
    const canUndo = !isUndone && report.fileCount > 0

    return (
        <Callout isProblem={isProblem} title={title} text={text} onDismiss={job.dismiss}>
            {canRetry && <Pill label={t('common.retry')} onPress={retry} />}
            {canUndo && <Pill label={t('links.undo')} onPress={job.undo} />}
        </Callout>
    )
}

function LinkBanner({ status }) {
    const { t } = useTranslation()
    const { stage, job, failure, done, total } = status

    if (stage === LINK_STAGE.checking) return <Checking job={job} />
    if (stage === LINK_STAGE.checkFailed) {
        const text = t(`failure.${failure}`)
        return (
            <Callout isProblem title={t('links.checkFailed')} text={text} onDismiss={job.dismiss}>
                <Pill label={t('common.retry')} onPress={job.checkAndAsk} />
            </Callout>
        )
    }
    if (stage === LINK_STAGE.broken) {
        return (
            <Callout title={t('links.broken', describeLinks(t, status))}>
                <Pill label={t('links.leave')} onPress={job.leave} />
                <Pill label={t('links.update')} onPress={job.update} />
            </Callout>
        )
    }
    if (stage === LINK_STAGE.writing) {
        return (
            <Callout title={t('links.writing', { done, total })}>
                <Pill label={t('common.cancel')} onPress={job.cancel} />
            </Callout>
        )
    }
    return <Outcome {...status} />
}

const leavesLinksBroken = ({ stage, failed }) => (
    stage === LINK_STAGE.broken || stage === LINK_STAGE.checkFailed || failed?.length > 0
)

/**
 * Where Update links stands in one workspace, or with no `workspaceId` in all of them.
 * With `onlyTrouble`, work that goes well takes no room.
 */
export function LinkBanners({ workspaceId, onlyTrouble }) {
    return useSnapshot(useNotebook().linkUpdates)
        .filter(({ job }) => !workspaceId || job.workspaceId === workspaceId)
        .filter((status) => !onlyTrouble || leavesLinksBroken(status))
        .map((status) => <LinkBanner key={status.job.workspaceId} status={status} />)
}
