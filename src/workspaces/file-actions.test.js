import { language } from '@codemirror/language'
import { settle } from '../../test/documents/clock'
import { relaunch, setUp } from '../../test/documents/device'

const FILES = { 'docs/a.md': 'one\n', 'docs2/b.md': 'bee\n', 'Café.md': '' }

test('a listing has folders first, then names in natural order', async () => {
    const names = ['.env', 'a.md', 'a 2.md', 'a 10.md', 'B.md', 'é.md', 'f.md', 'Note 9.md', 'note 010.md']
    const { fileActions, workspaceId } = await setUp(Object.fromEntries([...names, 'z/x'].reverse().map((name) => [name, 'xy'])))
    expect((await fileActions.list(workspaceId, '')).map(({ name }) => name)).toEqual(['z', ...names])
    expect(await fileActions.list(workspaceId, 'z')).toEqual([{ workspaceId, relPath: 'z/x', name: 'x', isDir: false, size: 2, modifiedAt: expect.any(String) }])
})

test.each([
    ['notes', 'notes.md'], [' notes. ', 'notes.md'], ['2027.01.06', '2027.01.06.md'], ['v1.2 notes', 'v1.2 notes.md'],
    ['site.CSS', 'site.CSS'], ['.gitignore', '.gitignore']
])('a new file typed as %j is named %j', async (typed, name) => {
    const { device, fileActions, workspaceId } = await setUp(FILES)
    expect(await fileActions.newFile(workspaceId, 'docs', typed)).toBe(`docs/${name}`)
    expect(await device.read(`docs/${name}`)).toBe('')
})

test.each([
    ['', 'emptyName'], ['  ', 'emptyName'], ['a/b', 'badName'], ['a:b', 'badName'], ['.', 'badName'], ['..', 'badName'],
    ['a\nb', 'badName'], ['CAFE\u0301.MD', 'exists']
])('the name %j is refused as %s', async (name, kind) => {
    const { fileActions, workspaceId } = await setUp(FILES)
    await expect(fileActions.newFile(workspaceId, '', name)).rejects.toMatchObject({ kind })
    await expect(fileActions.newFolder(workspaceId, '', name)).rejects.toMatchObject({ kind })
    await expect(fileActions.rename(workspaceId, 'docs', name)).rejects.toMatchObject({ kind })
})

test('changing only the letter case works', async () => {
    const { device, app, fileActions, workspaceId } = await setUp(FILES)
    await fileActions.rename(workspaceId, 'docs/a.md', 'A.md')
    expect((await device.folder.list('docs')).map(({ name }) => name)).toEqual(['A.md'])
    expect(app.tab.relPath).toBe('docs/A.md')
})

test('tabs and drafts follow a rename or a move, of a parent too, and those of a like-named folder do not', async () => {
    const { device, app, fileActions, workspaceId, tabId } = await setUp(FILES)
    await app.type('two')
    await app.open('docs2/b.md')
    await fileActions.rename(workspaceId, 'docs/a.md', 'a.html')
    await fileActions.move(workspaceId, 'docs', 'docs2')
    await settle()
    expect(app.page.tabs.get(tabId).state.facet(language).name).toBe('html')

    const next = await relaunch(device, 'restore')
    await next.save()
    expect(next.snapshot.tabs.map(({ relPath }) => relPath)).toEqual(['docs2/docs/a.html', 'docs2/b.md'])
    expect(await device.read('docs2/docs/a.html')).toBe('one\ntwo')
})

test('a rename waits for a save under way', async () => {
    const { device, app, fileActions, workspaceId } = await setUp(FILES)
    await app.type('two')
    const letGo = device.hold('write')
    const both = Promise.all([app.save(), fileActions.rename(workspaceId, 'docs', 'moved')])
    await settle()
    letGo()
    expect(await both).toEqual([true, 'moved'])
    expect(await device.read('moved/a.md')).toBe('one\ntwo')
})

test.each([['docs', 'docs', 'intoItself'], ['docs/a.md', 'docs2', 'exists'], ['docs/a.md', 'gone', 'notFound']])('moving %s into %s fails as %s', async (relPath, to, failure) => {
    const { device, app, fileActions, workspaceId } = await setUp({ ...FILES, 'docs2/A.md': '' })
    expect(await fileActions.move(workspaceId, relPath, to)).toBeNull()
    expect(app.notices).toMatchObject([{ kind: 'actionFailed', failure }])
    expect([app.tab.relPath, await device.read('docs/a.md')]).toEqual(['docs/a.md', 'one\n'])
})

test('deleting names the unsaved tabs, then closes them and drops their drafts', async () => {
    const { device, app, fileActions, workspaceId } = await setUp(FILES)
    await app.type('two')
    await app.open('docs2/b.md')
    await app.clock.advance(5000)
    app.answers.push('delete')
    expect(await fileActions.remove(workspaceId, 'docs')).toBe(true)
    expect(app.questions).toEqual([{
        kind: 'delete',
        file: { workspaceId, relPath: 'docs' },
        isDir: true,
        unsavedFiles: [{ workspaceId, relPath: 'docs/a.md' }]
    }])
    expect([app.snapshot.tabs.length, device.drafts()]).toEqual([1, []])
    await expect(device.folder.stat('docs')).rejects.toMatchObject({ kind: 'notFound' })
})

test('a delete that fails keeps the tab', async () => {
    const { device, app, fileActions, workspaceId } = await setUp(FILES)
    device.fail(['remove'])
    app.answers.push('delete')
    expect([await fileActions.remove(workspaceId, 'docs'), app.snapshot.tabs.length]).toEqual([false, 1])
})

test('listeners hear of every save, create, move and delete', async () => {
    const { app, fileActions, workspaceId } = await setUp(FILES)
    const heard = []
    app.workspaces.onFiles(({ relPath }) => heard.push(relPath))
    await app.type('two')
    await app.save()
    await fileActions.newFolder(workspaceId, '', 'new')
    await fileActions.move(workspaceId, 'new', 'docs')
    app.answers.push('delete')
    await fileActions.remove(workspaceId, 'docs2')
    expect(heard).toEqual(['docs/a.md', 'new', 'new', 'docs/new', 'docs2'])
})
