import { language } from '@codemirror/language'
import { FolderError } from '@/folders/errors'
import { settle } from '../../test/documents/clock'
import { relaunch, setUp } from '../../test/documents/device'

const FILES = { 'docs/a.md': 'one\n', 'docs2/b.md': 'bee\n', 'Café.md': '' }

test('a listing has folders first, then names in natural order', async () => {
    const names = ['.env', 'a.md', 'a 2.md', 'a 10.md', 'B.md', 'é.md', 'f.md', 'Note 9.md', 'note 010.md']
    const files = Object.fromEntries([...names, 'z/x'].reverse().map((name) => [name, 'xy']))
    const { app, workspaceId } = await setUp(files)
    expect((await app.fileLists.list(workspaceId, '')).map(({ name }) => name)).toEqual(['z', ...names])
    expect(await app.fileLists.list(workspaceId, 'z')).toEqual([
        { workspaceId, relPath: 'z/x', name: 'x', isDir: false, size: 2, modifiedAt: expect.any(String) }
    ])
})

test('the last listing is at hand until its folder goes, and a burst of requests lists only twice', async () => {
    const { app, device, fileActions, workspaceId } = await setUp(FILES)
    const list = jest.spyOn(device.folder, 'list')
    const letGo = device.pause('list')
    const first = app.fileLists.list(workspaceId, 'docs')
    await settle()
    const later = [1, 2, 3].map(() => app.fileLists.list(workspaceId, 'docs'))
    expect(app.fileLists.lastListed(workspaceId, 'docs')).toBeUndefined()
    letGo()
    const listings = await Promise.all([first, ...later])
    expect(list).toHaveBeenCalledTimes(2)
    expect(app.fileLists.lastListed(workspaceId, 'docs')).toBe(listings.at(-1))

    await fileActions.rename(workspaceId, 'docs', 'moved')
    expect(app.fileLists.lastListed(workspaceId, 'docs')).toBeUndefined()
})

test.each([
    ['notes', 'notes.md'],
    [' notes. ', 'notes.md'],
    ['2027.01.06', '2027.01.06.md'],
    ['v1.2 notes', 'v1.2 notes.md'],
    ['Call Dr.Smith', 'Call Dr.Smith.md'],
    ['example.com', 'example.com.md'],
    ['site.CSS', 'site.CSS'],
    ['list.txt', 'list.txt'],
    ['plot.py', 'plot.py'],
    ['.gitignore', '.gitignore']
])('a new file typed as %j is named %j', async (typed, name) => {
    const { device, fileActions, workspaceId } = await setUp(FILES)
    expect(await fileActions.newFile(workspaceId, 'docs', typed)).toBe(`docs/${name}`)
    expect(await device.read(`docs/${name}`)).toBe('')
})

test.each([
    ['n.md', 'ideas', 'ideas.md'],
    ['n.md', 'Call Dr.Smith', 'Call Dr.Smith.md'],
    ['n.md', 'n.txt', 'n.txt'],
    ['n.md', 'n', 'n.md'],
    ['IMG_1.CR2', 'sunset', 'sunset.CR2'],
    ['a.xyz', 'b.XYZ', 'b.XYZ'],
    ['README', 'NOTES', 'NOTES'],
    ['Call Dr.Smith', 'Call Bob', 'Call Bob'],
    ['.env', 'settings', 'settings'],
    ['site.js', 'scripts', 'scripts']
])('%s renamed as %j is named %j', async (old, typed, name) => {
    const files = { 'site.js/a.md': '', ...old !== 'site.js' && { [old]: '' } }
    const { device, fileActions, workspaceId } = await setUp(files)
    expect(await fileActions.rename(workspaceId, old, typed)).toBe(name)
    expect(await device.folder.stat(name)).toMatchObject({ name })
})

test.each(['list', 'move'])('Cancel during its %s leaves the file and its tab where they were', async (call) => {
    const { device, app, fileActions, workspaceId } = await setUp(FILES)
    const cancel = new AbortController()
    device.once(call, () => cancel.abort())
    const renaming = fileActions.rename(workspaceId, 'docs', 'moved', cancel)
    await expect(renaming).rejects.toMatchObject({ kind: 'cancelled' })
    expect([app.tab.relPath, await device.read('docs/a.md'), app.notices]).toEqual(['docs/a.md', 'one\n', []])
})

test('a cancelled move that cannot be reversed stands, says so, and takes its tab along', async () => {
    const { device, app, fileActions, workspaceId } = await setUp(FILES)
    const cancel = new AbortController()
    device.once('move', () => {
        cancel.abort()
        device.fail(['move'], 'unavailable')
    })
    await fileActions.move(workspaceId, 'docs', 'docs2', cancel)
    expect([app.tab.relPath, await device.read('docs2/docs/a.md')]).toEqual(['docs2/docs/a.md', 'one\n'])
    expect(app.notices).toMatchObject([{ kind: 'actionFailed', failure: 'unavailable' }])
})

test('a cancelled New file makes nothing', async () => {
    const { device, fileActions, workspaceId } = await setUp(FILES)
    const cancel = new AbortController()
    device.once('list', () => cancel.abort())
    await expect(fileActions.newFile(workspaceId, 'docs', 'b', cancel)).rejects.toMatchObject({ kind: 'cancelled' })
    expect(await device.folder.list('docs')).toHaveLength(1)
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

test('tabs and drafts follow a rename or a move, of a parent too, but not of a like-named folder', async () => {
    const { device, app, fileActions, workspaceId, tabId } = await setUp(FILES)
    await app.type('two')
    await app.open('docs2/b.md')
    await fileActions.rename(workspaceId, 'docs/a.md', 'a.html')
    await fileActions.move(workspaceId, 'docs', 'docs2')
    await settle()
    expect(app.page.tabs.get(tabId).state.facet(language).name).toBe('html')

    const next = await relaunch(device, 'restore')
    await next.documents.save(tabId)
    expect(next.snapshot.tabs.map(({ relPath }) => relPath)).toEqual(['docs2/docs/a.html', 'docs2/b.md'])
    expect(await device.read('docs2/docs/a.html')).toBe('one\ntwo')
})

test('a rename waits for a save under way', async () => {
    const { device, app, fileActions, workspaceId } = await setUp(FILES)
    await app.type('two')
    const letGo = device.pause('write')
    const both = Promise.all([app.save(), fileActions.rename(workspaceId, 'docs', 'moved')])
    await settle()
    letGo()
    expect(await both).toEqual([true, 'moved'])
    expect(await device.read('moved/a.md')).toBe('one\ntwo')
})

test.each([
    ['docs', 'docs', { kind: 'intoItself' }],
    ['docs/a.md', 'docs', { kind: 'alreadyThere' }],
    ['docs/a.md', 'docs2', { kind: 'exists', relPath: 'docs2/A.md' }],
    ['docs/a.md', 'gone', { kind: 'notFound' }]
])('moving %s into %s fails with %j', async (relPath, to, failure) => {
    const { device, app, fileActions, workspaceId } = await setUp({ ...FILES, 'docs2/A.md': '' })
    await expect(fileActions.move(workspaceId, relPath, to)).rejects.toMatchObject(failure)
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

test('a delete that the folder refuses offers to grant that workspace again', async () => {
    const { device, app, fileActions, workspaceId } = await setUp(FILES)
    device.fail(['remove'], 'denied')
    app.answers.push('delete')
    await fileActions.remove(workspaceId, 'docs2')
    expect(app.notices).toMatchObject([{ failure: 'denied', refusedBy: workspaceId }])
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

test('a new HTML file starts with a page that is titled after it, and any other starts empty', async () => {
    const { device, fileActions, workspaceId } = await setUp(FILES)
    await fileActions.newFile(workspaceId, '', 'Q&A <1>.HTML')
    await fileActions.newFile(workspaceId, '', 'style.css')
    expect(await device.read('Q&A <1>.HTML')).toMatch(/^<!doctype html>.*<title>Q&amp;A &lt;1><\/title>.*<\/html>\n$/s)
    expect(await device.read('style.css')).toBe('')
})

test('a move that is left half done says what lies where, and its tabs follow their files', async () => {
    const { device, app, fileActions, workspaceId } = await setUp({ 'docs/a.md': 'one', 'docs/b.md': 'two' })
    await app.open('docs/b.md')
    device.once('move', async () => {
        await device.folder.createFolder('moved')
        await device.folder.move('docs/a.md', 'moved/a.md')
        const movedFiles = [{ from: 'docs/a.md', to: 'moved/a.md' }]
        throw Object.assign(new FolderError('partlyMoved', 'docs'), { from: 'docs', to: 'moved', movedFiles })
    })
    await fileActions.rename(workspaceId, 'docs', 'moved')
    expect(app.banners()).toEqual([{ kind: 'partlyMoved', from: 'docs', to: 'moved' }])
    expect(app.snapshot.tabs.map(({ relPath }) => relPath)).toEqual(['moved/a.md', 'docs/b.md'])
})
