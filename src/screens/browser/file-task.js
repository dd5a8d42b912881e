import { useTranslation } from 'react-i18next'
import { ActionSheet, FolderChooser } from '@/components'
import { useFileActions, useSharing } from '@/hooks'
import { NamePrompt } from './name-prompt'

/** The sheet or dialog for what the user is doing in the folder at `relPath`. A task is `{ kind, entry }`. */
export function FileTask({ task: { kind, entry }, workspaceId, relPath, onTask, onOpen }) {
    const { t } = useTranslation()
    const fileActions = useFileActions()
    const sharing = useSharing()
    const end = () => onTask(null)

    if (kind === 'menu') {
        const share = () => sharing.shareFile({ workspaceId, relPath: entry.relPath })
        const actions = [
            ...entry.isDir ? [] : [{ icon: 'share', label: t('sharing.shareFile'), run: share }],
            { icon: 'edit', label: t('browser.rename'), run: () => onTask({ kind: 'rename', entry }) },
            { icon: 'move', label: t('browser.move'), run: () => onTask({ kind: 'move', entry }) },
            { icon: 'remove', label: t('browser.delete'), color: 'accentText', run: () => fileActions.remove(workspaceId, entry.relPath) }
        ]
        return <ActionSheet title={entry.name} actions={actions} onClose={end} />
    }

    if (kind === 'move') {
        function move(place) {
            end()
            fileActions.move(workspaceId, entry.relPath, place.relPath)
        }
        return (
            <FolderChooser
                title={t('browser.move')}
                confirmLabel={t('browser.moveHere')}
                start={{ workspaceId, relPath }}
                without={entry.relPath}
                onChoose={move}
                onDismiss={end}
            />
        )
    }

    const submit = {
        newFile: async (name) => {
            onOpen({ relPath: await fileActions.newFile(workspaceId, relPath, name) })
        },
        newFolder: (name) => fileActions.newFolder(workspaceId, relPath, name),
        rename: (name) => fileActions.rename(workspaceId, entry.relPath, name)
    }
    return (
        <NamePrompt
            title={t(`browser.${kind}`)}
            confirmLabel={t(entry ? 'browser.rename' : 'browser.create')}
            hint={kind === 'newFile' ? t('browser.extensionHint') : undefined}
            initialName={entry?.name}
            onSubmit={submit[kind]}
            onClose={end}
        />
    )
}
