import { foldName, joinPath, segmentsOf } from '@/folders/paths'

/** Whether the disk lists every name on the file's path in just that spelling. */
async function isSpelledSo(folder, relPath) {
    let parent = ''
    for (const name of segmentsOf(relPath)) {
        const entries = await folder.list(parent)
        if (!entries.some((entry) => entry.name === name)) return false
        parent = joinPath(parent, name)
    }
    return true
}

/**
 * Gives `followRespelling(file)`. Most disks take `a.md` and `A.md` for one file, so when another app has
 * changed only the spelling of a name, the tab that has the old one moves to the new.
 */
export function createFollowRespelling({ tabs, drafts, workspaces }) {
    function isSpelledOtherwise(tab, file) {
        const relPath = workspaces.pathIn(tab, file.workspaceId)
        return relPath !== null && relPath !== file.relPath && foldName(relPath) === foldName(file.relPath)
    }

    return async (file) => {
        const twin = tabs.all().find((tab) => isSpelledOtherwise(tab, file))
        if (!twin || await isSpelledSo(workspaces.folderOf(twin.workspaceId), twin.relPath)) return
        await tabs.holdOne(twin.id, async (tab) => {
            if (!isSpelledOtherwise(tab, file)) return
            tab.moveTo(file)
            await drafts.keep(tab)
        })
    }
}
