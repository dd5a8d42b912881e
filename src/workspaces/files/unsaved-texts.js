/** Gives a function from a workspace's id to the text of its unsaved tabs, by relPath. */
export function createUnsavedTexts({ getTabs, textOf }) {
    const strings = new WeakMap()

    function stringOf(text) {
        if (!strings.has(text)) strings.set(text, text.toString())
        return strings.get(text)
    }

    return (workspaceId) => new Map(getTabs()
        .filter((tab) => tab.workspaceId === workspaceId && tab.isDirty && textOf(tab.id))
        .map((tab) => [tab.relPath, stringOf(textOf(tab.id))]))
}
