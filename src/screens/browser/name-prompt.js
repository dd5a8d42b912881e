import { useRef, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { Field, Pill, Prompt } from '@/components'
import { FAILURE, failureOf } from '@/folders/errors'
import { isLikelyAccepted } from '@/workspaces'
import { SubmissionState, useSubmission } from './submission'

/**
 * Asks for a name, and stays open with the reason when `onSubmit(name, signal)` refuses it. `kind`
 * picks its words. The field starts with `stem`, selected, and `extension`. `complete(name)` gives
 * the name that would be used.
 */
export function NamePrompt({
    kind, workspaceId, stem = '', extension = '', complete, siblings, onSubmit, onClose
}) {
    const { t } = useTranslation()
    const input = useRef(null)
    const [name, setName] = useState(stem + extension)
    const submission = useSubmission(onSubmit, onClose)
    const { isBusy, error } = submission
    // This refusal is only a warning, which a second try overrules.
    const isWarned = error?.kind === FAILURE.losesWikiLinks
    const confirm = t(`browser.confirm.${isWarned ? 'anyway' : kind}`)
    const submit = () => submission.submit(name, isWarned)

    const typed = name.trim()
    const completed = typed && complete ? complete(typed) : typed
    const hasHint = completed !== typed && isLikelyAccepted(typed, completed, siblings)

    function selectStem() {
        // A phone's field has the first, and a browser's the second.
        const select = input.current.setSelection ?? input.current.setSelectionRange
        if (name === stem + extension) select.call(input.current, 0, stem.length)
    }

    function change(text) {
        setName(text)
        submission.clearError()
    }

    return (
        <Prompt
            hasField
            title={t(`browser.${kind}`)}
            onDismiss={onClose}
            actions={(
                <>
                    <Pill label={t('common.cancel')} onPress={onClose} />
                    <Pill tone='solid' label={confirm} disabled={isBusy} onPress={submit} />
                </>
            )}
        >
            <Field
                ref={input}
                autoFocus
                label={t('browser.name')}
                hint={hasHint && t('browser.named', { name: completed })}
                error={error && t(`failure.${failureOf(error)}`)}
                value={name}
                returnKeyType='done'
                submitBehavior='submit'
                blurOnSubmit={false}
                onFocus={selectStem}
                onChangeText={change}
                onSubmitEditing={submit}
            />
            <SubmissionState submission={submission} kind={kind} workspaceId={workspaceId} />
        </Prompt>
    )
}
