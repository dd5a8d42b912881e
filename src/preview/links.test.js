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
    ['none.md', 'notFound'], ['../../b.md', 'outside'], ['file:///b.md', 'outside'],
    ['javascript:void(0)', 'outside'], ['intent://a', 'outside']
])('%s opens nothing, and says why', async (href, failure) => {
    const { tap, onOpenUrl, onOpenFile, onFailure } = await startSession({ 'b.md': '' })
    await tap(href)
    expect([onOpenUrl.mock.calls, onOpenFile.mock.calls]).toEqual([[], []])
    expect(onFailure).toHaveBeenCalledWith(expect.objectContaining({ failure }))
})
