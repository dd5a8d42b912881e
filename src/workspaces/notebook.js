import { createFileTexts } from './files'
import { createLinkUpdates } from './links/link-updates'
import { createFolderSearch } from './search/folder-search'

const MAX_VIEWED = 20

/**
 * What works on all of a workspace's notes at once: Find in folder, Linked from and Update links.
 * `loadLinkSearch()` promises the module links/link-search.js, which the launch does without.
 */
export function createNotebook({
    workspaces, fileLists, documents, loadLinkSearch, storage, clock, ask, notify
}) {
    const { folderOf, onFiles, pathIn } = workspaces
    // A tab's Text is joined into one string only once.
    const strings = new WeakMap()
    // The files that the editor has shown in this run, latest first.
    let viewed = []

    documents.subscribe(() => {
        const { tabs, activeTabId } = documents.getSnapshot()
        const active = tabs.find(({ id }) => id === activeTabId)
        if (!active || active === viewed[0]) return
        const others = viewed.filter((file) => !workspaces.isSameFile(file, active))
        viewed = [active, ...others].slice(0, MAX_VIEWED)
    })

    function viewedIn(workspaceId) {
        return [...viewed, ...documents.getSnapshot().tabs]
            .map((file) => pathIn(file, workspaceId))
            .filter((relPath) => relPath !== null)
    }

    function unsavedTextsOf(workspaceId) {
        const texts = new Map()
        for (const tab of documents.getSnapshot().tabs) {
            const text = documents.unsavedTextOf(tab)
            const relPath = pathIn(tab, workspaceId)
            if (!text || relPath === null) continue
            if (!strings.has(text)) strings.set(text, text.toString())
            texts.set(relPath, strings.get(text))
        }
        return texts
    }

    const fileTexts = createFileTexts({ folderOf, onFiles, unsavedTextsOf })
    const links = async () => (await loadLinkSearch()).createLinkSearch({ fileLists, fileTexts })

    return {
        linkUpdates: createLinkUpdates({
            workspaces, documents, fileTexts, loadSearch: links, storage, clock, ask, notify
        }),
        linkingNotes: async (...values) => (await links()).findLinkingNotes(...values),
        wouldLoseWikiLinks: async (...values) => (await links()).wouldLoseWikiLinks(...values),
        searchIn: (workspaceId) => createFolderSearch({
            workspaceId, fileLists, fileTexts, clock, viewedPaths: () => viewedIn(workspaceId)
        })
    }
}
