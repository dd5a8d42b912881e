import { createDocuments, endStaleNotices } from '@/documents'
import { createEditor } from '@/editor'
import { createSettings } from '@/settings'
import { createDatabase } from '@/storage'
import { createFileActions, createGrants, createWorkspaces } from '@/workspaces'
import { createFileLists } from '@/workspaces/files'
import { createNotebook } from '@/workspaces/notebook'
import { createLifecycle } from './lifecycle'

/**
 * Builds the parts that keep the user's files, and connects them. It takes all that it needs of the
 * platform (see platform.js) and of the user (see src/inbox), so that a test can fail any of it at
 * any moment.
 */
export function connectParts({
    openDatabase, setDatabaseAside, folderProvider, loadLinkSearch, hash, newId, clock, inbox
}) {
    const { ask, notify, retract } = inbox
    const database = createDatabase({ openDatabase, setDatabaseAside })
    const { storage } = database
    const settings = createSettings({ storage, notify })
    const workspaces = createWorkspaces({ storage, folderProvider, clock, notify })
    const { folderOf, onFiles, onMissing } = workspaces
    const fileLists = createFileLists({ folderOf, onFiles, onMissing, clock })
    workspaces.subscribe(() => fileLists.followBookmarks(workspaces.getSnapshot()))

    const editor = createEditor({ clock, newId })
    const documents = createDocuments({
        workspaces, settings, storage, editor, clock, hash, newId, ask, notify
    })
    const { openFiles } = documents
    const fileActions = createFileActions({ workspaces, openFiles, ask, notify })
    const grants = createGrants({
        workspaces, openFiles, folderProvider, clock, newId, ask, notify
    })
    endStaleNotices({ documents, editor, workspaces, retract })

    const notebook = createNotebook({
        workspaces, fileLists, documents, loadLinkSearch, storage, clock, ask, notify
    })
    const { linkUpdates } = notebook
    fileActions.onMoved(linkUpdates.afterMove)

    const lifecycle = createLifecycle({
        database, settings, workspaces, fileLists, documents, grants, linkUpdates, notify
    })
    return {
        database, settings, workspaces, fileLists, editor, documents, fileActions, grants, notebook,
        lifecycle
    }
}
