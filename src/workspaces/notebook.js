import { createFileTexts, createUnsavedTexts } from './files'
import { createFileEditor, createLinkUpdates, findLinkingNotes } from './links'
import { createFolderSearch, createViewedFiles } from './search'

/** What works on all of a workspace's notes at once. `tabs` has the calls of `documents` that it needs. */
export function createNotebook({ fileLists, folderOf, onFiles, tabs }) {
    const getTabs = () => tabs.getSnapshot().tabs
    const unsavedTextsOf = createUnsavedTexts({ getTabs, textOf: tabs.textOf })
    const fileTexts = createFileTexts({ folderOf, onFiles, unsavedTextsOf })
    const viewedIn = createViewedFiles(tabs)
    const editFile = createFileEditor({ ...tabs, getTabs })
    const linkUpdates = createLinkUpdates({ fileLists, fileTexts, editFile })

    onFiles(({ workspaceId, relPath, movedTo }) => {
        if (movedTo) linkUpdates.afterMove({ workspaceId, from: relPath, to: movedTo })
    })

    return {
        searchIn: (workspaceId) => createFolderSearch({
            workspaceId,
            fileLists,
            fileTexts,
            viewedPaths: () => viewedIn(workspaceId)
        }),
        linkingNotes: (file, signal) => findLinkingNotes({ fileLists, fileTexts }, file, signal),
        linkUpdates
    }
}
