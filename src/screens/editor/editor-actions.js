import { useTranslation } from 'react-i18next'
import { IconAction, keepsFocus } from '@/components'
import { TAB_STATUS } from '@/documents'
import { useInboxState } from '@/hooks'
import { LANGUAGE } from '@/text'
import { OpenPageButton } from '../page'
import { ServerButton } from '../server'
import { ModePills } from './mode-controls'

export function EditorActions({ tab, view, onSearch, onSave }) {
    const { t } = useTranslation()
    const isReady = tab.status === TAB_STATUS.ready
    // That dialog has a Save of its own, which may be for another tab.
    const isAskingToSave = useInboxState(({ questions }) => questions[0]?.kind === 'unsaved')

    return (
        <>
            {view.modes.length === 3 && <ModePills view={view} />}
            {tab.language === LANGUAGE.html && isReady && <OpenPageButton tab={tab} />}
            <IconAction icon='search' label={t('search.open')} disabled={!isReady} onPress={onSearch} />
            <ServerButton isFile workspaceId={tab.workspaceId} relPath={tab.relPath} />
            <IconAction
                {...keepsFocus}
                aria-hidden={isAskingToSave}
                icon='save'
                label={t('editor.save')}
                color={tab.isDirty ? 'accentText' : 'text'}
                isBusy={tab.isSaving}
                disabled={!isReady || (tab.readOnly && !tab.isDirty)}
                onPress={onSave}
            />
        </>
    )
}
