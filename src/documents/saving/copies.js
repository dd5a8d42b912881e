import { joinPath, parentOf } from '@/folders/paths'
import { freeName } from '@/workspaces'
import { baseOf } from '../tabs/base'

/** Finds names that neither a file nor a tab has, and moves held tabs to them. */
export function createCopies({ tabs, workspaces, hash }) {
    /** A file in `folder`, which is an item, with `name` or the first free name like it. */
    async function freeFileIn(folder, name, ownTab) {
        const { workspaceId, relPath } = folder
        const entries = await workspaces.folderOf(workspaceId).list(relPath)
        const isInFolder = (tab) => workspaces.isSameFile({ ...tab, relPath: parentOf(tab.relPath) }, folder)
        const otherTabs = tabs.all().filter((tab) => tab !== ownTab && isInFolder(tab))
        const taken = [...entries, ...otherTabs].map((each) => each.name)
        return { workspaceId, relPath: joinPath(relPath, freeName(name, taken)) }
    }

    /** Makes an empty file for the tab's text in `folder`, and moves the tab to it. */
    async function moveToCopy(tab, folder) {
        const copy = await freeFileIn(folder, tab.name, tab)
        const emptyHash = await hash(new Uint8Array())
        await workspaces.folderOf(copy.workspaceId).createFile(copy.relPath)
        tab.moveTo(copy, baseOf(emptyHash, null))
    }

    return { freeFileIn, moveToCopy }
}
