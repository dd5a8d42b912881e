import { joinPath, segmentsOf } from '@/folders/paths'
import { freeName, inProviderTime } from '@/workspaces'

/** Finds names that neither a file nor a tab has, and moves held tabs to them. */
export function createCopies({ tabs, workspaces, clock, hash }) {
    /** The name of the folder's child through which the tab is reached, if any is. */
    function childLeadingTo(tab, folder) {
        return workspaces.isInside(tab, folder) ? segmentsOf(workspaces.pathBelow(tab, folder)).slice(0, 1) : []
    }

    /** An item in `folder` with `name`, or the first free name like it. `ownTab` may keep the name that it has. */
    async function freeItemIn(folder, name, ownTab) {
        const { workspaceId, relPath } = folder
        const entries = await workspaces.folderOf(workspaceId).list(relPath)
        const otherTabs = tabs.all().filter((tab) => tab !== ownTab)
        const inTabs = otherTabs.flatMap((tab) => childLeadingTo(tab, folder))
        const taken = [...entries.map((entry) => entry.name), ...inTabs]
        return { workspaceId, relPath: joinPath(relPath, freeName(name, taken)) }
    }

    /** Makes an empty file for the tab's text in `folder`, and moves the tab to it. */
    async function moveToCopy(tab, folder) {
        const copy = await freeItemIn(folder, tab.name, tab)
        const emptyHash = await hash(new Uint8Array())
        // Unlike a write, this can be given up on: at worst an empty file appears later.
        await inProviderTime(clock, workspaces.folderOf(copy.workspaceId).createFile(copy.relPath), copy.relPath)
        tab.moveTo(copy)
        tab.rebase(emptyHash, null)
    }

    return { freeItemIn, moveToCopy }
}
