import { startSession } from '../../test/preview/session-rig'

beforeEach(() => jest.useFakeTimers())
afterEach(() => jest.useRealTimers())

test.each(['b.md', './B.md?plain=1', '/docs/b.md', 'b'])('%s opens the file', async (href) => {
    const { tap, onOpenFile } = await startSession({ 'docs/b.md': '' })
    await tap(href)
    expect(onOpenFile).toHaveBeenCalledWith({ workspaceId: 'w', relPath: 'docs/b.md' })
})

test('a link to a heading in another note names it', async () => {
    const { tap, onOpenFile } = await startSession({ 'docs/b.md': '' })
    await tap('b.md#part')
    expect(onOpenFile).toHaveBeenCalledWith({ workspaceId: 'w', relPath: 'docs/b.md', anchor: 'part' })
})

test.each([
    'https://example.com/a', 'HTTP://example.com', 'mailto:a@example.com', 'tel:123'
])('%s goes to the system', async (href) => {
    const { tap, onOpenUrl } = await startSession()
    await tap(href)
    expect(onOpenUrl).toHaveBeenCalledWith(href)
})

test.each([
    ['none.pdf', 'notFound'], ['../../b.md', 'outside'], ['file:///b.md', 'outside'],
    ['javascript:void(0)', 'outside'], ['intent://a', 'outside']
])('%s opens nothing, and says why', async (href, failure) => {
    const { tap, onOpenUrl, onOpenFile, notify } = await startSession({ 'b.md': '' })
    await tap(href)
    expect([onOpenUrl.mock.calls, onOpenFile.mock.calls]).toEqual([[], []])
    expect(notify).toHaveBeenCalledWith(expect.objectContaining({ failure }))
})

test('a wiki link finds its note or its picture by name, in any folder', async () => {
    const { tap, onOpenFile, onOpenPicture } = await startSession({ 'parts/Seal list.md': '', 'art/a.png': '' })
    await tap('seal list#Sizes', { isWiki: true })
    await tap('a.png', { isWiki: true })
    expect(onOpenFile.mock.calls).toEqual([[{ workspaceId: 'w', relPath: 'parts/Seal list.md', anchor: 'Sizes' }]])
    expect(onOpenPicture.mock.calls).toEqual([[{ workspaceId: 'w', relPath: 'art/a.png' }]])
})

test.each([
    ['Seal list#Sizes', true, 'docs/Seal list.md'],
    ['v1.2 plans', true, 'docs/v1.2 plans.md'],
    ['parts/seals', true, 'parts/seals.md'],
    ['new%20one.md', false, 'docs/new one.md'],
    ['../other', false, 'other.md']
])('the missing note %s is offered', async (target, isWiki, relPath) => {
    const { tap, onMissingNote } = await startSession()
    await tap(target, { isWiki })
    expect(onMissingNote.mock.calls).toEqual([[{ workspaceId: 'w', relPath }]])
})

test('a folder with no README, and a missing heading, are named', async () => {
    const { session, tap, notify, onMissingNote } = await startSession({ 'docs/parts/a.md': '' })
    await tap('parts/')
    session.receive({ type: 'missingAnchor', id: 'a', anchor: 'Seal%20sizes' })
    expect(notify.mock.calls).toEqual([
        [{ kind: 'noFolderPage', name: 'parts' }],
        [{ kind: 'noHeading', name: 'a.md', heading: 'Seal sizes' }]
    ])
    expect(onMissingNote).not.toHaveBeenCalled()
})

test('the page is told which of its links lead to no file', async () => {
    const { session, take } = await startSession({ 'b.md': '' })
    const links = ['b', 'c'].map((target) => ({ key: target, folder: 'docs', target, isWiki: true }))
    session.receive({ type: 'checkLinks', workspaceId: 'w', links })
    expect(await take()).toEqual([
        { type: 'checkedLinks', links: [{ key: 'b', isMissing: false }, { key: 'c', isMissing: true }] }
    ])
})
