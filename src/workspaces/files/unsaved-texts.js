/** Gives a function from a workspace's id to the text of its unsaved tabs, by relPath. */
export function createUnsavedTexts({ getTabs, textOf, pathIn }) {
    const strings = new WeakMap()

    function stringOf(text) {
        if (!strings.has(text)) strings.set(text, text.toString())
        return strings.get(text)
    }

    return (workspaceId) => new Map(getTabs()
        .filter((tab) => tab.isDirty && textOf(tab.id) && pathIn(tab, workspaceId) !== null)
        .map((tab) => [pathIn(tab, workspaceId), stringOf(textOf(tab.id))]))
}
