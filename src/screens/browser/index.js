import { useEffect, useState } from 'react'
import { useIsFocused, useNavigation, useRoute } from '@react-navigation/native'
import { useTranslation } from 'react-i18next'
import { IconAction, Screen } from '@/components'
import { nameOf, parentOf } from '@/folders/paths'
import { useDocuments, useWorkspace } from '@/hooks'
import { go, ROUTE } from '@/navigation'
import { hasAccess } from '@/workspaces'
import { OpenTabsButton } from '../editor/open-tabs-button'
import { LinkBanners } from '../links/link-banners'
import { ServerButton } from '../server'
import { useOpenFile } from '../use-open-file'
import { Breadcrumb } from './breadcrumb'
import { FileTask } from './file-task'
import { FolderContents } from './folder-contents'
import { SortMenu } from './sort-menu'

export function BrowserScreen() {
    const { t } = useTranslation()
    const { workspaceId, relPath = '' } = useRoute().params ?? {}
    const navigation = useNavigation()
    const isFocused = useIsFocused()
    const openFile = useOpenFile(workspaceId)
    const { cancelOpening } = useDocuments()
    const workspace = useWorkspace(workspaceId)
    const [task, setTask] = useState(null)

    useEffect(() => {
        if (isFocused && !workspace) navigation.popTo(ROUTE.workspaces)
    }, [isFocused, workspace, navigation])

    if (!workspace) return null

    /** A file that is still on its way would take the user out of the dialog. */
    function changeTask(next) {
        if (next) cancelOpening()
        setTask(next)
    }

    const find = () => go.toFind(workspaceId)
    const open = (entry) => entry.isDir ? go.toFolder(workspaceId, entry.relPath) : openFile(entry)
    const folder = { relPath, onOpen: open, onTask: changeTask }

    /** Back to that folder's screen, or to a new one if a reload has left it none. */
    function goUpTo(above) {
        const { routes } = navigation.getState()
        const index = routes.findIndex(({ name, params }) => name === ROUTE.browser
            && params.workspaceId === workspaceId
            && (params.relPath ?? '') === above)
        if (index >= 0) navigation.pop(routes.length - 1 - index)
        else navigation.replace(ROUTE.browser, { workspaceId, relPath: above })
    }

    return (
        <Screen
            title={nameOf(relPath) || workspace.name}
            onBack={() => (relPath ? goUpTo(parentOf(relPath)) : go.toWorkspaces())}
            actions={(
                <>
                    <OpenTabsButton />
                    <IconAction icon='search' label={t('find.title')} onPress={find} />
                    <ServerButton workspaceId={workspaceId} relPath={relPath} />
                    <IconAction
                        icon='newFolder'
                        label={t('browser.newFolder')}
                        disabled={!hasAccess(workspace)}
                        onPress={() => changeTask({ kind: 'newFolder' })}
                    />
                </>
            )}
        >
            {isFocused && <LinkBanners workspaceId={workspaceId} />}
            <Breadcrumb workspace={workspace} relPath={relPath} onPress={goUpTo}>
                <SortMenu />
            </Breadcrumb>
            <FolderContents workspace={workspace} {...folder} />
            {task && isFocused && <FileTask task={task} workspaceId={workspaceId} {...folder} />}
        </Screen>
    )
}
