import { useTranslation } from 'react-i18next'
import { ScrollView } from 'react-native'
import { EntryRow, Label, Pill, Prompt } from '@/components'
import { nameOf } from '@/folders/paths'
import { useFolderLabel } from '@/hooks'

export function TabLimitPrompt({ question: { tabs, answer } }) {
    const { t } = useTranslation()
    const folderLabelOf = useFolderLabel()
    const cancel = () => answer(null)
    const unsaved = `${t('editor.unsaved')} · `
    const detailOf = (tab) => (tab.isDirty ? unsaved : '') + folderLabelOf(tab)

    return (
        <Prompt
            title={t('question.tabLimit.title')}
            onDismiss={cancel}
            actions={<Pill label={t('common.cancel')} onPress={cancel} />}
        >
            <Label>{t('question.tabLimit.text', { limit: tabs.length })}</Label>
            <ScrollView>
                {tabs.map((tab, index) => (
                    <EntryRow
                        key={tab.id}
                        icon='close'
                        fill='raised'
                        name={nameOf(tab.relPath)}
                        detail={detailOf(tab)}
                        isFirst={index === 0}
                        isLast={index === tabs.length - 1}
                        onPress={() => answer(tab.id)}
                    />
                ))}
            </ScrollView>
        </Prompt>
    )
}
