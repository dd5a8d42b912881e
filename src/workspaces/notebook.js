import { createFileTexts, createUnsavedTexts } from './files'
import { createFileEditor, createLinkUpdates, findLinkingNotes } from './links'
import { createFolderSearch, createViewedFiles } from './search'

/** What works on all of a workspace's notes at once: Find in folder, Linked from and Update links. */
export function createNotebook({ workspaces: { folderOf, onFiles, pathIn }, fileLists, documents, onMoved, clock }) {
    const { subscribe, getSnapshot, textOf, tabIdOf, editText, readFile, writeFile } = documents
    const getTabs = () => getSnapshot().tabs

    const unsavedTextsOf = createUnsavedTexts({ getTabs, textOf, pathIn })
    const fileTexts = createFileTexts({ folderOf, onFiles, unsavedTextsOf })
    const viewedIn = createViewedFiles({ subscribe, getSnapshot, pathIn })
    const editFile = createFileEditor({ getTabs, tabIdOf, textOf, editText, readFile, writeFile })
    const linkUpdates = createLinkUpdates({ fileLists, fileTexts, editFile })
    onMoved(linkUpdates.afterMove)

    return {
        linkUpdates,
        linkingNotes: (file, signal) => findLinkingNotes({ fileLists, fileTexts }, file, signal),
        searchIn: (workspaceId) => createFolderSearch({
            workspaceId,
            fileLists,
            fileTexts,
            clock,
            viewedPaths: () => viewedIn(workspaceId)
        })
    }
}
