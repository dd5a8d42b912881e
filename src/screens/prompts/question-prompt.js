import { useTranslation } from 'react-i18next'
import { ScrollView, StyleSheet } from 'react-native'
import { Label, Pill, Prompt } from '@/components'
import { SPACE } from '@/constants'
import { go } from '@/navigation'

// Each question's answers, in order, with the tone of their buttons.
const ANSWERS = {
    restoreDraft: { discard: 'outline', restore: 'solid' },
    finishSave: { discard: 'outline', finish: 'solid' },
    unsaved: { cancel: 'outline', discard: 'outline', save: 'solid' },
    conflict: { cancel: 'outline', reload: 'outline', overwrite: 'outline', keepBoth: 'solid' },
    saveBeforeSharing: { cancel: 'outline', shareSaved: 'outline', save: 'solid' },
    brokenExport: { cancel: 'outline', exportAnyway: 'solid' },
    createNote: { cancel: 'outline', create: 'solid' },
    delete: { cancel: 'outline', delete: 'accent' }
}

const SHOWS_EDITOR = ['restore', 'finish']

export function QuestionPrompt({ question }) {
    const { t } = useTranslation()
    const { kind, name, names, isDir, unsavedNames, canReload } = question
    const answers = Object.entries(ANSWERS[kind]).filter(([answer]) => answer !== 'reload' || canReload)

    function choose(answer) {
        question.answer(answer === 'cancel' ? null : answer)
        if (SHOWS_EDITOR.includes(answer)) go.toEditor()
    }

    return (
        <Prompt
            title={t(`question.${kind}.title`)}
            onDismiss={() => choose('cancel')}
            actions={answers.map(([answer, tone]) => (
                <Pill key={answer} tone={tone} label={t(`answer.${answer}`)} onPress={() => choose(answer)} />
            ))}
        >
            <ScrollView contentContainerStyle={styles.words}>
                <Label strong size='large'>{name ?? names.join('\n')}</Label>
                <Label>{t(`question.${kind}.text`, { context: isDir ? 'folder' : undefined })}</Label>
                {unsavedNames?.length > 0 && (
                    <Label color='accentText'>{t('question.delete.unsaved', { names: unsavedNames.join(', ') })}</Label>
                )}
                {Object.entries(question.broken ?? {}).map(([part, count]) => count > 0 && (
                    <Label key={part} color='accentText'>{t(`question.brokenExport.${part}`, { count })}</Label>
                ))}
            </ScrollView>
        </Prompt>
    )
}

const styles = StyleSheet.create({
    words: { gap: SPACE.near }
})
