import { settle } from '../../test/documents/clock'
import { relaunch, setUp } from '../../test/documents/device'

const BOTH = 'theirs\none\nmine'

/** Types a line, and takes in another program's with this answer. */
async function setUpAnswered(answer) {
    const parts = await setUp()
    await parts.app.type('mine')
    await parts.device.write('a.md', 'theirs\none\n')
    await parts.app.save(answer)
    parts.app.questions.length = 0
    return parts
}

test('after a quiet reload, Undo takes back only the edits of the user', async () => {
    const { device, app, documents } = await setUp()
    await app.type('mine')
    await app.save()
    await device.write('a.md', 'theirs\r\none\r\nmine')
    await documents.enterForeground()
    app.page.undo()
    expect([app.page.text, app.page.undo()]).toEqual(['theirs\none\n', false])
    await app.save()
    expect([await device.read('a.md'), app.questions]).toEqual(['theirs\r\none\r\n', []])
})

test('a quiet reload that no page saw is no undo step either', async () => {
    const { device, app, documents } = await setUp()
    app.attachment.receive({ type: 'stopped' })
    await device.write('a.md', 'theirs\n')
    await documents.enterForeground()
    app.startPage()
    await settle()
    expect([app.page.undo(), app.page.text]).toEqual([false, 'theirs\n'])
})

describe('undoing a Merge that has been saved', () => {
    async function setUpSaved() {
        const parts = await setUpAnswered('merge')
        await parts.app.save()
        return parts
    }

    async function expectSaveToAsk(device, fileText = BOTH) {
        expect(await device.app.save()).toBe(false)
        expect(device.app.questions.at(-1)).toMatchObject({ kind: 'conflict', isUndone: true, canMerge: false })
        expect(await device.read('a.md')).toBe(fileText)
    }

    test('makes the next save ask, and only that one', async () => {
        const { device, app } = await setUpSaved()
        app.page.undo()
        await expectSaveToAsk(device)
        await app.save('overwrite')
        await app.type('!')
        expect([await app.save(), await device.read('a.md')]).toEqual([true, 'one\nmine!'])
    })

    test('does not once it is redone', async () => {
        const { app } = await setUpSaved()
        app.page.undo()
        app.page.redo()
        await app.type('!')
        expect([await app.save(), app.questions]).toEqual([true, []])
    })

    test('does so after a quiet reload', async () => {
        const { device, app, documents } = await setUpSaved()
        await device.write('a.md', `${BOTH}\nlater`)
        await documents.enterForeground()
        app.page.undo()
        await expectSaveToAsk(device, `${BOTH}\nlater`)
    })

    test('does so if its message is lost', async () => {
        const { device, app } = await setUpSaved()
        device.once('fromPage', () => false)
        app.page.undo()
        await expectSaveToAsk(device)
    })

    test('does so after the editor page has died, and after a relaunch', async () => {
        const { device, app, documents } = await setUpSaved()
        app.page.undo()
        await documents.enterBackground()
        app.startPage()
        await expectSaveToAsk(device)
        await relaunch(device, 'restore')
        await expectSaveToAsk(device)
    })

    test('does so if it comes during that very save', async () => {
        const { device, app } = await setUpAnswered('merge')
        device.once('write', async () => {
            app.page.undo()
            await settle()
        })
        await app.save()
        await expectSaveToAsk(device)
    })
})

test('undoing Reload file makes the next save ask, and Merge is still on offer', async () => {
    const { app } = await setUpAnswered('reload')
    app.page.undo()
    await app.save('merge')
    expect(app.page.text).toBe(BOTH)
})
