import { nameOf, segmentsOf } from '@/folders/paths'

/** Each tab's name, by its id. Tabs with one name also show the folders that tell them apart. */
export function tabLabels(tabs, workspaces) {
    const workspaceOf = (tab) => workspaces.find(({ id }) => id === tab.workspaceId)
    const pathOf = (tab) => [workspaceOf(tab)?.name, ...segmentsOf(tab.relPath)]
    const tail = (tab, length) => pathOf(tab).slice(-length).join('/')

    function labelOf(tab) {
        const name = nameOf(tab.relPath)
        const sameNamed = tabs.filter((other) => other !== tab && nameOf(other.relPath) === name)
        let length = 1
        const looksAlike = (other) => tail(other, length) === tail(tab, length)
        while (length < pathOf(tab).length && sameNamed.some(looksAlike)) length++
        return { name, folder: pathOf(tab).slice(-length, -1).join('/') }
    }

    return new Map(tabs.map((tab) => [tab.id, labelOf(tab)]))
}
