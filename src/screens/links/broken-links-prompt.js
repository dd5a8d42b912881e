import { useTranslation } from 'react-i18next'
import { ScrollView, StyleSheet } from 'react-native'
import { Label, Pill, Prompt } from '@/components'
import { SPACE } from '@/constants'
import { SkippedFiles } from '../find/skipped-files'
import { FileName } from '../prompts/file-name'

const UNCHECKED_LINES = 3
const MAX_UNCHECKED_NAMES = 50

/** The values for a sentence about some links in some files. */
export function describeLinks(t, { linkCount, fileCount }) {
    return { count: linkCount, inFiles: t('find.inFiles', { count: fileCount }) }
}

/** Asks whether to mend the links that a rename or a move broke. */
export function BrokenLinksPrompt({ question }) {
    const { t } = useTranslation()
    const { file, linkCount, skipped, unchecked, answer } = question
    const names = unchecked.slice(0, MAX_UNCHECKED_NAMES).join(', ')
    const update = () => answer('update')
    const actions = (
        <>
            <Pill label={t('links.leave')} onPress={() => answer('leave')} />
            {linkCount > 0 && <Pill tone='solid' label={t('links.update')} onPress={update} />}
        </>
    )

    return (
        <Prompt title={t('links.title')} onDismiss={() => answer(null)} actions={actions}>
            <ScrollView contentContainerStyle={styles.words}>
                <FileName file={file} />
                <Label>{t('links.question', describeLinks(t, question))}</Label>
                {names !== '' && (
                    <Label size='small' color='muted' numberOfLines={UNCHECKED_LINES}>
                        {t('links.unchecked', { names })}
                    </Label>
                )}
                <SkippedFiles skipped={skipped} onDownload={() => answer('download')} />
            </ScrollView>
        </Prompt>
    )
}

const styles = StyleSheet.create({
    words: { gap: SPACE.near }
})
