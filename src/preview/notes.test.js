import { LOOK } from '../../test/preview/page'
import { setUpPreview } from '../../test/preview/set-up'

test('keystrokes go as one change, 300 ms after the last', async () => {
    const { app, tabId, take } = await setUpPreview()
    await app.type('x')
    await app.clock.advance(299)
    await app.type('y')
    await app.clock.advance(299)
    expect(await take()).toEqual([])
    await app.clock.advance(1)
    expect(await take()).toEqual([
        { type: 'change', id: tabId, revision: 2, changes: [7, [0, 'xy']], line: 0, isMove: false }
    ])
})

test('a line that the editor reaches by typing goes with the change', async () => {
    const { app, tabId, take } = await setUpPreview()
    await app.type('\n\n')
    app.place.returnTo(tabId, 3)
    await app.clock.advance(300)
    expect(await take()).toMatchObject([{ type: 'change', line: 3, isMove: true }])
})

test('a hidden note is sent nothing until it is shown again, and then only its changes', async () => {
    const { app, tabId: id, workspaceId, take } = await setUpPreview({ 'docs/a.md': 'one\ntwo' })
    app.front.setMode('edit')
    await app.type('x')
    await app.clock.advance(1000)
    expect(await take()).toEqual([])
    app.front.setMode('split')
    app.place.returnTo(id, 1.5)
    expect(await take()).toEqual([
        { type: 'change', id, revision: 2, changes: [7, [0, 'x']] },
        { type: 'show', id, workspaceId, folder: 'docs', line: 1.5 }
    ])
})

test.each(['six\nten', 'longer text'])('a note that became %j while hidden is shown so', async (text) => {
    const { app, device, documents, page, take } = await setUpPreview()
    app.front.setMode('edit')
    await device.write('a.md', text)
    await documents.enterForeground()
    await app.type('!')
    app.front.setMode('split')
    await take()
    expect(page.text).toBe(`${text}!`)
})

test('a note that is saved is not sent again', async () => {
    const { app, take } = await setUpPreview()
    await app.type('x')
    await app.save()
    await app.clock.advance(300)
    const texts = (await take()).filter(({ type }) => type !== 'refreshFiles')
    expect(texts).toMatchObject([{ type: 'change' }])
})

test('a page that was killed gets the look, the latest text and the place again', async () => {
    const { app, tabId, take } = await setUpPreview()
    app.place.returnTo(tabId, 1)
    await app.type('x')
    app.startPreview()
    await app.clock.advance(300)
    expect(await take()).toMatchObject([
        { type: 'configure', ...LOOK },
        { type: 'show', text: 'one\ntwox', line: 1 }
    ])
})

test('the page is told to forget the oldest notes when they grow too large together', async () => {
    const files = { 'a.md': 'a', 'b.md': 'b'.repeat(45e5), 'c.md': 'c'.repeat(45e5) }
    const { app, page } = await setUpPreview(files)
    await app.open('b.md')
    expect(page.copies.size).toBe(2)
    const lastId = await app.open('c.md')
    expect([...page.copies.keys()]).toEqual([lastId])
})

test('a heading goes with the note that it is in, once', async () => {
    const { app, tabId, take } = await setUpPreview({ 'a.md': '# Part', 'b.md': '' })
    const targets = async () => (await take()).map(({ target }) => target)
    app.place.goTo(tabId, { anchor: 'part' })
    expect(await targets()).toEqual([{ anchor: 'part' }])
    await app.open('b.md')
    await app.open('a.md')
    expect(await targets()).toEqual([undefined, undefined])
})
