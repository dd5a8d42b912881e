import { settle } from '../../test/documents/clock'
import { setUpPreview } from '../../test/preview/set-up'

const ROOM = { isAtTop: false, width: 358, maxHeight: 128 }
const FORMULA = { kind: 'formula', from: 1 }

/** A note in Edit. Each of `drawings` is a request that the preview page has yet to answer. */
async function start() {
    const running = await setUpPreview({ 'notes/a.md': '', 'b.md': '' })
    const { app } = running
    const drawings = []
    app.front.setMode('edit')

    function watch(page) {
        page.handlers.lens = (fields) => new Promise((resolve, reject) => {
            drawings.push({ fields, text: page.copies.get(fields.id).text.toString(), resolve, reject })
        })
    }
    watch(app.previewPage)

    function report(subject, fields) {
        const { ids, revision } = app.page.shown
        app.page.post({ type: 'lens', ...ids, revision, subject, room: ROOM, ...fields })
        return settle()
    }

    return {
        ...running,
        drawings,
        watch,
        report,
        card: app.lens.getSnapshot,
        type(insert, subject = FORMULA) {
            app.page.edit({ from: 0, to: app.page.text.length, insert })
            return report(subject)
        },
        answer(index, height) {
            drawings[index].resolve({ height })
            return settle()
        }
    }
}

test('a key is passed on at once, and the card appears when the page has drawn', async () => {
    const { workspaceId, drawings, card, type, answer } = await start()
    await type('$x$')
    const fields = { from: 1, noteFolder: { workspaceId, folder: 'notes' } }
    expect([drawings, card()]).toMatchObject([[{ fields, text: '$x$' }], null])

    await answer(0, 64)
    const first = card()
    expect(first).toEqual({ kind: 'formula', isAtTop: false, width: 358, height: 64 })

    await type('$xy$')
    await answer(1, 64)
    expect(card()).toBe(first)
})

test('keys that come during a slow drawing make one more drawing, of the latest text', async () => {
    const { drawings, type, answer } = await start()
    for (const source of ['$a$', '$ab$', '$abc$']) await type(source)
    expect(drawings).toHaveLength(1)

    await answer(0, 64)
    await answer(1, 64)
    expect(drawings.map(({ text }) => text)).toEqual(['$a$', '$abc$'])
})

test('a slow diagram waits for the typing to stop, and a quick one does not', async () => {
    const { app: { clock }, drawings, type, answer } = await start()
    const diagram = { kind: 'diagram', from: 0 }
    await type('a', diagram)
    await clock.advance(400)
    await type('ab', diagram)
    await answer(0, 64)
    await clock.advance(200)
    await type('abc', diagram)
    await clock.advance(200)
    expect(drawings).toHaveLength(1)

    await clock.advance(100)
    await answer(1, 64)
    await type('abcd', diagram)
    expect(drawings.map(({ text }) => text)).toEqual(['a', 'abc', 'abcd'])
})

test('the page gets the note when the editor is entered, and nothing for keys in prose', async () => {
    const { app, report, take } = await start()
    app.startPreview()
    await take()
    await report(null)
    expect(await take()).toMatchObject([{ type: 'load' }])

    await app.type('prose')
    expect(await take()).toEqual([])
})

test('a formula does not wait for the diagram that the caret has left', async () => {
    const { card, type, answer } = await start()
    await type('one', { kind: 'diagram', from: 0 })
    await type('one $x$', { kind: 'formula', from: 5 })
    await answer(1, 64)
    await answer(0, 128)
    expect(card()).toMatchObject({ kind: 'formula', height: 64 })
})

test('the card goes when the caret leaves or the preview comes, and stays away', async () => {
    const { app, card, type, answer, take } = await start()
    await type('$x$')
    await type('$x$ ', null)
    await answer(0, 64)
    expect(card()).toBeNull()

    await type('$x$ and', null)
    app.front.setMode('split')
    await type('$xy$')
    const types = (await take()).map(({ type }) => type)
    expect(types.filter((each) => /lens/i.test(each))).toEqual(['lens', 'closeLens'])
})

test('a report about another tab is not drawn, though its text is as long', async () => {
    const { app, drawings, report } = await start()
    const { ids } = app.page.shown
    await app.open('b.md')
    app.front.setMode('edit')
    await report(FORMULA, ids)
    expect(drawings).toEqual([])
})

test('a report that comes ahead of its text is drawn with that text', async () => {
    const { app, drawings, report } = await start()
    await app.type('$x$')
    await report(FORMULA, { revision: 2 })
    app.page.edit({ from: 1, to: 2, insert: 'y' })
    await settle()
    expect(drawings.map(({ text }) => text)).toEqual(['$y$'])
})

test('a restarted page is asked for the card that is in sight, and for no other', async () => {
    const { app, drawings, watch, type, answer } = await start()
    app.startPreview()
    watch(app.previewPage)
    await type('$x$')
    await answer(0, 64)
    app.startPreview()
    watch(app.previewPage)
    await settle()
    expect(drawings).toHaveLength(2)
})

test('when the page fails, the card goes until the next key', async () => {
    const { drawings, card, type, answer } = await start()
    const logged = jest.spyOn(console, 'error').mockImplementation(() => {})
    await type('$x$')
    await answer(0, 64)
    await type('$xy$')
    drawings[1].reject(new Error('Out of memory'))
    await settle()
    expect([card(), logged.mock.calls.length]).toEqual([null, 1])
    logged.mockRestore()

    await type('$xyz$')
    await answer(2, 64)
    expect(card()).not.toBeNull()
})
