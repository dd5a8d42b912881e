import { FolderError } from '@/folders/errors'
import cases from '../../e2e/cases/saving.json'
import { settle } from '../../test/documents/clock'
import { never, relaunch, setUp } from '../../test/documents/device'
import { MAX_EDITABLE_BYTES, MAX_FILE_BYTES } from './limits'

/** Makes the next write stop after `length` bytes, and then do as `ending` does. */
function cutNextWrite(device, length, ending) {
    device.once('write', async (relPath, bytes) => {
        await device.write(relPath, bytes.slice(0, length))
        return ending()
    })
}

const diskFull = () => Promise.reject(new FolderError('noSpace', ''))

describe('the bytes of a save', () => {
    test.each(cases.filter(({ refused }) => !refused))('$name', async ({ before, at, keys, after }) => {
        const { device, app } = await setUp({ 'a.md': before })
        const { length } = app.page.text
        app.page.edit({ from: at === 'end' ? length : 0, to: at === 'start' ? 0 : length, insert: keys })
        await app.save()
        expect(await device.read('a.md')).toBe(after)
    })

    test.each(cases.filter(({ refused }) => refused))('$name', async ({ hex }) => {
        const { app, tabId } = await setUp({ 'a.md': Buffer.from(hex, 'hex') })
        expect(tabId).toBeNull()
        const failure = expect.stringMatching(/notUtf8|utf16|binary/)
        expect(app.notices).toMatchObject([{ kind: 'openFailed', name: 'a.md', failure }])
    })
})

test('opening a file, and saving it unchanged, write nothing', async () => {
    const { device, app } = await setUp()
    device.fail(['write'])
    expect(await app.save()).toBe(true)
    expect(app.notices).toEqual([])
})

test('a save drafts, checks, writes, reads back and only then drops the draft', async () => {
    const { device, app, tabId } = await setUp()
    const steps = []
    device.intercept = (call, sql) => {
        if (['read', 'write'].includes(call)) steps.push(call)
        if (call === 'sql' && sql.includes(' drafts')) steps.push(sql.split(' ')[0])
    }
    app.page.type('two')
    await app.save()
    expect(steps).toEqual(['INSERT', 'read', 'write', 'read', 'DELETE'])
    expect(app.tab).toMatchObject({ isDirty: false, isSaving: false })
    expect(app.notices).toEqual([{ kind: 'saved', name: 'a.md', tabId }])
})

test('typing during a save keeps the tab dirty, with its draft on the new base', async () => {
    const { device, app } = await setUp()
    await app.type('two')
    device.once('write', () => app.type(' three'))
    await app.save()
    expect(await device.read('a.md')).toBe('one\ntwo')
    expect(app.tab.isDirty).toBe(true)

    const next = await relaunch(device, 'restore')
    await next.save()
    expect(next.questions).toMatchObject([{ kind: 'restoreDraft', file: { relPath: 'a.md' } }])
    expect(await device.read('a.md')).toBe('one\ntwo three')
})

test('undoing to the old text during a save leaves that text dirty and drafted', async () => {
    const { device, app } = await setUp()
    await app.type('two')
    device.once('write', async () => {
        app.page.undo()
        await settle()
        expect(device.drafts()).toHaveLength(1)
    })
    await app.save()
    expect(app.tab.isDirty).toBe(true)
    expect(device.drafts()).toMatchObject([{ content: 'one\n' }])
})

test('a second save waits for the first', async () => {
    const { device, app } = await setUp()
    await app.type('two')
    const letGo = device.pause('write')
    const first = app.save()
    await settle()
    await app.type(' three')
    const second = app.save()
    await settle()
    expect(await device.read('a.md')).toBe('one\n')
    letGo()
    expect(await Promise.all([first, second])).toEqual([true, true])
    expect(await device.read('a.md')).toBe('one\ntwo three')
})

test('a broken database does not block a save', async () => {
    const { device, app } = await setUp()
    device.fail(['sql'])
    await app.type('two')
    expect(await app.save()).toBe(true)
    expect(await device.read('a.md')).toBe('one\ntwo')
})

test('a failed save says why, keeps the draft whole, and can be repeated without a question', async () => {
    const { device, app, tabId } = await setUp()
    await app.type('two')
    cutNextWrite(device, 2, diskFull)
    expect(await app.save()).toBe(false)
    expect(app.notices).toMatchObject([{ kind: 'saveFailed', name: 'a.md', failure: 'noSpace', tabId }])
    expect(app.tab.isDirty).toBe(true)
    expect(device.drafts()).toMatchObject([{ content: 'one\ntwo' }])

    expect(await app.save()).toBe(true)
    expect(app.questions).toEqual([])
    expect(await device.read('a.md')).toBe('one\ntwo')
})

test('a write that silently falls short is a failure', async () => {
    const { device, app } = await setUp()
    await app.type('two')
    cutNextWrite(device, 5, () => false)
    expect(await app.save()).toBe(false)
    expect(app.notices).toMatchObject([{ failure: 'notWritten' }])
})

describe.each([['a crash', never], ['a failure', diskFull]])('after %s in the middle of a write', (_, ending) => {
    async function interrupt(length) {
        const { device, app } = await setUp({ 'a.md': 'é\r\n' })
        await app.type('two\n')
        cutNextWrite(device, length, ending)
        app.save()
        await settle()
        return device
    }

    test.each([0, 1, 3, 8])('the next launch finishes the save over a file cut to %i bytes', async (length) => {
        const device = await interrupt(length)
        const app = await relaunch(device, 'finish')
        expect(app.questions).toMatchObject([{ kind: 'finishSave', file: { relPath: 'a.md' } }])
        expect(await device.read('a.md')).toBe('é\r\ntwo\r\n')
        expect(device.drafts()).toEqual([])
    })

    test('a real outside edit is still a conflict', async () => {
        const device = await interrupt(3)
        await device.write('a.md', 'theirs')
        const app = await relaunch(device, 'finish')
        expect(app.questions.map(({ kind }) => kind)).toEqual(['finishSave', 'conflict'])
        expect(await device.read('a.md')).toBe('theirs')
    })
})

test('a file that was cut short is known even when the draft has moved on since the write began', async () => {
    const { device, app } = await setUp()
    await app.type('two')
    cutNextWrite(device, 6, never)
    app.save()
    await settle()
    app.page.edit({ from: 0, insert: 'zero\n' })
    await app.clock.advance(5000)

    const next = await relaunch(device, 'finish')
    expect(next.questions).toHaveLength(1)
    expect(await device.read('a.md')).toBe('zero\none\ntwo')
})

test('a file over 5 MB opens read-only, and one of just 5 MB can be edited past it and saved', async () => {
    const full = 'x'.repeat(MAX_EDITABLE_BYTES)
    const { device, app } = await setUp({ 'a.md': full, 'b.md': `${full}x` })
    await app.type('y')
    expect(await app.save()).toBe(true)
    expect(app.tab.readOnly).toBe(false)
    expect((await device.folder.stat('a.md')).size).toBe(MAX_EDITABLE_BYTES + 1)
    await app.open('b.md')
    expect([app.tab.readOnly, app.page.shown.state.readOnly]).toEqual([true, true])
})

test('a file over 50 MB is refused without being read', async () => {
    const { device, app } = await setUp({ 'a.md': '', 'big.md': '' })
    device.folder.stat = async () => ({ isDir: false, size: MAX_FILE_BYTES + 1 })
    device.fail(['read'])
    expect(await app.open('big.md')).toBeNull()
    expect(app.notices).toMatchObject([{ kind: 'openFailed', failure: 'tooLarge' }])
})

test('text that could not be opened again for its size is not written', async () => {
    const { device, app } = await setUp()
    device.fail(['sql'])
    await app.type('€'.repeat(MAX_FILE_BYTES / 3))
    expect(await app.save()).toBe(false)
    expect(app.notices).toMatchObject([{ kind: 'saveFailed', failure: 'tooLarge' }])
    expect(await device.read('a.md')).toBe('one\n')
})
