import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { FlatList, StyleSheet, View } from 'react-native'
import { SIZE, SPACE } from '@/constants'
import { joinPath, parentOf } from '@/folders/paths'
import { useListing, useWorkspace, useWorkspaceList } from '@/hooks'
import { EntryRow } from './entry-row'
import { IconAction } from './icon-action'
import { Label } from './label'
import { Pill } from './pill'
import { Prompt } from './prompt'
import { Spinner } from './spinner'

function Rows({ rows, emptyText }) {
    return (
        <FlatList
            data={rows}
            ListEmptyComponent={emptyText ? <Label size='small' color='muted'>{emptyText}</Label> : <Spinner />}
            renderItem={({ item: { key, ...row }, index }) => (
                <EntryRow icon='folder' fill='raised' isFirst={index === 0} isLast={index === rows.length - 1} {...row} />
            )}
        />
    )
}

function WorkspaceRows({ onEnter }) {
    const workspaces = useWorkspaceList()
    const rows = workspaces.map(({ id, name }) => ({ key: id, name, onPress: () => onEnter({ workspaceId: id, relPath: '' }) }))

    return <Rows rows={rows} />
}

function SubfolderRows({ place: { workspaceId, relPath }, without, onEnter }) {
    const { t } = useTranslation()
    const { entries, failure } = useListing(workspaceId, relPath)
    const rows = (entries ?? [])
        .filter((entry) => entry.isDir && entry.relPath !== without)
        .map((entry) => ({ key: entry.name, name: entry.name, onPress: () => onEnter({ workspaceId, relPath: entry.relPath }) }))

    return <Rows rows={rows} emptyText={failure ? t(`failure.${failure}`) : entries && t('chooser.empty')} />
}

/**
 * A dialog that walks folders from `start`, and gives the chosen `{ workspaceId, relPath }`. With `anyWorkspace`
 * it can go up to the list of workspaces, which is the place `null`. `without` is a relPath to leave out.
 */
export function FolderChooser({ title, confirmLabel, start = null, anyWorkspace, without, onChoose, onDismiss }) {
    const { t } = useTranslation()
    const [place, setPlace] = useState(start)
    const workspace = useWorkspace(place?.workspaceId)
    const canGoUp = place && (place.relPath !== '' || anyWorkspace)
    const goUp = () => setPlace(place.relPath ? { ...place, relPath: parentOf(place.relPath) } : null)

    return (
        <Prompt
            title={title}
            onDismiss={onDismiss}
            actions={(
                <>
                    <Pill label={t('common.cancel')} onPress={onDismiss} />
                    <Pill tone='solid' label={confirmLabel} disabled={!place} onPress={() => onChoose(place)} />
                </>
            )}
        >
            <View style={styles.place}>
                <IconAction icon='back' label={t('chooser.up')} disabled={!canGoUp} onPress={goUp} />
                <Label strong numberOfLines={1} ellipsizeMode='head'>
                    {place ? joinPath(workspace?.name, place.relPath) : t('workspaces.title')}
                </Label>
            </View>
            <View style={styles.list}>
                {place ? <SubfolderRows place={place} without={without} onEnter={setPlace} /> : <WorkspaceRows onEnter={setPlace} />}
            </View>
        </Prompt>
    )
}

const styles = StyleSheet.create({
    place: { flexDirection: 'row', alignItems: 'center', gap: SPACE.near },
    list: { flexShrink: 1, height: SIZE.dialog / 2 }
})
