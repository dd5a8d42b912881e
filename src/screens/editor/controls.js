import { memo } from 'react'
import { useTranslation } from 'react-i18next'
import { StyleSheet, View } from 'react-native'
import { IconAction, keepsFocus, Pill } from '@/components'
import { RADIUS, SIZE, SPACE } from '@/constants'
import { TAB_STATUS, VIEW_MODE } from '@/documents'
import { useDocuments, useFront, useInboxState, usePalette } from '@/hooks'
import { LANGUAGE } from '@/text'
import { OpenPageButton } from '../page'
import { ServerButton } from '../server'

/** A tablet's three modes, in the header. */
const ModePills = memo(function ModePills({ current }) {
    const { t } = useTranslation()
    const { setMode } = useFront()

    return (
        <View style={styles.pills}>
            {Object.values(VIEW_MODE).map((mode) => (
                <Pill
                    key={mode}
                    label={t(`mode.${mode}`)}
                    selected={mode === current}
                    onPress={() => setMode(mode)}
                />
            ))}
        </View>
    )
})

/** A phone's switch between editing and the preview, beside the formatting bar. */
export function ModeToggle({ view, style }) {
    const { t } = useTranslation()
    const { setMode } = useFront()
    const palette = usePalette()
    const colours = { backgroundColor: palette.text, borderColor: palette.line }

    return (
        <IconAction
            icon={view.nextMode}
            label={t(`mode.${view.nextMode}`)}
            color='background'
            style={[styles.toggle, colours, style]}
            onPress={() => setMode(view.nextMode)}
        />
    )
}

export function EditorActions({ view, onSearch }) {
    const { t } = useTranslation()
    const documents = useDocuments()
    const { tab } = view
    const isReady = tab.status === TAB_STATUS.ready
    // That dialog has a Save of its own, which may be for another tab.
    const isAskingToSave = useInboxState(({ questions }) => questions[0]?.kind === 'unsaved')

    return (
        <>
            {view.modes.length === 3 && <ModePills current={view.mode} />}
            {tab.language === LANGUAGE.html && isReady && <OpenPageButton tab={tab} />}
            <IconAction
                icon='search'
                label={t('search.open')}
                disabled={!isReady}
                onPress={onSearch}
            />
            <ServerButton isFile workspaceId={tab.workspaceId} relPath={tab.relPath} />
            <IconAction
                {...keepsFocus}
                aria-hidden={isAskingToSave}
                icon='save'
                label={t('editor.save')}
                color={tab.isDirty ? 'accentText' : 'text'}
                isBusy={tab.isSaving}
                disabled={!isReady || (tab.readOnly && !tab.isDirty)}
                onPress={() => documents.save(tab.id)}
            />
        </>
    )
}

const styles = StyleSheet.create({
    pills: {
        flexShrink: 1,
        flexDirection: 'row',
        flexWrap: 'wrap',
        justifyContent: 'flex-end',
        columnGap: SPACE.near,
        marginRight: SPACE.near
    },
    // The border keeps the button visible over a page of its own colour.
    toggle: { width: SIZE.bar, height: SIZE.bar, borderWidth: 1, borderRadius: RADIUS.card }
})
