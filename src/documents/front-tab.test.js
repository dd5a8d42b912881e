import { settle } from '../../test/documents/clock'
import { setUp } from '../../test/documents/device'

const FILES = { 'a.md': 'one\n', 'b.md': 'bee\n', 'c.md': 'sea\n' }

const pathsOf = (app) => app.snapshot.tabs.map(({ relPath }) => relPath)

describe('a file that is slow to open', () => {
    async function setUpSlow() {
        const parts = await setUp(FILES)
        await parts.app.open('c.md')
        const letGo = parts.device.hold('read')
        const opened = parts.app.open('b.md')
        await settle()
        return { ...parts, letGo, opened }
    }

    test.each([
        ['a tap on another tab', ({ documents, tabId }) => documents.activate(tabId), 'a.md'],
        ['opening another file', ({ app }) => app.open('a.md'), 'a.md'],
        ['closing the tab in front', ({ app }) => app.documents.closeTab(app.tab.id), 'a.md'],
        ['typing', ({ app }) => app.type('x'), 'c.md']
    ])('is given up on after %s', async (_, choose, front) => {
        const parts = await setUpSlow()
        const { app, letGo, opened } = parts
        await choose(parts)
        expect(app.snapshot.opening).toBeNull()
        letGo()
        expect([await opened, app.tab.relPath, app.notices]).toEqual([null, front, []])
        expect(pathsOf(app)).not.toContain('b.md')
    })
})

test.each(['b.md', 'c.md'])('a link to %s that is slow to look up yields to a later tap', async (relPath) => {
    const { app, documents, workspaceId, tabId } = await setUp(FILES)
    await app.open('c.md')
    const choice = documents.noteChoice()
    await documents.activate(tabId)
    expect(await documents.openFile(workspaceId, relPath, { choice })).toBeNull()
    expect(app.tab.id).toBe(tabId)
})

test('a key from before the tap does not count as a later choice', async () => {
    const { device, app } = await setUp(FILES)
    const [deliverKey, deliverFile] = [device.hold('fromPage'), device.hold('read')]
    app.page.type('x')
    const opened = app.open('b.md')
    await settle()
    deliverKey()
    await settle()
    deliverFile()
    expect(await opened).toBe(app.tab.id)
    expect(app.tab.relPath).toBe('b.md')
})

test('a tab whose save fails as it closes does not take the front from the one being typed in', async () => {
    const { device, app, documents, tabId } = await setUp(FILES)
    await app.type('mine')
    await app.open('b.md')
    device.once('write', async () => {
        await settle()
        await app.type('x')
        return false
    })
    app.answers.push('save')
    expect([await documents.closeTab(tabId), app.tab.relPath]).toEqual([false, 'b.md'])
})

test('a tab that comes to the front can be waited for until it has its file\'s text', async () => {
    const { device, app, documents, workspaceId, tabId } = await setUp(FILES)
    await app.open('b.md')
    await device.write('a.md', '# New\n')
    await documents.openFile(workspaceId, 'a.md')
    await documents.whenChecked(tabId)
    expect(documents.textOf(tabId).toString()).toBe('# New\n')
})
