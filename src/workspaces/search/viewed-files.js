const MAX_VIEWED = 20

/**
 * Remembers, until the app ends, which files the editor has shown. Gives a function from a
 * workspace's id to their relPaths, latest first. `subscribe` and `getSnapshot` are those of `documents`.
 */
export function createViewedFiles({ subscribe, getSnapshot, pathIn }) {
    let viewed = []
    const isSameFile = (a, b) => a.workspaceId === b?.workspaceId && a.relPath === b.relPath

    subscribe(() => {
        const { tabs, activeTabId } = getSnapshot()
        const active = tabs.find(({ id }) => id === activeTabId)
        if (!active || isSameFile(active, viewed[0])) return
        viewed = [active, ...viewed.filter((each) => !isSameFile(each, active))].slice(0, MAX_VIEWED)
    })

    return (workspaceId) => [...viewed, ...getSnapshot().tabs]
        .map((file) => pathIn(file, workspaceId))
        .filter((relPath) => relPath !== null)
}
