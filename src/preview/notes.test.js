import { LOOK, startSession } from '../../test/preview/session-rig'

beforeEach(() => jest.useFakeTimers())
afterEach(() => jest.useRealTimers())

test('keystrokes go as one change, 300 ms after the last', async () => {
    const { type, take } = await startSession()
    type('a', 'x')
    jest.advanceTimersByTime(299)
    type('a', 'y')
    jest.advanceTimersByTime(299)
    expect(await take()).toEqual([])
    jest.advanceTimersByTime(1)
    expect(await take()).toEqual([{ type: 'change', id: 'a', revision: 2, changes: [7, [0, 'xy']] }])
})

test('a line that the editor reaches by typing goes with the change', async () => {
    const { move, type, take } = await startSession()
    type('a', '\n\n')
    move('a', 3)
    jest.advanceTimersByTime(300)
    expect(await take()).toMatchObject([{ type: 'change', line: 3 }])
})

test('a hidden note is sent nothing until it is shown again, and then only its changes', async () => {
    const { session, move, show, type, take } = await startSession()
    session.show(null)
    type('a', 'x')
    jest.advanceTimersByTime(1000)
    expect(await take()).toEqual([])
    show('a')
    move('a', 1.5)
    expect(await take()).toEqual([
        { type: 'change', id: 'a', revision: 2, changes: [7, [0, 'x']] },
        { type: 'show', id: 'a', workspaceId: 'w', folder: 'docs', line: 1.5 }
    ])
})

test.each(['six\nten', 'longer text'])('a text that was replaced by %j while hidden is sent whole', async (source) => {
    const { session, show, type, take } = await startSession()
    show('a', source)
    session.show(null)
    type('a', '!')
    show('a')
    expect(await take()).toMatchObject([{ type: 'show', text: `${source}!` }])
})

test('a page that was killed gets the look, the latest text and the place again', async () => {
    const { session, move, type, take } = await startSession()
    move('a', 1)
    await take()
    type('a', 'x')
    session.receive({ type: 'ready' })
    jest.advanceTimersByTime(300)
    expect(await take()).toMatchObject([
        { type: 'configure', ...LOOK },
        { type: 'show', text: 'one\ntwox', line: 1 }
    ])
})

test('the page is told to forget the oldest notes when they grow too large together', async () => {
    const { show, take } = await startSession()
    show('b', 'b'.repeat(5e6))
    await take()
    show('c', 'c'.repeat(5e6))
    expect((await take()).map(({ type, id }) => `${type} ${id}`)).toEqual(['show c', 'forget a', 'forget b'])
})

test('a heading goes with the note that it is in, once', async () => {
    const { move, show, take } = await startSession()
    show('b', '# Part')
    move('b', 0, { anchor: 'part' })
    expect(await take()).toMatchObject([{ id: 'b', anchor: 'part' }])
    show('b')
    expect(await take()).toMatchObject([{ id: 'b', anchor: undefined }])
})
