import { ChangeSet } from '@codemirror/state'
import { EDITOR_WAIT_MS } from '@/editor/editor'
import { settle } from '../../test/documents/clock'
import { relaunch, setUp } from '../../test/documents/device'

const BASE = 'one\r\ntwo\nthree\r\n'
const MINE = 'one!\r\ntwo\nthree\r\n'
const THEIRS = 'one\r\ntwo\nthree\r\nfour\n'

async function setUpConflict() {
    const parts = await setUp({ 'a.md': BASE })
    parts.app.page.edit({ from: 3, insert: '!' })
    await settle()
    await parts.device.write('a.md', THEIRS)
    return parts
}

test('a conflict names its file and the lines that differ', async () => {
    const { app, workspaceId } = await setUpConflict()
    await app.save()
    const [question] = app.questions
    expect(question).toMatchObject({ file: { workspaceId, relPath: 'a.md' }, canMerge: true })
    const { passages } = await question.findDifferences()
    expect(passages.map(({ side, lines }) => `${side} ${lines}`)).toEqual(['file one', 'mine one!', 'file four'])
})

test('Merge takes both edits with their endings, and leaves the result unsaved and drafted', async () => {
    const { device, app } = await setUpConflict()
    const both = 'one!\r\ntwo\nthree\r\nfour\n'
    expect(await app.save('merge')).toBe(false)
    expect([app.tab.isDirty, await device.read('a.md'), device.drafts()[0].content]).toEqual([true, THEIRS, both])

    expect(await app.save()).toBe(true)
    expect([await device.read('a.md'), app.questions.length]).toEqual([both, 1])
})

test('one Undo takes a Merge back, and the conflict with it', async () => {
    const { device, app } = await setUpConflict()
    await app.save('merge')
    app.page.undo()
    await app.save('overwrite')
    expect(app.questions).toMatchObject([{ canMerge: true }, { canMerge: true }])
    expect(await device.read('a.md')).toBe(MINE)
})

test('Redo brings a Merge back as settled, so that no line comes in twice', async () => {
    const { device, app } = await setUp()
    await app.type('mine\n')
    await device.write('a.md', 'one\ntheirs\n')
    await app.save('merge')
    app.page.undo()
    app.page.redo()
    await app.save('merge')
    expect([app.page.text, app.questions.length]).toEqual(['one\ntheirs\nmine\n', 1])
})

test('after two Merges are undone, the next one still takes all of their lines', async () => {
    const { device, app } = await setUpConflict()
    await app.save('merge')
    await device.write('a.md', `zero\n${THEIRS}`)
    await app.save('merge')
    app.page.undo()
    app.page.undo()
    await app.save('merge')
    expect(app.page.text).toBe('zero\none!\ntwo\nthree\nfour\n')
})

test('a Merge that leaves nothing to save does not say that it is unsaved', async () => {
    const { device, app } = await setUpConflict()
    await device.write('a.md', `${MINE}four\n`)
    await app.save('merge')
    expect([app.tab.isDirty, app.banners()]).toMatchObject([false, [{ kind: 'reloaded' }]])
})

test('Merge is not offered for edits of one line, nor when the common version is unknown', async () => {
    const { device, app, documents } = await setUpConflict()
    await documents.enterBackground()
    const next = await relaunch(device, 'restore')
    expect(next.questions[1]).toMatchObject({ kind: 'conflict', canMerge: false })

    const other = await setUpConflict()
    await other.device.write('a.md', 'one?\r\ntwo\nthree\r\n')
    await other.app.save()
    expect([app.questions, other.app.questions]).toMatchObject([[], [{ kind: 'conflict', canMerge: false }]])
})

test.each([
    ['reload', 'zero\none\ntwo\nthree\n', false],
    ['merge', 'zero\none!\ntwo\nthree\n', true]
])('%s takes the file as it is when the user answers', async (answer, text, isDirty) => {
    const { device, app } = await setUpConflict()
    device.once('ask', () => device.write('a.md', `zero\n${BASE}`))
    await app.save(answer)
    expect([app.page.text, app.tab.isDirty, app.questions.length]).toEqual([text, isDirty, 1])
})

test('Merge asks again if the file has come to touch our line', async () => {
    const { device, app } = await setUpConflict()
    device.once('ask', () => device.write('a.md', 'ONE\n'))
    await app.save('merge')
    expect(app.questions.map(({ canMerge }) => canMerge)).toEqual([true, false])
    expect(app.page.text).toBe('one!\ntwo\nthree\n')
})

test('after Keep mine, Undo brings the very bytes that were overwritten into the tab', async () => {
    const { device, app } = await setUpConflict()
    await app.save('overwrite')
    expect([await device.read('a.md'), app.tab.isDirty, app.banners()[0].kind]).toEqual([MINE, false, 'overwritten'])
    app.page.undo()
    await app.save()
    expect(await device.read('a.md')).toBe(THEIRS)
})

test('that Undo is not promised once a key has come after it', async () => {
    const { device, app } = await setUpConflict()
    device.once('ask', () => device.once('write', () => app.type('x')))
    await app.save('overwrite')
    expect([await device.read('a.md'), app.banners()]).toEqual([MINE, []])
})

test('that Undo works too when no editor was running', async () => {
    const { device, documents } = await setUpConflict()
    await documents.enterBackground()
    const next = device.launch('restore', 'overwrite')
    await next.started
    next.startPage()
    await settle()
    next.page.undo()
    await next.save()
    expect(await device.read('a.md')).toBe(THEIRS)
})

test.each(['reload', 'merge'])('closing with Save and then %s keeps the tab open, with Undo', async (answer) => {
    const { app, documents, tabId } = await setUpConflict()
    app.answers.push('save', answer)
    expect(await documents.closeTab(tabId)).toBe(false)
    app.page.undo()
    expect(app.page.text).toBe('one!\ntwo\nthree\n')
})

test('a tab that stays open does not push aside the one that the user has turned to since', async () => {
    const { device, app, documents, tabId } = await setUp({ 'a.md': BASE, 'b.md': '' })
    await app.type('mine')
    const otherId = await app.open('b.md')
    await documents.activate(tabId)
    await device.write('a.md', `zero\n${BASE}`)
    app.answers.push('save', 'merge')
    documents.onText(() => documents.activate(otherId))
    expect([await documents.closeTab(tabId), app.tab.id]).toEqual([false, otherId])
})

test('an edit that another app makes between our check and our write is not overwritten', async () => {
    const { device, app } = await setUp()
    await app.type('mine')
    device.once('write', () => device.write('a.md', 'theirs'))
    expect(await app.save()).toBe(false)
    expect([await device.read('a.md'), app.questions]).toMatchObject(['theirs', [{ kind: 'conflict' }]])
})

describe('while the editor page holds its answers back', () => {
    async function holdAnswersDuring({ device, app }, action) {
        const letGo = device.pause('fromPage')
        const done = action()
        await app.clock.advance(5 * EDITOR_WAIT_MS)
        await done
        const noticesMeanwhile = [...app.notices]
        letGo()
        await settle()
        return noticesMeanwhile
    }

    test('a clean tab that is reloaded ends up clean, with no conflict', async () => {
        const parts = await setUp()
        const { device, app, documents } = parts
        await device.write('a.md', 'synced\n')
        await holdAnswersDuring(parts, documents.enterForeground)
        expect([app.page.text, app.tab.isDirty, device.drafts()]).toEqual(['synced\n', false, []])
        await app.type('more')
        expect([await app.save(), app.questions]).toEqual([true, []])
    })

    test('Reload file is reported when it has happened, and not as failed', async () => {
        const parts = await setUpConflict()
        const { app } = parts
        expect(await holdAnswersDuring(parts, () => app.save('reload'))).toEqual([])
        expect([app.tab.isDirty, app.banners()]).toMatchObject([false, [{ kind: 'reloaded' }]])
    })

    test.each([
        ['reload', 'one\ntwo\nthree\nfour\n'],
        ['merge', 'one!\ntwo\nthree\nfour\n']
    ])('%s is still done, with its Undo, if the page then dies', async (answer, text) => {
        const { device, app } = await setUpConflict()
        device.once('ask', () => void device.pause('fromPage'))
        app.save(answer)
        await app.clock.advance(5 * EDITOR_WAIT_MS)
        app.startPage()
        await settle()
        expect([app.page.text, app.banners().length]).toEqual([text, 1])
        app.page.undo()
        expect(app.page.text).toBe('one!\ntwo\nthree\n')
    })

    test('an edit from outside the editor is not reported as refused and then made', async () => {
        const { device, app, documents, tabId } = await setUp()
        const letGo = device.pause('fromPage')
        const text = documents.textOf(tabId)
        const edited = documents.editText(tabId, text, ChangeSet.of({ from: 0, insert: 'x' }, text.length))
        await app.clock.advance(5 * EDITOR_WAIT_MS)
        letGo()
        expect([await edited, documents.textOf(tabId).toString()]).toEqual([true, 'xone\n'])
    })

    test('Delete asks at once', async () => {
        const { device, app, fileActions, workspaceId } = await setUp()
        device.pause('fromPage')
        fileActions.remove(workspaceId, 'a.md')
        await app.clock.advance(200)
        expect(app.questions).toMatchObject([{ kind: 'delete' }])
    })
})
