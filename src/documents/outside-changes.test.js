import { settle } from '../../test/documents/clock'
import { relaunch, setUp } from '../../test/documents/device'
import { MAX_EDITABLE_BYTES } from './limits'

async function setUpConflict(files) {
    const parts = await setUp(files)
    await parts.app.type('mine')
    await parts.device.write('a.md', 'theirs\n')
    return parts
}

test.each([
    ['returning to the foreground', ({ documents }) => documents.enterForeground()],
    ['switching to it', ({ documents, tabId }) => documents.activate(tabId)],
    ['saving', ({ app }) => app.save()]
])('on %s, a clean tab reloads quietly and a dirty one asks', async (_, look) => {
    const parts = await setUp()
    const { device, app } = parts
    await device.write('a.md', 'two\n')
    await look(parts)
    expect([app.page.text, app.tab.isDirty, app.questions, app.notices]).toEqual(['two\n', false, [], []])

    await app.type('mine')
    await device.write('a.md', 'three\n')
    await look(parts)
    expect(app.questions).toMatchObject([{ kind: 'conflict', file: { relPath: 'a.md' }, canReload: true }])
    expect([await device.read('a.md'), app.page.text, app.tab.isDirty]).toEqual(['three\n', 'two\nmine', true])
})

test('"Keep mine" overwrites the version that was asked about, and no later one', async () => {
    const { device, app } = await setUpConflict()
    device.once('ask', () => device.write('a.md', 'later\n'))
    expect(await app.save('overwrite')).toBe(false)
    expect(await device.read('a.md')).toBe('later\n')
    expect(await app.save('overwrite')).toBe(true)
    expect(await device.read('a.md')).toBe('one\nmine')
})

test('"Keep both" saves ours under a free name, and the tab follows it', async () => {
    const { device, app } = await setUpConflict({ 'a.md': 'one\n', 'A 2.md': 'taken' })
    await app.save('keepBoth')
    const texts = await Promise.all(['a.md', 'A 2.md', 'a 3.md'].map((name) => device.read(name)))
    expect(texts).toEqual(['theirs\n', 'taken', 'one\nmine'])
    expect(app.tab).toMatchObject({ relPath: 'a 3.md', isDirty: false })
    expect(app.notices).toEqual([{ kind: 'keptBoth', name: 'a 3.md', tabId: app.tab.id }])
})

test('"Reload file" works in the middle of a composition, and can be undone', async () => {
    const { device, app } = await setUpConflict()
    app.page.isComposing = true
    await app.save('reload')
    expect([app.page.text, app.tab.isDirty, device.drafts()]).toEqual(['theirs\n', false, []])
    app.page.undo()
    await app.save('overwrite')
    expect([await device.read('a.md'), app.questions.length]).toEqual(['one\nmine', 2])
})

test('a reload with no editor running can be undone once there is one', async () => {
    const { device, app } = await setUpConflict()
    await app.clock.advance(5000)
    const next = device.launch('restore', 'reload')
    await next.started
    next.startPage()
    await settle()
    expect(next.page.text).toBe('theirs\n')
    next.page.undo()
    await next.save('overwrite')
    expect([await device.read('a.md'), next.questions.length]).toEqual(['one\nmine', 3])
})

test('a keystroke that races a quiet reload turns it into a conflict', async () => {
    const { device, app, documents } = await setUp()
    await device.write('a.md', 'theirs\n')
    device.intercept = (call, message) => {
        if (call === 'toPage' && message.type === 'replace') app.page.type('mine')
    }
    await documents.enterForeground()
    expect(app.page.text).toBe('one\nmine')
    expect(app.questions).toMatchObject([{ kind: 'conflict' }])
})

test('undoing a reload among other edits gives back the mark and every line ending', async () => {
    const { device, app } = await setUp({ 'a.md': '\ufeffa\r\nb\nc\rd\r\n' })
    await app.type('x\n')
    await device.write('a.md', 'a\nB\nC\n')
    await app.save('reload')
    await app.type('y\n')
    app.page.undo()
    app.page.undo()
    await app.type('z')
    await app.save('overwrite')
    expect(await device.read('a.md')).toBe('\ufeffa\r\nb\nc\rd\r\nx\r\nz')
})

test('line endings converted elsewhere stay converted, through an undo too', async () => {
    const { device, app, documents } = await setUp({ 'a.md': 'a\r\nb\n' })
    await app.type('c')
    await app.save()
    await device.write('a.md', 'a\nb\nc')
    await documents.enterForeground()
    app.page.undo()
    await app.save()
    expect(await device.read('a.md')).toBe('a\nb\n')
})

test('an outside edit that matches ours is no conflict', async () => {
    const { device, app } = await setUp()
    await app.type('two')
    await device.write('a.md', 'one\ntwo')
    expect(await app.save()).toBe(true)
    expect([app.questions, app.tab.isDirty]).toEqual([[], false])
})

test('a file deleted elsewhere makes its tab dirty, and a save makes it again with its folder', async () => {
    const { device, app, documents } = await setUp({ 'deep/er/a.md': 'one\r\n' })
    await device.folder.remove('deep/er')
    await documents.enterForeground()
    expect(app.tab).toMatchObject({ isDirty: true, failure: 'notFound' })
    expect(device.drafts()).toHaveLength(1)
    await app.save()
    expect(await device.read('deep/er/a.md')).toBe('one\r\n')
    expect(app.tab).toMatchObject({ isDirty: false, failure: null })
})

test('a file that comes back as it was makes its tab clean again', async () => {
    const { device, app, documents } = await setUp()
    await device.folder.move('a.md', 'away.md')
    await documents.enterForeground()
    await device.folder.move('away.md', 'a.md')
    await documents.enterForeground()
    expect([app.tab.isDirty, device.drafts()]).toEqual([false, []])
})

test('a tab stops saying that its file is gone once a save finds one there', async () => {
    const { device, app, documents } = await setUp()
    await device.folder.remove('a.md')
    await documents.enterForeground()
    await device.folder.createFile('a.md')
    await app.save('reload')
    expect(app.tab).toMatchObject({ isDirty: false, failure: null })
})

test('a file that is no longer text makes its tab dirty, and is overwritten only when asked', async () => {
    const { device, app, documents } = await setUp()
    await device.write('a.md', [0xff, 0xfe])
    await documents.enterForeground()
    expect(app.tab).toMatchObject({ isDirty: true, failure: 'utf16' })
    await app.save('overwrite')
    expect(app.questions).toMatchObject([{ kind: 'conflict', file: { relPath: 'a.md' }, canReload: false }])
    expect(await device.read('a.md')).toBe('one\n')
})

test('a clean tab turns read-only when its file grows past 5 MB', async () => {
    const { device, app, documents } = await setUp()
    await device.write('a.md', 'x'.repeat(MAX_EDITABLE_BYTES + 1))
    await documents.enterForeground()
    await settle()
    expect([app.tab.readOnly, app.page.shown.state.readOnly, app.tab.isDirty]).toEqual([true, true, false])
})

test('restoring a draft finds an edit made while the app was closed', async () => {
    const { device, app } = await setUpConflict()
    await app.clock.advance(5000)
    const next = await relaunch(device, 'restore')
    expect(next.questions.map(({ kind }) => kind)).toEqual(['restoreDraft', 'conflict'])
})

test('a glance away reloads a clean tab, and asks nothing about an unsaved one', async () => {
    const { device, app, documents } = await setUp()
    await device.write('a.md', 'two\n')
    await documents.refreshActiveIfClean()
    await app.type('mine')
    await device.write('a.md', 'three\n')
    await documents.refreshActiveIfClean()
    expect([app.page.text, app.questions]).toEqual(['two\nmine', []])
})

describe('a clean tab whose file was deleted, and put back with other text', () => {
    async function setUpPutBack() {
        const parts = await setUp()
        await parts.device.folder.remove('a.md')
        await parts.documents.enterForeground()
        await parts.device.folder.createFile('a.md')
        await parts.device.write('a.md', 'two\n')
        return parts
    }

    test.each([
        ['on returning to the app', ({ documents }) => documents.enterForeground()],
        ['on a glance', ({ documents }) => documents.refreshActiveIfClean()],
        ['on saving', ({ app }) => app.save()],
        ['at the next launch', ({ device }) => relaunch(device)]
    ])('takes that text %s, and asks nothing', async (_, look) => {
        const parts = await setUpPutBack()
        await look(parts)
        const { app } = parts.device
        expect([app.page.text, app.tab.isDirty, app.questions]).toEqual(['two\n', false, []])
        expect([await parts.device.read('a.md'), parts.device.drafts()]).toEqual(['two\n', []])
    })

    test('closes without a question', async () => {
        const { app, documents, tabId } = await setUpPutBack()
        expect([await documents.closeTab(tabId), app.questions]).toEqual([true, []])
    })
})
