import { useMemo } from 'react'
import { useIsFocused } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { FlatList, StyleSheet } from 'react-native'
import {
    column, EmptyState, EntryRow, IconAction, MAIN_ACTION_ROOM, MainAction, Pill, Spinner
} from '@/components'
import { useListing, useSettingValues } from '@/hooks'
import { hasAccess, sortByDate } from '@/workspaces'
import { NoAccess } from '../no-access'
import { describeEntry, iconFor } from './describe-entry'

export function FolderContents({ workspace, relPath, onOpen, onTask }) {
    const { t } = useTranslation()
    const listing = useListing(workspace.id, relPath, useIsFocused())
    const { entries: byName, areNamesOnly, failure, refresh } = listing
    const isByDate = useSettingValues(({ sortBy }) => sortBy === 'date')
    const entries = useMemo(() => {
        return byName && isByDate ? sortByDate(byName) : byName
    }, [byName, isByDate])

    if (!hasAccess(workspace)) return <NoAccess workspace={workspace} />
    if (failure) {
        return (
            <EmptyState title={t('browser.failed')} text={t(`failure.${failure}`)}>
                <Pill label={t('common.retry')} onPress={refresh} />
            </EmptyState>
        )
    }
    // Rows with no dates would jump when the dates came.
    const isWaiting = !entries || (areNamesOnly && isByDate)
    if (isWaiting) return <EmptyState><Spinner size='large' /></EmptyState>

    function renderEntry({ item: entry, index }) {
        const showMenu = () => onTask({ kind: 'menu', entry })
        const menuLabel = t('common.actionsFor', { name: entry.name })
        const isSizeToCome = areNamesOnly && !entry.isDir
        return (
            <EntryRow
                icon={iconFor(entry)}
                name={entry.name}
                detail={isSizeToCome ? t('browser.noSizeYet') : describeEntry(t, entry)}
                isFirst={index === 0}
                isLast={index === entries.length - 1}
                onPress={() => onOpen(entry)}
                onLongPress={showMenu}
            >
                <IconAction icon='more' label={menuLabel} onPress={showMenu} />
            </EntryRow>
        )
    }

    return (
        <>
            {entries.length === 0 && (
                <EmptyState title={t('browser.emptyTitle')} text={t('browser.emptyText')} />
            )}
            {entries.length > 0 && (
                <FlatList
                    data={entries}
                    keyExtractor={(entry) => entry.name}
                    renderItem={renderEntry}
                    initialNumToRender={16}
                    windowSize={7}
                    refreshing={false}
                    contentContainerStyle={[column, styles.list]}
                    onRefresh={refresh}
                />
            )}
            <MainAction label={t('browser.newFile')} onPress={() => onTask({ kind: 'newFile' })} />
        </>
    )
}

const styles = StyleSheet.create({
    list: { paddingBottom: MAIN_ACTION_ROOM }
})
