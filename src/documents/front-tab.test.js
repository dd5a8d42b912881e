import { settle } from '../../test/documents/clock'
import { relaunch, setUp } from '../../test/documents/device'

const FILES = { 'a.md': 'one\n', 'b.md': 'bee\n', 'c.md': 'sea\n' }

const pathsOf = (app) => app.snapshot.tabs.map(({ relPath }) => relPath)

describe('a file that is slow to open', () => {
    async function setUpSlow() {
        const parts = await setUp(FILES)
        await parts.app.open('c.md')
        const letGo = parts.device.pause('read')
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
    const choice = documents.recordChoice()
    await documents.activate(tabId)
    expect(await documents.openFile(workspaceId, relPath, { choice })).toBeNull()
    expect(app.tab.id).toBe(tabId)
})

test('a key from before the tap does not count as a later choice', async () => {
    const { device, app } = await setUp(FILES)
    const [deliverKey, deliverFile] = [device.pause('fromPage'), device.pause('read')]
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

describe('at a launch with drafts', () => {
    async function setUpDrafts(front) {
        const { device, app, documents } = await setUp(FILES)
        await app.type('mine')
        await app.open('b.md')
        await app.type('mine')
        await app.open(front)
        await documents.enterBackground()
        return device
    }

    test.each(['a.md', 'b.md', 'c.md'])('%s is in front again after the offers', async (front) => {
        const app = await relaunch(await setUpDrafts(front), 'restore', 'restore')
        expect([app.tab.relPath, app.page.shownId]).toEqual([front, app.tab.id])
    })

    test('the draft is in front as the last dialog closes, however slow the database', async () => {
        const device = await setUpDrafts('b.md')
        let front
        device.intercept = (call, { file } = {}) => {
            if (call !== 'ask' || file.relPath !== 'b.md') return
            device.pause('sql')
            setImmediate(() => {
                front = [device.app.tab.relPath, device.app.tab.status]
            })
        }
        const app = device.launch('restore', 'restore')
        app.startPage()
        await settle()
        await settle()
        expect(front).toEqual(['b.md', 'ready'])
    })

    test('a slow file does not keep the next offer back until the user is at work', async () => {
        const device = await setUpDrafts('c.md')
        device.pause('read')
        const app = device.launch('restore', 'restore')
        await settle()
        expect(app.questions.map(({ file }) => file.relPath)).toEqual(['a.md', 'b.md'])
    })
})
