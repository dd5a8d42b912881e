import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { FlatList, StyleSheet, View } from 'react-native'
import { SIZE, SPACE } from '@/constants'
import { parentOf, segmentsOf } from '@/folders/paths'
import { useListing, useWorkspace, useWorkspaceDetail, useWorkspaceList } from '@/hooks'
import { EntryRow } from './entry-row'
import { IconAction } from './icon-action'
import { Label } from './label'
import { Pill } from './pill'
import { Prompt } from './prompt'
import { Spinner } from './spinner'

function WorkspaceRow({ item: workspace, onEnter, ...row }) {
    const detail = useWorkspaceDetail(workspace)
    const enter = () => onEnter({ workspaceId: workspace.id, relPath: '' })

    return <EntryRow {...row} name={workspace.name} detail={detail} onPress={enter} />
}

function SubfolderRow({ item: { relPath, name }, onEnter, ...row }) {
    return <EntryRow {...row} name={name} onPress={() => onEnter(relPath)} />
}

function Rows({ Row, items, emptyText, onEnter }) {
    const empty = emptyText ? <Label size='small' color='muted'>{emptyText}</Label> : <Spinner />
    const renderRow = ({ item, index }) => (
        <Row
            item={item}
            icon='folder'
            fill='raised'
            isFirst={index === 0}
            isLast={index === items.length - 1}
            onEnter={onEnter}
        />
    )

    return (
        <FlatList
            data={items}
            keyExtractor={(item) => item.id ?? item.relPath}
            ListEmptyComponent={empty}
            renderItem={renderRow}
        />
    )
}

function Workspaces({ onEnter }) {
    return <Rows Row={WorkspaceRow} items={useWorkspaceList()} onEnter={onEnter} />
}

function Subfolders({ folder: { workspaceId, relPath }, onEnter }) {
    const { t } = useTranslation()
    const { entries, failure } = useListing(workspaceId, relPath)
    const folders = (entries ?? []).filter((entry) => entry.isDir)
    const emptyText = failure ? t(`failure.${failure}`) : entries && t('chooser.empty')
    const enter = (subfolder) => onEnter({ workspaceId, relPath: subfolder })

    return <Rows Row={SubfolderRow} items={folders} emptyText={emptyText} onEnter={enter} />
}

/**
 * The folder's own name stands on a line of its own, so that a long path cannot push it out of
 * sight.
 */
function FolderName({ folder }) {
    const { t } = useTranslation()
    const workspace = useWorkspace(folder?.workspaceId)
    const names = folder
        ? [workspace?.name, ...segmentsOf(folder.relPath)]
        : [t('workspaces.title')]
    const above = names.slice(0, -1).join(' / ')

    return (
        <View style={styles.names}>
            {above !== '' && (
                <Label size='small' color='muted' numberOfLines={1} ellipsizeMode='head'>
                    {above}
                </Label>
            )}
            <Label strong>{names.at(-1)}</Label>
        </View>
    )
}

/**
 * A dialog that walks folders from `start`, and gives the chosen `{ workspaceId, relPath }`. With
 * `anyWorkspace` it can go up to the list of workspaces, which is the folder `null`. `subject`
 * stands above, and `children` below.
 */
export function FolderChooser({
    title, subject, confirmLabel, start = null, anyWorkspace, isBusy, children,
    onWalk, onChoose, onDismiss
}) {
    const { t } = useTranslation()
    const [folder, setFolder] = useState(start)
    const canGoUp = folder && (folder.relPath !== '' || anyWorkspace)

    function walkTo(next) {
        if (isBusy) return
        setFolder(next)
        onWalk?.(next)
    }

    const goUp = () => walkTo(
        folder.relPath ? { ...folder, relPath: parentOf(folder.relPath) } : null
    )
    const choose = () => onChoose(folder)

    return (
        <Prompt
            title={title}
            isBusy={isBusy}
            onDismiss={onDismiss}
            actions={(
                <>
                    <Pill label={t('common.cancel')} onPress={onDismiss} />
                    <Pill
                        tone='solid'
                        label={confirmLabel}
                        disabled={!folder || isBusy}
                        onPress={choose}
                    />
                </>
            )}
        >
            {subject && <Label numberOfLines={3}>{subject}</Label>}
            <View style={styles.folder}>
                <IconAction
                    icon='back'
                    label={t('chooser.up')}
                    disabled={!canGoUp || isBusy}
                    onPress={goUp}
                />
                <FolderName folder={folder} />
            </View>
            <View style={styles.list}>
                {folder && <Subfolders folder={folder} onEnter={walkTo} />}
                {!folder && <Workspaces onEnter={walkTo} />}
            </View>
            {children}
        </Prompt>
    )
}

const styles = StyleSheet.create({
    folder: { flexDirection: 'row', alignItems: 'center', gap: SPACE.near },
    names: { flex: 1 },
    list: { flexShrink: 1, height: SIZE.dialog / 2 }
})
