import { useTranslation } from 'react-i18next'
import { ScrollView, StyleSheet } from 'react-native'
import { Label, Pill, Prompt } from '@/components'
import { SPACE } from '@/constants'
import { go } from '@/navigation'
import { answersTo } from './answers'
import { Differences, useDifferences } from './differences'
import { FileName } from './file-name'

const SHOWS_EDITOR = ['restore', 'finish']

const times = new Intl.DateTimeFormat(undefined, { day: 'numeric', month: 'short', hour: 'numeric', minute: '2-digit' })

/** Which wording of the question's text fits. */
function contextOf({ isDir, canMerge, isCutShort, name, pickedName, hasDrafts }) {
    if (isDir) return 'folder'
    if (canMerge) return 'merge'
    if (isCutShort) return 'cutShort'
    if (pickedName && pickedName === name) return 'sameName'
    return hasDrafts === false ? 'noDraft' : undefined
}

function FileNames({ files, color }) {
    return files.map((file) => <FileName key={`${file.workspaceId} ${file.relPath}`} file={file} color={color} />)
}

function QuestionWords({ question, differences }) {
    const { t } = useTranslation()
    const { kind, file, files = file ? [file] : [], name, pickedName, removedWorkspace, draftedAt } = question
    const { unsavedFiles = [], broken = {} } = question
    const time = draftedAt && times.format(new Date(draftedAt))

    return (
        <ScrollView contentContainerStyle={styles.words}>
            {removedWorkspace && <Label>{t('question.removingWorkspace', { name: removedWorkspace })}</Label>}
            <FileNames files={files} />
            <Label>{t(`question.${kind}.text`, { context: contextOf(question), name, pickedName, time })}</Label>
            <Differences found={differences} />
            {unsavedFiles.length > 0 && <Label color='accentText'>{t('question.delete.unsaved')}</Label>}
            <FileNames files={unsavedFiles} color='accentText' />
            {Object.entries(broken).map(([part, count]) => count > 0 && (
                <Label key={part} color='accentText'>{t(`question.brokenExport.${part}`, { count })}</Label>
            ))}
        </ScrollView>
    )
}

export function QuestionPrompt({ question }) {
    const { t } = useTranslation()
    const differences = useDifferences(question.findDifferences)

    function choose(answer) {
        question.answer(answer === 'cancel' ? null : answer)
        if (SHOWS_EDITOR.includes(answer)) go.toEditor()
    }

    return (
        <Prompt
            title={t(`question.${question.kind}.title`)}
            isGrowing={differences === undefined}
            isLong={Boolean(question.findDifferences)}
            needsAnswer={Boolean(question.draftedAt)}
            onDismiss={() => choose('cancel')}
            actions={answersTo(question).map(([answer, tone]) => (
                <Pill key={answer} tone={tone} label={t(`answer.${answer}`)} onPress={() => choose(answer)} />
            ))}
        >
            <QuestionWords question={question} differences={differences} />
        </Prompt>
    )
}

const styles = StyleSheet.create({
    words: { gap: SPACE.near }
})
