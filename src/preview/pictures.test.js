import { setUpPreview } from '../../test/preview/set-up'
import { MAX_PICTURE_BYTES } from './pictures'

/** `picture(source)` gives the answer to the page's need of a picture in docs/. */
async function start(files) {
    const { device, page, workspaceId, take } = await setUpPreview({ 'docs/a.md': '', ...files })

    async function picture(source, fields) {
        page.send('needPicture', { key: 'k', workspaceId, folder: 'docs', source, ...fields })
        return (await take()).find(({ type }) => type === 'picture')
    }
    return { folder: device.folder, picture }
}

const FILES = {
    'docs/a b.png': 'A',
    'docs/100%.png': 'B',
    'docs/a%20c.png': 'C',
    'cafe\u0301.JPG': 'D',
    'docs/c#.svg': 'E',
    'docs/secret.txt': 'F'
}

test.each([
    ['a%20b.png?raw=1', 'image/png', 'A'], ['100%.png', 'image/png', 'B'],
    ['100%25.png', 'image/png', 'B'], ['a%20c.png', 'image/png', 'C'],
    ['/caf%C3%A9.jpg', 'image/jpeg', 'D'], ['..%5Ccafé.JPG', 'image/jpeg', 'D'], ['c#.svg', 'image/svg+xml', 'E']
])('%s is found', async (source, type, content) => {
    const { picture } = await start(FILES)
    expect((await picture(source)).url).toBe(`data:${type};base64,${btoa(content)}`)
})

test.each([
    '../../docs/a b.png', '%2e%2e/%2e%2e/a b.png', 'file:///docs/a b.png', 'secret.txt', 'none.png', '%ff.png', ''
])('%j gives no picture', async (source) => {
    const { picture } = await start(FILES)
    expect(await picture(source)).toEqual({ type: 'picture', key: 'k', url: null, failure: expect.any(String) })
})

test('an oversized picture is not read', async () => {
    const { picture, folder } = await start({ 'docs/big.png': 'x'.repeat(MAX_PICTURE_BYTES + 1) })
    jest.spyOn(folder, 'readBase64')
    expect((await picture('big.png')).url).toBe(null)
    expect(folder.readBase64).not.toHaveBeenCalled()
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

test('missing pictures list their folder once, however often they are asked for', async () => {
    const { picture, folder } = await start(FILES)
    jest.spyOn(folder, 'list')
    for (let index = 0; index < 10; index++) await picture(`none ${index}.png`)
    expect(folder.list.mock.calls.map(([relPath]) => relPath)).toEqual(['', 'docs'])
})

test('a picture that is slow to read holds up no other', async () => {
    const { picture, folder } = await start(FILES)
    jest.spyOn(folder, 'readBase64').mockReturnValueOnce(new Promise(() => {}))
    expect(await picture('a b.png')).toBeUndefined()
    expect((await picture('100%.png')).url).toContain(btoa('B'))
})
