import { createFileTexts, createUnsavedTexts } from './files'
import { createLinkUpdates } from './links/link-updates'
import { createFolderSearch, createViewedFiles } from './search'

/**
 * What works on all of a workspace's notes at once: Find in folder, Linked from and Update links.
 * `loadLinkSearch()` promises the module links/link-search.js, which the launch does without.
 */
export function createNotebook({
    workspaces, fileLists, documents, loadLinkSearch, storage, clock, ask, notify
}) {
    const { folderOf, onFiles, pathIn } = workspaces
    const { subscribe, getSnapshot, textOf } = documents
    const getTabs = () => getSnapshot().tabs

    const unsavedTextsOf = createUnsavedTexts({ getTabs, textOf, pathIn })
    const fileTexts = createFileTexts({ folderOf, onFiles, unsavedTextsOf })
    const viewedIn = createViewedFiles({ subscribe, getSnapshot, pathIn })
    const links = async () => (await loadLinkSearch()).createLinkSearch({ fileLists, fileTexts })

    return {
        linkUpdates: createLinkUpdates({
            workspaces, documents, fileTexts, loadSearch: links, storage, clock, ask, notify
        }),
        linkingNotes: async (...values) => (await links()).findLinkingNotes(...values),
        wouldLoseWikiLinks: async (...values) => (await links()).wouldLoseWikiLinks(...values),
        searchIn: (workspaceId) => createFolderSearch({
            workspaceId,
            fileLists,
            fileTexts,
            clock,
            viewedPaths: () => viewedIn(workspaceId)
        })
    }
}
