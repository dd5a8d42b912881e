import { useTranslation } from 'react-i18next'
import { ScrollView } from 'react-native'
import { EntryRow, Pill, Prompt } from '@/components'
import { useDocuments, usePlace, useSitePreview } from '@/hooks'
import { go } from '@/navigation'
import { PROBLEM } from '@/server'

export function ProblemList({ problems, onClose }) {
    const { t } = useTranslation()
    const preview = useSitePreview()
    const place = usePlace()
    const documents = useDocuments()

    async function goTo(problem) {
        onClose()
        if (problem.kind === PROBLEM.notAllowed) return preview.askAgain()
        const choice = documents.recordChoice()
        const found = await preview.locate(problem)
        const target = { line: found?.line, edit: true }
        if (found && await place.openAt(found.file, target, { choice })) go.toEditor()
    }

    function detailOf({ kind, relPath, line }) {
        if (kind === PROBLEM.notAllowed) return t('page.askAgain')
        return line ? t('page.atLine', { relPath, line }) : relPath
    }

    return (
        <Prompt
            title={t('page.problems')}
            onDismiss={onClose}
            actions={<Pill label={t('page.closeProblems')} onPress={onClose} />}
        >
            <ScrollView>
                {problems.map((problem, index) => (
                    <EntryRow
                        key={problem.id}
                        icon={problem.kind === PROBLEM.script ? 'code' : 'file'}
                        fill='raised'
                        name={t(`page.problem.${problem.kind}`, { text: problem.text })}
                        detail={detailOf(problem)}
                        isFirst={index === 0}
                        isLast={index === problems.length - 1}
                        onPress={() => goTo(problem)}
                    />
                ))}
            </ScrollView>
        </Prompt>
    )
}
