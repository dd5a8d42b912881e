import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { FolderChooser, Label } from '@/components'
import { FAILURE, failureOf } from '@/folders/errors'
import { isWithin, nameOf, parentOf } from '@/folders/paths'
import { useFileActions, useWorkspace } from '@/hooks'
import { SubmissionState, useSubmission } from './submission'

/** Asks where `entry` should go, and stays open until it is there. */
export function MovePrompt({ entry, onClose }) {
    const { t } = useTranslation()
    const { workspaceId, relPath, name } = entry
    const fileActions = useFileActions()
    const workspace = useWorkspace(workspaceId)
    const [target, setTarget] = useState(parentOf(relPath))
    const move = (to, signal) => fileActions.move(workspaceId, relPath, to, { signal })
    const submission = useSubmission(move, onClose)

    function walkTo(folder) {
        setTarget(folder.relPath)
        submission.clearError()
    }

    function describeProblem() {
        const { error } = submission
        if (isWithin(target, relPath)) return t(`failure.${FAILURE.intoItself}`)
        if (error?.kind !== FAILURE.exists) return error && t(`failure.${failureOf(error)}`)
        const folder = nameOf(target) || workspace.name
        return t('browser.clash', { name, folder, other: nameOf(error.relPath) })
    }

    const problem = describeProblem()

    return (
        <FolderChooser
            title={t('browser.move')}
            subject={t('browser.moveTo', { name })}
            confirmLabel={t('browser.moveHere')}
            start={{ workspaceId, relPath: parentOf(relPath) }}
            isBusy={submission.isBusy}
            onWalk={walkTo}
            onChoose={(folder) => submission.submit(folder.relPath)}
            onDismiss={onClose}
        >
            {problem && <Label role='alert' size='small' color='accentText'>{problem}</Label>}
            <SubmissionState submission={submission} kind='move' workspaceId={workspaceId} />
        </FolderChooser>
    )
}
