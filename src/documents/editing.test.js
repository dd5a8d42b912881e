import { ChangeSet } from '@codemirror/state'
import { settle } from '../../test/documents/clock'
import { relaunch, setUp } from '../../test/documents/device'

const FILES = { 'a.md': '\ufeffold\r\ntwo\n', 'b.md': 'old\r\n' }

function renew(text) {
    const from = text.toString().indexOf('old')
    return from < 0 ? null : ChangeSet.of({ from, to: from + 3, insert: 'new' }, text.length)
}

const edit = ({ device, workspaceId }, relPath) => (
    device.app.documents.editFile({ workspaceId, relPath }, renew)
)

test('a file with no tab takes a read, a checked write and a read-back', async () => {
    const parts = await setUp(FILES)
    const calls = []
    parts.device.intercept = (call, relPath) => {
        if (relPath === 'b.md') calls.push(call)
    }
    expect(await edit(parts, 'b.md')).toEqual({ isUnsaved: false })
    expect([calls, await parts.device.read('b.md')]).toEqual([['read', 'write', 'read'], 'new\r\n'])
})

test('a clean tab has its file written, stays clean, and gets no undo step', async () => {
    const parts = await setUp(FILES)
    const { device, app } = parts
    expect(await edit(parts, 'a.md')).toEqual({ isUnsaved: false })
    expect(await device.read('a.md')).toBe('\ufeffnew\r\ntwo\n')
    expect([app.page.undo(), app.page.text, app.tab.isDirty]).toEqual([false, 'new\ntwo\n', false])
})

test('a clean tab whose file has changed is not trusted', async () => {
    const parts = await setUp(FILES)
    const { device, app, documents, tabId } = parts
    await app.open('b.md')
    await device.write('a.md', 'theirs old')
    await edit(parts, 'a.md')
    expect([await device.read('a.md'), app.questions]).toEqual(['theirs new', []])
    expect(documents.textOf(tabId).toString()).toBe('theirs new')
})

test('an unsaved tab gets an unsaved edit, also if its only key is still on the way', async () => {
    const parts = await setUp(FILES)
    const { device, app } = parts
    app.page.type('mine')
    expect(await edit(parts, 'a.md')).toEqual({ isUnsaved: true })
    expect([app.page.text, await device.read('a.md')]).toEqual(['new\ntwo\nmine', FILES['a.md']])
})

test('an edit that crosses a key is made again on the new text', async () => {
    const parts = await setUp(FILES)
    const { device, app } = parts
    await app.type('mine')
    device.intercept = (call, message) => {
        if (call !== 'toPage' || message.type !== 'replace') return
        device.intercept = () => {}
        app.page.edit({ from: 0, insert: '> ' })
    }
    await edit(parts, 'a.md')
    expect(app.page.text).toBe('> new\ntwo\nmine')
})

test('keys that are pressed during the write are kept, unsaved, and raise no conflict', async () => {
    const parts = await setUp(FILES)
    const { device, app } = parts
    device.once('write', () => app.type('mine'))
    await edit(parts, 'a.md')
    expect([app.page.text, app.tab.isDirty]).toEqual(['new\ntwo\nmine', true])
    expect([await app.save(), app.questions]).toEqual([true, []])
})

test('a write that fails leaves a clean tab as it was', async () => {
    const parts = await setUp(FILES)
    parts.device.fail(['write'], 'noSpace')
    await expect(edit(parts, 'a.md')).rejects.toMatchObject({ kind: 'noSpace' })
    expect([parts.app.page.text, parts.app.tab.isDirty]).toEqual(['old\ntwo\n', false])
})

test('a write that hangs holds up neither another file nor the closing of its tab', async () => {
    const parts = await setUp(FILES)
    parts.device.pause('write')
    edit(parts, 'a.md')
    await settle()
    await edit(parts, 'b.md')
    expect(await parts.device.read('b.md')).toBe('new\r\n')
    expect(await parts.documents.closeTab(parts.tabId)).toBe(true)
})

test('a file whose draft is on offer is left alone', async () => {
    const parts = await setUp(FILES)
    await parts.app.type('mine')
    await parts.documents.enterBackground()
    await relaunch(parts.device)
    await expect(edit(parts, 'a.md')).rejects.toMatchObject({ kind: 'hasDraft' })
})
