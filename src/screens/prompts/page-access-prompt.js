import { useTranslation } from 'react-i18next'
import { ScrollView, StyleSheet } from 'react-native'
import { Label, Pill, Prompt } from '@/components'
import { SPACE } from '@/constants'
import { useWorkspace } from '@/hooks'
import { FileName } from './file-name'

/** A previewed page has asked for a file that is no part of a site. Refusing is the way that stands out. */
export function PageAccessPrompt({ question: { page, file, answer } }) {
    const { t } = useTranslation()
    const workspace = useWorkspace(page.workspaceId)?.name
    const refuse = () => answer(null)
    const actions = (
        <>
            <Pill label={t('page.access.allow')} onPress={() => answer('allow')} />
            <Pill tone='solid' label={t('page.access.refuse')} onPress={refuse} />
        </>
    )

    return (
        <Prompt title={t('page.access.title')} onDismiss={refuse} actions={actions}>
            <ScrollView contentContainerStyle={styles.words}>
                <FileName file={file} />
                <Label>{t('page.access.text', { page: page.relPath, workspace })}</Label>
            </ScrollView>
        </Prompt>
    )
}

const styles = StyleSheet.create({
    words: { gap: SPACE.near }
})
