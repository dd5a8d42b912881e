import { ChangeSet, Text } from '@codemirror/state'
import { createMemoryFolder } from '@/folders/memory-folder'
import { MAX_PICTURE_BYTES } from './files'
import { createPreviewSession } from './session'

const LOOK = { theme: 'dark', fontSize: 14, phrases: {} }
const settle = () => jest.advanceTimersByTimeAsync(0)

/** A session whose page is ready and shows docs/a.md. `take()` gives what was sent since it was last called. */
async function start(files = {}) {
    const sent = []
    const folder = createMemoryFolder(files)
    const calls = Object.fromEntries(['onOpenFile', 'onOpenUrl', 'onGoToLine', 'onScroll', 'onShortcut', 'onFailure'].map((name) => [name, jest.fn()]))
    const session = createPreviewSession({ send: (message) => sent.push(message), folderOf: () => folder, ...calls })
    const texts = {}

    const rig = {
        ...calls,
        session,
        folder,
        take: () => settle().then(() => sent.splice(0)),
        show(id, source) {
            if (source !== undefined) texts[id] = Text.of(source.split('\n'))
            session.show({ id, workspaceId: 'w', relPath: `docs/${id}.md`, text: texts[id] })
        },
        type(id, insert) {
            const changes = ChangeSet.of({ from: texts[id].length, insert }, texts[id].length)
            texts[id] = changes.apply(texts[id])
            session.change(id, changes, texts[id])
        },
        async tap(href) {
            session.receive({ type: 'link', id: 'a', href })
            await settle()
        },
        async picture(source, fields) {
            session.receive({ type: 'needPicture', key: 'k', workspaceId: 'w', folder: 'docs', source, ...fields })
            return (await rig.take())[0]
        }
    }
    session.configure(LOOK)
    session.receive({ type: 'ready' })
    rig.show('a', 'one\ntwo')
    await rig.take()
    return rig
}

beforeEach(() => jest.useFakeTimers())
afterEach(() => jest.useRealTimers())

describe('text', () => {
    test('keystrokes go as one change, 300 ms after the last', async () => {
        const { type, take } = await start()
        type('a', 'x')
        jest.advanceTimersByTime(299)
        type('a', 'y')
        jest.advanceTimersByTime(299)
        expect(await take()).toEqual([])
        jest.advanceTimersByTime(1)
        expect(await take()).toEqual([{ type: 'change', id: 'a', changes: [7, [0, 'xy']] }])
    })

    test('a line that the editor reaches by typing goes with the change', async () => {
        const { session, type, take } = await start()
        type('a', '\n\n')
        session.scrollTo(3)
        jest.advanceTimersByTime(300)
        expect(await take()).toMatchObject([{ type: 'change', line: 3 }])
    })

    test('a hidden note is sent nothing until it is shown again, and then only its changes', async () => {
        const { session, show, type, take } = await start()
        session.show(null)
        type('a', 'x')
        jest.advanceTimersByTime(1000)
        expect(await take()).toEqual([])
        show('a')
        session.scrollTo(1.5)
        expect(await take()).toEqual([
            { type: 'change', id: 'a', changes: [7, [0, 'x']] },
            { type: 'show', id: 'a', workspaceId: 'w', folder: 'docs', line: 1.5 }
        ])
    })

    test.each(['six\nten', 'longer text'])('a text that was replaced by %j while hidden is sent whole', async (source) => {
        const { session, show, type, take } = await start()
        show('a', source)
        session.show(null)
        type('a', '!')
        show('a')
        expect(await take()).toMatchObject([{ type: 'show', text: `${source}!` }])
    })

    test('a page that was killed gets the look, the latest text and the place again', async () => {
        const { session, type, take } = await start()
        session.receive({ type: 'scrolled', id: 'a', line: 1 })
        type('a', 'x')
        session.receive({ type: 'ready' })
        jest.advanceTimersByTime(300)
        expect(await take()).toMatchObject([{ type: 'configure', ...LOOK }, { type: 'show', text: 'one\ntwox', line: 1 }])
    })

    test('the page is told to forget the oldest notes when they grow too large together', async () => {
        const { show, take } = await start()
        show('b', 'b'.repeat(5e6))
        await take()
        show('c', 'c'.repeat(5e6))
        expect((await take()).map(({ type, id }) => `${type} ${id}`)).toEqual(['show c', 'forget a', 'forget b'])
    })
})

describe('pictures', () => {
    const FILES = { 'docs/a b.png': 'A', 'docs/100%.png': 'B', 'docs/a%20c.png': 'C', 'cafe\u0301.JPG': 'D', 'docs/c#.svg': 'E', 'docs/secret.txt': 'F' }

    test.each([
        ['a%20b.png?raw=1', 'image/png', 'A'], ['100%.png', 'image/png', 'B'], ['100%25.png', 'image/png', 'B'], ['a%20c.png', 'image/png', 'C'],
        ['/caf%C3%A9.jpg', 'image/jpeg', 'D'], ['..%5Ccafé.JPG', 'image/jpeg', 'D'], ['c#.svg', 'image/svg+xml', 'E']
    ])('%s is found', async (source, type, content) => {
        const { picture } = await start(FILES)
        expect((await picture(source)).url).toBe(`data:${type};base64,${btoa(content)}`)
    })

    test.each(['../../docs/a b.png', '%2e%2e/%2e%2e/a b.png', 'file:///docs/a b.png', 'secret.txt', 'none.png', '%ff.png', ''])('%j gives no picture', async (source) => {
        const { picture } = await start(FILES)
        expect(await picture(source)).toEqual({ type: 'picture', key: 'k', url: null })
    })

    test('an oversized picture is not read', async () => {
        const { picture, folder } = await start({ 'docs/big.png': 'x'.repeat(MAX_PICTURE_BYTES + 1) })
        jest.spyOn(folder, 'read')
        expect((await picture('big.png')).url).toBe(null)
        expect(folder.read).not.toHaveBeenCalled()
    })

    test('a picture crosses the bridge again only if its file has changed', async () => {
        const { picture, folder } = await start(FILES)
        const { version } = await picture('a b.png')
        expect(await picture('a b.png', { version })).toEqual({ type: 'picture', key: 'k', isSame: true })
        await folder.write('docs/a b.png', [1, 2])
        expect((await picture('a b.png', { version })).url).toBe('data:image/png;base64,AQI=')
    })

    test('the page gets no picture of another workspace', async () => {
        const { picture } = await start(FILES)
        expect((await picture('a b.png', { workspaceId: 'other' })).url).toBe(null)
    })
})

describe('links', () => {
    test.each(['b.md', './B.md?plain=1', '/docs/b.md', 'b'])('%s opens the file', async (href) => {
        const { tap, onOpenFile } = await start({ 'docs/b.md': '' })
        await tap(href)
        expect(onOpenFile).toHaveBeenCalledWith({ workspaceId: 'w', relPath: 'docs/b.md' })
    })

    test('a link to a heading in another note lands on it, once, whatever the editor first says', async () => {
        const { session, tap, show, take } = await start({ 'docs/b.md': '' })
        await tap('b.md#part')
        show('b', '# Part')
        expect(await take()).toMatchObject([{ id: 'b', anchor: 'part' }])
        session.scrollTo(0)
        expect(await take()).toEqual([])
        show('b')
        expect(await take()).toMatchObject([{ id: 'b', anchor: undefined }])
    })

    test.each(['https://example.com/a', 'HTTP://example.com', 'mailto:a@example.com', 'tel:123'])('%s goes to the system', async (href) => {
        const { tap, onOpenUrl } = await start()
        await tap(href)
        expect(onOpenUrl).toHaveBeenCalledWith(href)
    })

    test.each([
        ['none.md', 'notFound'], ['../../b.md', 'outside'], ['file:///b.md', 'outside'], ['javascript:void(0)', 'outside'], ['intent://a', 'outside']
    ])('%s opens nothing, and says why', async (href, failure) => {
        const { tap, onOpenUrl, onOpenFile, onFailure } = await start({ 'b.md': '' })
        await tap(href)
        expect([onOpenUrl.mock.calls, onOpenFile.mock.calls]).toEqual([[], []])
        expect(onFailure).toHaveBeenCalledWith(expect.objectContaining({ failure }))
    })
})

test('a malformed message from the page does nothing', async () => {
    const { session, take, onScroll, onGoToLine, onShortcut, onFailure } = await start()
    const messages = [
        null, 'ready', { type: 'constructor' }, { type: 'scrolled', id: 'a', line: '3' }, { type: 'scrolled', id: 'b', line: 3 },
        { type: 'goToLine', line: -1 }, { type: 'shortcut', name: 'delete' }, { type: 'link', id: 'a' }, { type: 'needPicture', key: 'k', source: 1 }
    ]
    messages.forEach(session.receive)
    expect(await take()).toEqual([])
    for (const callback of [onScroll, onGoToLine, onShortcut, onFailure]) expect(callback).not.toHaveBeenCalled()
})
