import { startSession } from '../../test/preview/session-rig'
import { STUCK_AFTER_MS } from './watchdog'

beforeEach(() => jest.useFakeTimers())
afterEach(() => jest.useRealTimers())

test('a malformed message from the page, or one about another note, does nothing', async () => {
    const { session, take, onScroll, onGoToLine, onShortcut, notify } = await startSession()
    const messages = [
        null,
        'ready',
        { type: 'constructor' },
        { type: 'scrolled', id: 'a', line: '3' },
        { type: 'scrolled', id: 'b', line: 3 },
        { type: 'goToLine', id: 'a', line: -1 },
        { type: 'goToLine', id: 'b', line: 1 },
        { type: 'shortcut', name: 'delete' },
        { type: 'link', id: 'a' },
        { type: 'tick', id: 'a', from: -1 },
        { type: 'checkLinks', workspaceId: 'w', links: [null] },
        { type: 'checkLinks', workspaceId: 'other', links: [] },
        { type: 'needPicture', key: 'k', source: 1 }
    ]
    messages.forEach(session.receive)
    expect(await take()).toEqual([])
    for (const callback of [onScroll, onGoToLine, onShortcut, notify]) expect(callback).not.toHaveBeenCalled()
})

test('a page that is stuck when the next note comes is given up, and its successor gets that note alone', async () => {
    const rig = await startSession()
    rig.isStuck = true
    rig.show('b', 'next')
    await jest.advanceTimersByTimeAsync(STUCK_AFTER_MS)
    expect(rig.onStuck).toHaveBeenCalledTimes(1)

    await rig.take()
    rig.session.receive({ type: 'ready' })
    await jest.advanceTimersByTimeAsync(STUCK_AFTER_MS * 10)
    expect(await rig.take()).toMatchObject([{ type: 'configure' }, { type: 'show', id: 'b', text: 'next' }])
    expect(rig.onStuck).toHaveBeenCalledTimes(1)
})

test('a page may take any time over the note that it has just been given', async () => {
    const { show, onStuck } = await startSession()
    show('b', 'next')
    await jest.advanceTimersByTimeAsync(STUCK_AFTER_MS * 10)
    expect(onStuck).not.toHaveBeenCalled()
})

test('a search moves the page for a new query alone, and outlives the page', async () => {
    const { session, take } = await startSession()
    const find = (query, isActive) => session.search.find({ query, caseSensitive: false, isActive })
    find('on', false)
    find('on', true)
    find('one', true)
    session.receive({ type: 'ready' })
    const searches = (await take()).filter(({ type }) => type === 'search')
    expect(searches.map(({ query, keepsPlace }) => [query, keepsPlace])).toEqual([
        ['on', true], ['one', false], ['one', true]
    ])
})
