import { FolderError } from '@/folders/errors'
import { settle } from '../../test/documents/clock'
import { relaunch, setUp } from '../../test/documents/device'

const pathsOf = (app) => app.snapshot.tabs.map(({ relPath }) => relPath)

describe('a tab whose file was deleted elsewhere', () => {
    async function setUpDeleted() {
        const parts = await setUp({ 'a.md': 'old\n', 'b.md': 'bee\n' })
        await parts.device.folder.remove('a.md')
        return parts
    }

    test('moves to a free name, unsaved, when another file is given its name', async () => {
        const { device, app, documents, fileActions, workspaceId, tabId } = await setUpDeleted()
        await app.open('b.md')
        await fileActions.rename(workspaceId, 'b.md', 'A.md')
        expect(app.snapshot.tabs).toMatchObject([{ relPath: 'A 2.md', isDirty: true }, { relPath: 'A.md' }])
        expect(app.banners()).toMatchObject([{ kind: 'setAside', oldName: 'a.md', name: 'A 2.md', tabId }])

        await documents.save(tabId)
        expect([await device.read('A.md'), await device.read('A 2.md')]).toEqual(['bee\n', 'old\n'])
    })

    test('does not lend its text to a new file of that name', async () => {
        const { app, fileActions, workspaceId } = await setUpDeleted()
        await app.open(await fileActions.newFile(workspaceId, '', 'a'))
        expect([app.page.text, app.tab.isDirty, pathsOf(app)]).toEqual(['', false, ['a 2.md', 'a.md']])
    })

    test('moves aside for a name in another Unicode form too', async () => {
        const decomposed = 'café.md'.normalize('NFD')
        const { device, app, fileActions, workspaceId } = await setUp({ [decomposed]: 'old\n', 'b.md': 'bee\n' })
        await device.folder.remove(decomposed)
        await fileActions.rename(workspaceId, 'b.md', 'café.md')
        expect(app.tab).toMatchObject({ relPath: 'café 2.md', isDirty: true })
    })

    test('takes its own file back', async () => {
        const { device, app, fileActions, workspaceId } = await setUp({ 'docs/a.md': 'one\n' })
        await device.folder.move('docs', 'away')
        await fileActions.rename(workspaceId, 'away', 'docs')
        expect(app.tab).toMatchObject({ relPath: 'docs/a.md', isDirty: false })
    })

    test('moves aside when a folder with another file of its name arrives', async () => {
        const { device, app, fileActions, workspaceId } = await setUp({ 'docs/a.md': 'one\n', 'new/a.md': 'other\n' })
        await device.folder.remove('docs')
        await fileActions.rename(workspaceId, 'new', 'docs')
        await app.save()
        expect([await device.read('docs/a.md'), await device.read('docs 2/a.md')]).toEqual(['other\n', 'one\n'])
    })
})

test('a name that another app has respelled keeps its one tab, and two files that differ so get two', async () => {
    const { device, app, tabId } = await setUp({ 'a.md': 'one\n', 'b.md': 'small', 'B.md': 'capital' })
    await device.folder.move('a.md', 'A.md')
    expect(await app.open('A.md')).toBe(tabId)
    await app.open('b.md')
    await app.open('B.md')
    expect(pathsOf(app)).toEqual(['A.md', 'b.md', 'B.md'])
})

describe('with one workspace inside another', () => {
    /** post.md is open and unsaved through the inner one. */
    async function setUpNested() {
        const parts = await setUp({ 'a.md': '', 'blog/post.md': 'one\n' })
        const { device, app, grants } = parts
        device.nextPick = device.nest('blog')
        const { id: innerId } = await grants.addFolder()
        const postId = await app.open('post.md', innerId)
        await app.type('two')
        return { ...parts, innerId, postId }
    }

    test('a file has one tab', async () => {
        const { app, postId } = await setUpNested()
        expect([await app.open('blog/post.md'), app.page.text]).toEqual([postId, 'one\ntwo'])
    })

    test.each([
        ['a rename', (actions, id) => actions.rename(id, 'blog/post.md', 'new.md'), 'blog/new.md', 'new.md'],
        ['a move out of it', (actions, id) => actions.move(id, 'blog/post.md', ''), 'post.md', 'post.md'],
        ['a rename of its own folder', (actions, id) => actions.rename(id, 'blog', 'log'), 'log/post.md', 'log/post.md']
    ])('the tab follows %s through the other', async (_, act, onDisk, inTab) => {
        const { device, app, fileActions, workspaceId } = await setUpNested()
        await act(fileActions, workspaceId)
        await app.save()
        expect([app.tab.relPath, await device.read(onDisk)]).toEqual([inTab, 'one\ntwo'])
        await expect(device.folder.stat('blog/post.md')).rejects.toMatchObject({ kind: 'notFound' })
    })

    test('a delete through the other warns of the unsaved tab, and closes it', async () => {
        const { device, app, fileActions, workspaceId, innerId } = await setUpNested()
        app.answers.push('delete')
        await fileActions.remove(workspaceId, 'blog')
        expect(app.questions).toMatchObject([{ unsavedFiles: [{ workspaceId: innerId, relPath: 'post.md' }] }])
        expect([pathsOf(app), device.drafts()]).toEqual([['a.md'], []])
    })

    test('both hear of a change', async () => {
        const { app, fileActions, workspaceId, innerId } = await setUpNested()
        const heard = []
        app.workspaces.onFiles((change) => heard.push(change))
        await fileActions.rename(innerId, 'post.md', 'new.md')
        expect(heard.slice(0, 2)).toEqual([
            { workspaceId, relPath: 'blog/post.md', movedTo: 'blog/new.md' },
            { workspaceId: innerId, relPath: 'post.md', movedTo: 'new.md' }
        ])
    })

    /** Where the platform cannot tell that they are nested, the file gets a second tab. */
    async function setUpUntold() {
        const parts = await setUpNested()
        parts.device.locate = () => null
        await parts.app.lifecycle.enterForeground()
        await parts.app.open('blog/post.md')
        await parts.app.type('other')
        return parts
    }

    test('saving both tabs of a file at once is a conflict, not a lost edit', async () => {
        const { device, app, documents, postId } = await setUpUntold()
        expect(await Promise.all([documents.save(postId), documents.save(app.tab.id)])).toEqual([true, false])
        expect(await device.read('blog/post.md')).toBe('one\ntwo')
        expect(app.questions).toMatchObject([{ kind: 'conflict' }])
    })

    test('two drafts of one file are both kept, under two names', async () => {
        const { device, documents } = await setUpUntold()
        await documents.enterBackground()
        delete device.locate
        const next = await relaunch(device, 'restore', 'restore')
        await settle()
        expect(pathsOf(next)).toEqual(['a.md', 'post.md', 'blog/post 2.md'])
        const texts = next.snapshot.tabs.slice(1).map(({ id }) => next.documents.textOf(id).toString())
        expect(texts).toEqual(['one\ntwo', 'one\nother'])
    })
})

test('a workspace that is given another folder leaves its place in one that is out of reach', async () => {
    const { device, app, grants } = await setUp({ 'blog/a.md': 'blog\n', 'other/a.md': 'other\n' })
    device.nextPick = device.nest('blog')
    const inner = await grants.addFolder()
    await settle()
    device.locate = () => Promise.reject(new FolderError('stale', ''))
    device.nextPick = device.nest('other')
    app.answers.push('useFolder')
    await grants.regrant(inner.id)
    await app.open('a.md', inner.id)
    expect(app.page.text).toBe('other\n')
})
