import { nameOf, segmentsOf } from '@/folders/paths'

/** Each tab's name, by its id. Tabs with one name also show as many of their folders as tell them apart. */
export function tabLabels(tabs, workspaces) {
    const pathOf = (tab) => [workspaces.find(({ id }) => id === tab.workspaceId)?.name, ...segmentsOf(tab.relPath)]
    const tail = (tab, length) => pathOf(tab).slice(-length).join('/')

    function labelOf(tab) {
        const twins = tabs.filter((other) => other !== tab && nameOf(other.relPath) === nameOf(tab.relPath))
        let length = 1
        while (length < pathOf(tab).length && twins.some((twin) => tail(twin, length) === tail(tab, length))) length++
        return { name: nameOf(tab.relPath), folder: pathOf(tab).slice(-length, -1).join('/') }
    }

    return new Map(tabs.map((tab) => [tab.id, labelOf(tab)]))
}
