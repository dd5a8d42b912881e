import { createPreviewer } from '../../../test/server/previewer'
import { isPartOfSite } from './permission'

const FILES = {
    'site/index.html': '',
    'site/data/a.json': '[]',
    'other.html': '',
    'Diary.md': 'private',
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
    expect(site.ask.mock.calls).toEqual([[{
        kind: 'pageAccess',
        page: { workspaceId: 'w', relPath: 'site/index.html' },
        file: { workspaceId: 'w', relPath: 'Diary.md' }
    }]])
    expect(site.preview.getSnapshot().problems.map(({ kind }) => kind)).toEqual(['notAllowed', 'notAllowed'])

    site.ask.mockResolvedValueOnce('allow')
    site.preview.askAgain()
    expect(await statusesOf(page, '/plans.txt', '/Diary.md')).toEqual([200, 200])
    expect(site.ask).toHaveBeenCalledTimes(2)
})

test('what one page may read, another may not, whatever referrer it claims', async () => {
    site.ask.mockResolvedValueOnce('allow')
    expect(await statusesOf(await site.show('other.html'), '/Diary.md')).toEqual([200])
    const { get, origin } = await site.show('site/index.html')
    expect((await get('/Diary.md', { referer: `${origin}/other.html` })).status).toBe(403)
})

test('a page in a hidden folder is previewed, but reads no hidden file', async () => {
    site.tabs.set('.drafts/a.html', { text: 'draft', isDirty: false })
    const page = await site.show('.drafts/a.html')
    expect((await page.navigate()).html).toBe('draft')
    expect(await statusesOf(page, '/.drafts/b.css', '/.env')).toEqual([404, 404])
})
