import { createPreviewer } from '../../../test/server/previewer'
import { isPartOfSite } from './permission'

const FILES = {
    'site/index.html': '',
    'site/data/a.json': '[]',
    'other.html': '',
    'Diary.md': 'private',
    'bank/2026.csv': 'private',
    'data/list.json': '[]',
    'beside.json': '[]',
    'plans.txt': 'private',
    '.env': 'KEY=1',
    '.drafts/a.html': '',
    '.drafts/b.css': ''
}
let site

const statusesOf = ({ get }, ...paths) => Promise.all(paths.map(async (path) => (await get(path)).status))

beforeEach(() => {
    jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask'] })
    site = createPreviewer(FILES)
})
afterEach(() => site.preview.enterBackground())

test.each([
    'a.css', 'lib/a.mjs', 'a.cjs', 'a.wasm', 'b/A.PNG', 'a.svg', 'a.ico', 'a.woff2', 'a.ttf', 'a.eot', 'a.mp3',
    'a.webm', 'a.vtt', 'b/index.htm', 'site.webmanifest', 'site/a.json', 'site/data/b.csv'
])('%s is part of a site', (relPath) => {
    expect(isPartOfSite(relPath, 'site/index.html')).toBe(true)
})

test.each([
    'site/a.md', 'site/a.markdown', 'site/a.txt', 'site/a.org', 'site/a.pdf', 'site/a.canvas', 'site/a.pem',
    'site/README', 'site/a.css.md', 'keys.json', 'site2/a.json'
])('%s is not', (relPath) => {
    expect(isPartOfSite(relPath, 'site/index.html')).toBe(false)
})

test('a page gets its own data, and 404 for hidden and missing files, with no question', async () => {
    site.tabs.set('.env', { text: 'KEY=2', isDirty: true })
    const page = await site.show('site/index.html')
    expect(await statusesOf(page, '/site/data/a.json', '/.env', '/gone.md')).toEqual([200, 404, 404])
    expect(site.ask).not.toHaveBeenCalled()
})

test('a note is kept from a page until the user allows it, who is asked once for that page', async () => {
    const page = await site.show('site/index.html')
    expect(await statusesOf(page, '/diary.md')).toEqual([403])
    site.preview.reload()
    expect(await statusesOf(page, '/plans.txt', '/Diary.md')).toEqual([403, 403])
    expect(site.ask.mock.calls).toEqual([['Diary.md']])
    expect(site.preview.getSnapshot().problems.map(({ kind }) => kind)).toEqual(['notAllowed', 'notAllowed'])

    site.ask.mockResolvedValueOnce(true)
    site.preview.askAgain()
    expect(await statusesOf(page, '/plans.txt', '/Diary.md')).toEqual([200, 200])
    expect(site.ask).toHaveBeenCalledTimes(2)
})

test('what one page may read, another may not, whatever referrer it claims', async () => {
    site.ask.mockResolvedValueOnce(true)
    expect(await statusesOf(await site.show('other.html'), '/Diary.md')).toEqual([200])
    const { get, origin } = await site.show('site/index.html')
    expect((await get('/Diary.md', { referer: `${origin}/other.html` })).status).toBe(403)
})

test('a page at the root gets its own data, but not that of every folder', async () => {
    const page = await site.show('other.html')
    expect(await statusesOf(page, '/beside.json', '/data/list.json', '/bank/2026.csv')).toEqual([200, 200, 403])
    expect(site.ask.mock.calls).toEqual([['bank/2026.csv']])
})

describe('what a page was allowed', () => {
    const noticeFiles = (relPath, movedTo) => site.preview.noticeFiles({ workspaceId: 'w', relPath, movedTo })
    const rewrite = () => site.folder.write('other.html', new Uint8Array(9))
    let page

    beforeEach(async () => {
        site.tabs.set('other.html', { text: '', isDirty: false })
        site.ask.mockResolvedValueOnce(true)
        page = await site.show('other.html')
        await page.get('/Diary.md')
    })

    test('does not pass to a page that is renamed to it', async () => {
        noticeFiles('site/index.html', 'other.html')
        expect(await statusesOf(await site.show('other.html'), '/Diary.md')).toEqual([403])
    })

    test('does not pass to a page that another app puts in its place', async () => {
        await rewrite()
        expect(await statusesOf(page, '/Diary.md', '/plans.txt')).toEqual([403, 403])
        expect(site.ask).toHaveBeenCalledTimes(2)
    })

    test('outlasts the user’s own save', async () => {
        await rewrite()
        noticeFiles('other.html')
        expect(await statusesOf(page, '/Diary.md')).toEqual([200])
    })
})

test('a page in a hidden folder is previewed, but reads no hidden file', async () => {
    site.tabs.set('.drafts/a.html', { text: 'draft', isDirty: false })
    const page = await site.show('.drafts/a.html')
    expect((await page.navigate()).html).toBe('draft')
    expect(await statusesOf(page, '/.drafts/b.css', '/.env')).toEqual([404, 404])
})
