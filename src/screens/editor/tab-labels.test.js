import { tabLabels } from './tab-labels'

const workspaces = [{ id: 'w', name: 'Work' }, { id: 'h', name: 'Home' }]

function foldersOf(...places) {
    const tabs = places.map(([workspaceId, relPath], id) => ({ id, workspaceId, relPath }))
    return [...tabLabels(tabs, workspaces).values()].map(({ folder }) => folder)
}

test('a tab with a name of its own shows no folder', () => {
    expect(foldersOf(['w', 'docs/a.md'], ['w', 'docs/b.md'])).toEqual(['', ''])
})

test('tabs with one name show just enough folders to differ', () => {
    expect(foldersOf(['w', 'a.md'], ['w', 'v1/docs/a.md'], ['w', 'v2/docs/a.md'], ['w', 'v2/old/a.md']))
        .toEqual(['Work', 'v1/docs', 'v2/docs', 'old'])
})

test('the same path in two workspaces shows the workspaces', () => {
    expect(foldersOf(['w', 'docs/a.md'], ['h', 'docs/a.md'])).toEqual(['Work/docs', 'Home/docs'])
})
