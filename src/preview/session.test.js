import { settle } from '../../test/documents/clock'
import { setUpPreview } from '../../test/preview/set-up'
import { PageStoppedError, STUCK_AFTER_MS } from './page'

const FILES = { 'a.md': 'one\ntwo', 'b.md': 'next' }

test('a malformed message from the page, or one about another note, does nothing', async () => {
    const { app, page, tabId: id, workspaceId, take } = await setUpPreview()
    const onShortcut = jest.fn()
    app.preview.onShortcut(onShortcut)
    app.front.setMode('preview')
    const messages = [
        { type: undefined },
        { type: 'constructor' },
        { type: 'scrolled', id, line: '3' },
        { type: 'scrolled', id: 'b', line: 3 },
        { type: 'goToLine', id, line: -1 },
        { type: 'goToLine', id: 'b', line: 1 },
        { type: 'shortcut', name: 'delete' },
        { type: 'link', id },
        { type: 'tick', id, from: -1 },
        { type: 'tick', id: 'b', from: 1 },
        { type: 'checkLinks', workspaceId, links: [null] },
        { type: 'checkLinks', workspaceId: 'other', links: [] },
        { type: 'needPicture', key: 'k', source: 1 }
    ]
    for (const { type, ...fields } of messages) page.send(type, fields)
    expect(await take()).toEqual([])
    expect([app.place.lineOf(id), app.tab.viewMode, app.notices]).toEqual([0, 'preview', []])
    expect(onShortcut).not.toHaveBeenCalled()
})

test('a page that is stuck when the next note comes rests, and the next gets that note alone', async () => {
    const { app, page, take } = await setUpPreview(FILES)
    page.receive = () => {}
    await app.open('b.md')
    await app.clock.advance(STUCK_AFTER_MS)
    expect(app.preview.getSnapshot().isResting).toBe(true)
    await app.clock.advance(1000)
    expect(app.preview.getSnapshot().isResting).toBe(false)

    app.startPreview()
    await app.clock.advance(STUCK_AFTER_MS * 10)
    expect(await take()).toMatchObject([{ type: 'configure' }, { type: 'show', text: 'next' }])
    expect(app.preview.isRunning()).toBe(true)
})

test('a page may take any time over the note that it has just been given', async () => {
    const { app, page } = await setUpPreview(FILES)
    page.handlers.show = () => (page.receive = () => {})
    await app.open('b.md')
    await app.clock.advance(STUCK_AFTER_MS * 10)
    expect(app.preview.isRunning()).toBe(true)
})

test('a search moves the page for a new query alone, and outlives the page', async () => {
    const { app, take } = await setUpPreview()
    const find = (query, isActive) => app.preview.search({ query, caseSensitive: false, isActive })
    const searches = async () => (await take())
        .filter(({ type }) => type === 'search')
        .map(({ query, keepsStill }) => [query, keepsStill])
    find('on', false)
    find('on', true)
    find('one', true)
    expect(await searches()).toEqual([['on', true], ['one', false]])
    app.startPreview()
    expect(await searches()).toEqual([['one', true]])
})

test('a killed page fails its requests, and a new one waits for the next page and its note', async () => {
    const { app, page, tabId: id, take } = await setUpPreview()
    app.front.setMode('edit')
    const lost = app.preview.request('outline', { id })
    page.send('stopped')
    await expect(lost).rejects.toThrow(PageStoppedError)

    const counted = app.preview.request('wordCount', { id })
    await settle()
    app.startPreview()
    app.previewPage.handlers.wordCount = () => ({ words: 2 })
    expect(await counted).toEqual({ words: 2 })
    expect((await take()).map(({ type }) => type)).toEqual(['configure', 'load', 'wordCount'])
})
