import { setUp } from '../../test/documents/device'

const twice = (action) => Promise.all([action(), action()])

test.each([
    ['Close', ({ documents, tabId }) => documents.closeTab(tabId)],
    ['Remove workspace', ({ grants, workspaceId }) => grants.removeWorkspace(workspaceId)],
    ['Save', ({ documents, tabId }) => documents.save(tabId)]
])('a double tap on %s asks once', async (_, tap) => {
    const parts = await setUp()
    const { device, app } = parts
    await app.type('mine')
    await device.write('a.md', 'theirs')
    expect(await twice(() => tap(parts))).toEqual([false, false])
    expect(app.questions).toHaveLength(1)

    expect(await app.save('overwrite')).toBe(true)
})

test('a double tap on a 21st file asks for one tab to close', async () => {
    const names = Array.from({ length: 21 }, (_, index) => `${index}.md`)
    const { app, documents, workspaceId, tabId } = await setUp(Object.fromEntries(names.map((name) => [name, ''])))
    for (const name of names.slice(1, 20)) await app.open(name)
    app.answers.push(tabId)
    await twice(() => documents.openFile(workspaceId, '20.md'))
    expect([app.questions.length, app.tab.relPath]).toEqual([1, '20.md'])
})

test('a double tap picks one folder', async () => {
    const { device, grants, workspaceId } = await setUp()
    const picks = jest.fn(() => null)
    Object.defineProperty(device, 'nextPick', { get: picks })
    await twice(() => grants.addFolder())
    await twice(() => grants.regrant(workspaceId))
    expect(picks).toHaveBeenCalledTimes(2)
})
