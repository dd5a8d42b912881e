import { ChangeSet } from '@codemirror/state'
import { EDITOR_WAIT_MS } from '@/editor/editor'
import { PROVIDER_WAIT_MS } from '@/workspaces/access'
import { settle } from '../../test/documents/clock'
import { relaunch, setUp } from '../../test/documents/device'
import { MAX_TABS } from './limits'

const TWO_FILES = { 'a.md': 'one\n', 'b.md': 'bee\n' }

test('opening a file twice, even at once, gives one tab', async () => {
    const { app } = await setUp(TWO_FILES)
    const [, second] = await Promise.all([app.open('b.md'), app.open('b.md')])
    expect([second, await app.open('b.md')]).toEqual([app.tab.id, app.tab.id])
    expect(app.snapshot.tabs).toHaveLength(2)
})

test('the language follows the extension in any letter case', async () => {
    const languages = {
        'a.MD': 'markdown',
        'a.Htm': 'html',
        'a.css': 'css',
        'a.mjs': 'js',
        'a.JSON': 'json',
        'a.txt': 'plain',
        md: 'plain'
    }
    const { app } = await setUp(languages)
    for (const name of Object.keys(languages)) await app.open(name)
    expect(app.snapshot.tabs.map(({ language }) => language)).toEqual(Object.values(languages))
})

test('tabs come back in order with cursor, scroll and mode, and load on first use', async () => {
    const { device, app, documents, tabId } = await setUp(TWO_FILES)
    app.page.moveCaret(3)
    documents.setPosition(tabId, { topLine: 0.5 })
    documents.setViewMode(tabId, 'preview')
    await app.open('b.md')

    const next = await relaunch(device)
    expect(next.snapshot.tabs).toMatchObject([
        { status: 'unloaded', viewMode: 'preview' },
        { status: 'ready', viewMode: 'split' }
    ])
    expect(await next.documents.save(tabId)).toBe(false)
    await next.documents.activate(tabId)
    await settle()
    expect([next.page.text, next.page.position]).toEqual(['one\n', { cursor: 3, topLine: 0.5 }])
})

test('a tab that fails to load says why, and loads when tried again', async () => {
    const { device, tabId } = await setUp()
    const mend = device.fail(['read'], 'unavailable')
    const app = await relaunch(device)
    expect(app.tab).toMatchObject({ status: 'failed', failure: 'unavailable' })
    mend()
    expect(await app.documents.activate(tabId)).toBe(true)
    expect(app.tab).toMatchObject({ status: 'ready', failure: null })
})

test('a 21st tab asks for one to close', async () => {
    const names = Array.from({ length: MAX_TABS + 1 }, (_, index) => `${index}.md`)
    const { app, tabId } = await setUp(Object.fromEntries(names.map((name) => [name, ''])))
    for (const name of names) await app.open(name)
    expect(app.questions).toEqual([{ kind: 'tabLimit', tabs: app.snapshot.tabs }])
    app.answers.push(tabId)
    await app.open('20.md')
    expect(app.snapshot.tabs.map(({ relPath }) => relPath)).toEqual(names.slice(1))
})

test.each([
    ['save', true, 'one\ntwo'],
    ['discard', true, 'one\n'],
    [null, false, 'one\n']
])('closing a tab with a keystroke in flight asks, and takes the answer %s', async (answer, isClosed, text) => {
    const { device, app, documents, tabId } = await setUp()
    app.answers.push(answer)
    app.page.type('two')
    expect(await documents.closeTab(tabId)).toBe(isClosed)
    expect([app.snapshot.tabs.length === 0, await device.read('a.md'), device.drafts()]).toEqual([isClosed, text, []])
})

test('a tab whose save fails stays open', async () => {
    const { device, app, documents, tabId } = await setUp()
    await app.type('two')
    device.fail(['write'])
    app.answers.push('save')
    expect(await documents.closeTab(tabId)).toBe(false)
    expect(app.tab.isDirty).toBe(true)
})

test('closing the tab in front shows the next one, or else the one before', async () => {
    const { app, documents } = await setUp({ ...TWO_FILES, 'c.md': 'sea\n' })
    for (const name of ['b.md', 'c.md', 'b.md']) await app.open(name)
    for (const text of ['sea\n', 'one\n', undefined]) {
        await documents.closeTab(app.tab.id)
        await settle()
        expect(app.page.text).toBe(text)
    }
})

test('a slow file shows the spinner, which can be cancelled, and fails in the end', async () => {
    const { device, app, documents } = await setUp(TWO_FILES)
    const letGo = device.pause('read')
    const cancelled = app.open('b.md')
    await settle()
    expect(app.snapshot.opening).toMatchObject({ relPath: 'b.md' })
    documents.cancelOpening()
    letGo()
    expect([await cancelled, app.snapshot.opening, app.notices]).toEqual([null, null, []])

    device.pause('read')
    const failed = app.open('b.md')
    await app.clock.advance(PROVIDER_WAIT_MS)
    expect(await failed).toBeNull()
    expect(app.notices).toMatchObject([{ kind: 'openFailed', failure: 'unavailable' }])
})

test('a slow check holds up neither a save nor a close', async () => {
    const { device, app, documents, tabId } = await setUp()
    await app.type('two')
    for (const act of [documents.save, documents.closeTab]) {
        device.pause('read')
        documents.enterForeground()
        await settle()
        expect(await act(tabId)).toBe(true)
    }
})

test.each([
    ['takes the place of a clean one', '', ['b.md']],
    ['leaves an unsaved one alone', 'typed', ['a.md', 'b.md']]
])('a tab that is opened in place of another %s', async (_, typed, paths) => {
    const { app, documents, workspaceId, tabId } = await setUp(TWO_FILES)
    app.page.type(typed)
    await documents.openFile(workspaceId, 'b.md', { inPlaceOf: tabId, viewMode: 'preview' })
    expect([app.snapshot.tabs.map(({ relPath }) => relPath), app.tab.viewMode]).toEqual([paths, 'preview'])
})

test('an edit from outside the editor is one undo step, and is refused for a text that has moved on', async () => {
    const { app, documents, tabId } = await setUp()
    const text = documents.textOf(tabId)
    const edit = () => documents.editText(tabId, text, ChangeSet.of({ from: 0, to: 1, insert: 'O' }, text.length))
    expect([await edit(), app.page.text, await edit()]).toEqual([true, 'One\n', false])
    app.page.undo()
    await settle()
    app.page.type('in flight')
    expect([await edit(), app.page.text]).toEqual([false, 'one\nin flight'])
})

describe('the editor page', () => {
    test('comes back with its text when it is killed, and what the old one still says is ignored', async () => {
        const { app, documents, tabId } = await setUp()
        await app.type('two')
        const { loadId } = app.page.shown.ids
        app.startPage()
        await settle()
        app.attachment.receive({ type: 'change', tabId, loadId, revision: 1, changes: [[7]] })
        expect([app.page.text, documents.textOf(tabId).toString()]).toEqual(['one\ntwo', 'one\ntwo'])
    })

    test('is not waited for once it is known to be dead', async () => {
        const { device, app, documents, tabId } = await setUp()
        await app.type('two')
        device.pause('toPage')
        const onSaved = jest.fn()
        documents.save(tabId).then(onSaved)
        app.attachment.receive({ type: 'stopped' })
        await settle()
        expect(onSaved).toHaveBeenCalledWith(true)
    })

    test('lands a late change in its own tab', async () => {
        const { device, app, documents, tabId } = await setUp(TWO_FILES)
        const letGo = device.pause('fromPage')
        app.page.type('two')
        const otherId = await app.open('b.md')
        letGo()
        await settle()
        expect([tabId, otherId].map((id) => documents.textOf(id).toString())).toEqual(['one\ntwo', 'bee\n'])
    })

    test('is asked for its whole text when changes are lost, and the lines between keep their endings', async () => {
        const { device, app } = await setUp({ 'a.md': 'a\r\nb\nc\rd\ne' })
        device.once('fromPage', () => false)
        app.page.edit([{ from: 1, insert: '1' }, { from: 9, insert: '2' }])
        await app.save()
        expect(await device.read('a.md')).toBe('a1\r\nb\nc\rd\ne2')
    })

    test('does not hold a save up for long when it hangs', async () => {
        const { device, app } = await setUp()
        await app.type('two')
        device.pause('toPage')
        const saved = app.save()
        await app.clock.advance(EDITOR_WAIT_MS)
        expect([await saved, await device.read('a.md')]).toEqual([true, 'one\ntwo'])
    })

    test.each([
        { type: 'change', revision: 1, changes: 'x' },
        { type: 'change', revision: 1, changes: [99] },
        { type: 'change', revision: 1, changes: [[4, 7]] },
        { type: 'change', revision: 1, changes: [-1, [5]] },
        { type: 'whole', revision: 1, text: '' },
        { type: 'position', cursor: 'x', topLine: -1 },
        { type: 'answer', requestId: 99 }
    ])('changes nothing with the bad message %j', async (message) => {
        const { app, documents, tabId } = await setUp()
        app.attachment.receive({ tabId, loadId: app.page.shown.ids.loadId, ...message })
        await settle()
        expect(documents.textOf(tabId).toString()).toBe('one\n')
        expect([app.tab.isDirty, app.snapshot.problems.draft]).toEqual([false, false])
    })
})

test('once a tab is dirty, typing and drafting change no snapshot, and send nothing but the change', async () => {
    const { device, app, documents } = await setUp()
    await app.type('x')
    const snapshot = documents.getSnapshot()
    const calls = []
    const heard = []
    device.intercept = (call) => calls.push(call)
    documents.onText(({ changes }) => heard.push(changes.toJSON()))
    await app.type('y')
    expect([calls, heard]).toEqual([['fromPage'], [[5, [0, 'y']]]])
    await app.clock.advance(5000)
    expect(documents.getSnapshot()).toBe(snapshot)
})

test('the parts of a snapshot that did not change keep their identity', async () => {
    const { app } = await setUp(TWO_FILES)
    await app.open('b.md')
    const before = app.documents.getSnapshot()
    await app.type('x')
    const after = app.documents.getSnapshot()
    expect(Object.keys(before).filter((key) => after[key] !== before[key])).toEqual(['tabs'])
    expect(after.tabs[0]).toBe(before.tabs[0])
})
