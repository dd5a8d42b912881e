import { startSession } from '../../test/preview/session-rig'

beforeEach(() => jest.useFakeTimers())
afterEach(() => jest.useRealTimers())

test('a malformed message from the page, or one about another note, does nothing', async () => {
    const { session, take, onScroll, onGoToLine, onShortcut, onFailure } = await startSession()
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
        { type: 'needPicture', key: 'k', source: 1 }
    ]
    messages.forEach(session.receive)
    expect(await take()).toEqual([])
    for (const callback of [onScroll, onGoToLine, onShortcut, onFailure]) expect(callback).not.toHaveBeenCalled()
})
