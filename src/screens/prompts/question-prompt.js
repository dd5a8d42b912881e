import { useTranslation } from 'react-i18next'
import { ScrollView, StyleSheet } from 'react-native'
import { Label, Pill, Prompt } from '@/components'
import { SPACE } from '@/constants'
import { answersTo } from '@/inbox'
import { go } from '@/navigation'
import { Differences, useDifferences } from './differences'
import { FileName } from './file-name'

const SHOWS_EDITOR = ['restore', 'finish']

const times = new Intl.DateTimeFormat(undefined, {
    day: 'numeric', month: 'short', hour: 'numeric', minute: '2-digit'
})

/** Which wording of the question's text fits: `text_<context>` in the translations. */
function contextOf({ isDir, isUndone, canMerge, isCutShort, name, pickedName, hasDrafts }) {
    if (isDir) return 'folder'
    if (isUndone) return 'undone'
    if (canMerge) return 'merge'
    if (isCutShort) return 'cutShort'
    if (pickedName && pickedName === name) return 'sameName'
    return hasDrafts === false ? 'noDraft' : undefined
}

function toneOf(answer, main) {
    if (answer !== main) return 'outline'
    return answer === 'delete' ? 'accent' : 'solid'
}

const Warning = ({ children }) => <Label color='accentText'>{children}</Label>

const FileNames = ({ files, color }) => files.map((file) => (
    <FileName key={`${file.workspaceId} ${file.relPath}`} file={file} color={color} />
))

function QuestionWords({ question, differences }) {
    const { t } = useTranslation()
    const { kind, file, files = file ? [file] : [], name, pickedName, draftedAt } = question
    const { removedWorkspace, unsavedFiles = [], broken = {} } = question
    const time = draftedAt && times.format(new Date(draftedAt))
    const context = contextOf(question)

    return (
        <ScrollView contentContainerStyle={styles.words}>
            {removedWorkspace && (
                <Label>{t('question.removingWorkspace', { name: removedWorkspace })}</Label>
            )}
            <FileNames files={files} />
            <Label>{t(`question.${kind}.text`, { context, name, pickedName, time })}</Label>
            <Differences found={differences} />
            {unsavedFiles.length > 0 && <Warning>{t('question.delete.unsaved')}</Warning>}
            <FileNames files={unsavedFiles} color='accentText' />
            {Object.entries(broken).map(([part, count]) => count > 0 && (
                <Warning key={part}>{t(`question.brokenExport.${part}`, { count })}</Warning>
            ))}
        </ScrollView>
    )
}

export function QuestionPrompt({ question }) {
    const { t } = useTranslation()
    const differences = useDifferences(question.findDifferences)
    const { answers, main } = answersTo(question)

    function choose(answer) {
        question.answer(answer === 'cancel' ? null : answer)
        if (SHOWS_EDITOR.includes(answer)) go.toEditor()
    }

    return (
        <Prompt
            title={t(`question.${question.kind}.title`)}
            isGrowing={differences === undefined}
            isLong={Boolean(question.findDifferences)}
            needsAnswer={!answers.includes('cancel')}
            onDismiss={() => choose('cancel')}
            actions={answers.map((answer) => (
                <Pill
                    key={answer}
                    tone={toneOf(answer, main)}
                    label={t(`answer.${answer}`)}
                    onPress={() => choose(answer)}
                />
            ))}
        >
            <QuestionWords question={question} differences={differences} />
        </Prompt>
    )
}

const styles = StyleSheet.create({
    words: { gap: SPACE.near }
})
