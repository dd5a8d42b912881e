import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { ActionSheet } from '@/components/action-sheet'
import { FAILURE, FolderError } from '@/folders/errors'
import { parentOf } from '@/folders/paths'
import { useFileActions, useFileLists, useNotebook, useSharing } from '@/hooks'
import { nameForToday, renamed, splitName, withExtension } from '@/workspaces'
import { MovePrompt } from './move-prompt'
import { NamePrompt } from './name-prompt'

function useNamesIn(workspaceId, relPath) {
    return (useFileLists().lastListed(workspaceId, relPath) ?? []).map(({ name }) => name)
}

function EntryMenu({ entry, onTask, onClose }) {
    const { t } = useTranslation()
    const fileActions = useFileActions()
    const sharing = useSharing()
    const { workspaceId, relPath } = entry
    const share = () => sharing.shareFile({ workspaceId, relPath })
    const remove = () => fileActions.remove(workspaceId, relPath)
    const actions = [
        ...entry.isDir ? [] : [{ icon: 'share', label: t('sharing.shareFile'), run: share }],
        { icon: 'edit', label: t('browser.rename'), run: () => onTask({ kind: 'rename', entry }) },
        { icon: 'move', label: t('browser.move'), run: () => onTask({ kind: 'move', entry }) },
        { icon: 'remove', label: t('browser.delete'), color: 'accentText', run: remove }
    ]

    return <ActionSheet title={entry.name} actions={actions} onClose={onClose} />
}

function RenamePrompt({ entry, onClose }) {
    const fileActions = useFileActions()
    const notebook = useNotebook()
    const { workspaceId, relPath } = entry
    const siblings = useNamesIn(workspaceId, parentOf(relPath))
    const [stem, extension] = entry.isDir ? [entry.name, ''] : splitName(entry.name)

    async function rename(name, signal, isWarned) {
        const newName = renamed(entry, name.trim())
        if (!isWarned && await notebook.wouldLoseWikiLinks(entry, newName, signal)) {
            throw new FolderError(FAILURE.losesWikiLinks, relPath)
        }
        await fileActions.rename(workspaceId, relPath, name, { signal })
    }

    return (
        <NamePrompt
            kind='rename'
            workspaceId={workspaceId}
            stem={stem}
            extension={extension}
            complete={(name) => renamed(entry, name)}
            siblings={siblings.filter((name) => name !== entry.name)}
            onSubmit={rename}
            onClose={onClose}
        />
    )
}

function NewFilePrompt({ workspaceId, relPath, onOpen, onClose }) {
    const fileActions = useFileActions()
    const siblings = useNamesIn(workspaceId, relPath)
    const [suggestion] = useState(() => nameForToday(siblings))

    async function create(name, signal) {
        const made = await fileActions.newFile(workspaceId, relPath, name, { signal })
        if (signal.aborted) return
        // A picture's screen comes up at once, and this dialog must not wait beneath it.
        onClose()
        onOpen({ relPath: made })
    }

    return (
        <NamePrompt
            kind='newFile'
            workspaceId={workspaceId}
            stem={suggestion}
            complete={withExtension}
            siblings={siblings}
            onSubmit={create}
            onClose={onClose}
        />
    )
}

function NewFolderPrompt(props) {
    const { workspaceId, relPath } = props
    const fileActions = useFileActions()
    const create = (name, signal) => fileActions.newFolder(workspaceId, relPath, name, { signal })

    return <NamePrompt kind='newFolder' {...props} onSubmit={create} />
}

const DIALOGS = {
    menu: EntryMenu,
    rename: RenamePrompt,
    move: MovePrompt,
    newFile: NewFilePrompt,
    newFolder: NewFolderPrompt
}

/**
 * The sheet or dialog for what the user is doing in the folder at `relPath`. A task is
 * `{ kind, entry }`.
 */
export function FileTask({ task: { kind, entry }, ...props }) {
    const Dialog = DIALOGS[kind]

    return <Dialog {...props} entry={entry} onClose={() => props.onTask(null)} />
}
