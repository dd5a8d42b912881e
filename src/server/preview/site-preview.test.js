import { createPreviewer, TYPING_PAUSE } from '../../../test/server/previewer'
import { MAX_PROBLEMS } from './problems'
import { REST_MS, SILENCE_MS } from './site-preview'

const FILES = {
    'blog/index.html': '<h1>Blog</h1>\r\n<img src="img/gr%C3%BCn.png">',
    'blog/about.html': 'about',
    'blog/css/a.css': 'a{}\r\n',
    'blog/main.js': '// Reads the list.\n\nfetch("list.json")',
    'shop/index.html': 'shop',
    'shop/b.css': ''
}
let site, preview

const state = () => preview.getSnapshot()

function launch(files) {
    site = createPreviewer(files)
    preview = site.preview
}

beforeEach(() => {
    jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask'] })
    launch(FILES)
})
afterEach(() => {
    jest.useRealTimers()
    return preview.enterBackground()
})

test('it reloads once, 300 ms after the last change', async () => {
    await site.show('blog/index.html')
    const { loadCount } = state()
    for (let key = 0; key < 5; key += 1) {
        preview.noticeChange()
        await jest.advanceTimersByTimeAsync(TYPING_PAUSE - 1)
    }
    expect(state().loadCount).toBe(loadCount)
    await jest.advanceTimersByTimeAsync(1)
    expect(state().loadCount).toBe(loadCount + 1)
})

test('a load that stays silent, as behind a page stuck in a loop, gets a rest and one more try', async () => {
    await (await site.show('blog/index.html')).navigate()
    const { url, loadCount } = state()
    jest.advanceTimersByTime(SILENCE_MS)
    expect(state().url).toBe(url)

    preview.reload()
    jest.advanceTimersByTime(SILENCE_MS)
    expect(state().url).toBeNull()
    jest.advanceTimersByTime(REST_MS + 10 * SILENCE_MS)
    expect(state()).toMatchObject({ url, loadCount: loadCount + 2 })
})

test('the page and unsaved files are their text as it stands, and the rest their saved bytes', async () => {
    const { get, navigate } = await site.show('blog/index.html')
    site.tabs.set('blog/index.html', { text: 'typed ø', isDirty: true })
    site.tabs.set('blog/css/a.css', { text: 'a{}\n', isDirty: false })
    expect((await navigate('/blog/')).html).toBe('typed ø')
    expect((await get('/blog/css/a.css')).body).toBe('a{}\r\n')
    site.tabs.set('blog/css/a.css', { text: 'b{}', isDirty: true })
    expect((await get('/blog/CSS/A.css')).body).toBe('b{}')
})

test('a page that a script fetches has nothing added', async () => {
    const { get } = await site.show('blog/index.html')
    expect((await get('/blog/about.html', { accept: '*/*' })).body).toBe('about')
})

describe('a style sheet', () => {
    test('shows the last page only if that has loaded it, and else the nearest index.html', async () => {
        await site.show('blog/css/a.css')
        expect(state().relPath).toBe('blog/index.html')
        await site.show('shop/b.css')
        expect(state().relPath).toBe('shop/index.html')

        await (await site.show('blog/about.html')).get('/shop/b.css')
        await site.show('shop/b.css', 'another workspace')
        expect(state().relPath).toBe('shop/index.html')
        await site.show('shop/b.css')
        expect(state().relPath).toBe('blog/about.html')

        await site.folder.remove('blog/about.html')
        preview.noticeChange()
        jest.advanceTimersByTime(TYPING_PAUSE)
        expect((await site.settled()).relPath).toBe('shop/index.html')
    })

    test.each([
        [{ 'css/a.css': '', 'public/Index.html': '' }, { relPath: 'public/Index.html' }],
        [{ 'css/a.css': '', 'index.html': '', 'b/c.html': '<link href="../CSS/a.css?v=2">' }, { relPath: 'b/c.html' }],
        [{ 'css/a.css': '', 'index.html': '<link href="b/css/a.css">', 'c.html': '<link href=/css/a.css>' },
            { relPath: 'c.html' }],
        [{ 'css/a.css': '' }, { hasNoPage: true, url: null }]
    ])('among %j shows %j', async (files, expected) => {
        launch(files)
        await site.show('css/a.css')
        expect(state()).toMatchObject(expected)
    })

    test('of one site never shows another site that was previewed before', async () => {
        await (await site.show('blog/index.html')).get('/blog/css/a.css')
        await site.show('shop/b.css')
        expect(state().relPath).toBe('shop/index.html')
    })

    test('is not shown by a page that only has a link to the page that loads it', async () => {
        const { get, navigate } = await site.show('blog/index.html')
        await navigate()
        await navigate('/shop/index.html')
        await get('/shop/b.css')
        await navigate('/blog/index.html')
        await site.show('shop/b.css')
        expect(state().relPath).toBe('shop/index.html')
    })

    test('comes back to its own page from one that a link has led to', async () => {
        const { get, navigate } = await site.show('blog/index.html')
        await navigate()
        await get('/blog/css/a.css')
        await navigate('/shop/index.html')
        preview.noticeChange()
        await site.show('blog/css/a.css')
        expect(state().relPath).toBe('blog/index.html')
    })

    test('leaves the page running when its tab is switched to', async () => {
        site.tabs.set('blog/index.html', { text: '', isDirty: false })
        const { hide } = await site.show('blog/index.html')
        const before = state()
        hide()
        preview.show({ workspaceId: 'w', relPath: 'blog/css/a.css' })
        await jest.advanceTimersByTimeAsync(TYPING_PAUSE)
        expect(state()).toBe(before)
    })
})

describe('after a link', () => {
    test('Reload stays on the other page, and Back returns to where the first was scrolled to', async () => {
        const { navigate } = await site.show('blog/index.html')
        const first = await navigate()
        await first.report('scrolled', { left: 0, top: 900 })
        expect(state().canGoBack).toBe(false)
        expect((await navigate('/blog/about.html?a=1')).settings.scroll).toBeNull()
        await first.report('left')

        preview.reload()
        expect((await site.enter()).entrance.headers.location).toBe('/blog/about.html?a=1')
        expect(state()).toMatchObject({ canGoBack: true, relPath: 'blog/about.html' })
        preview.goBack()
        expect((await (await site.enter()).navigate()).settings.scroll).toEqual({ left: 0, top: 900 })
        expect(state()).toMatchObject({ canGoBack: false, relPath: 'blog/index.html' })
    })

    test('to another site, Back returns to the page that had the link', async () => {
        const { navigate } = await site.show('blog/index.html')
        await (await navigate('/blog/about.html')).report('left')
        preview.goBack()
        expect(state().relPath).toBe('blog/about.html')
    })

    test('an edit of a style sheet stays on the other page, and an edit of the page returns to it', async () => {
        await (await site.show('blog/css/a.css')).navigate('/blog/about.html')
        preview.noticeChange()
        jest.advanceTimersByTime(TYPING_PAUSE)
        expect((await site.settled()).relPath).toBe('blog/about.html')
        await site.show('blog/index.html')
        expect(state().relPath).toBe('blog/index.html')
    })

    test.each(['//example.com/', '/\\example.com', '/a\r\nb: c', 7])('the address %j is not taken', async (address) => {
        const { report } = await (await site.show('blog/index.html')).navigate()
        await report('arrived', { address })
        expect((await site.enter()).entrance.headers.location).toBe('/blog/index.html')
    })
})

describe('problems', () => {
    const sources = () => Promise.all(state().problems.map(preview.locate))

    test('are listed once each, and lead to their file and line', async () => {
        const { get, navigate, origin } = await site.show('blog/index.html')
        const { report } = await navigate()
        const referer = `${origin}/blog/index.html`
        for (const path of ['main.js', 'img/gr%C3%BCn.png', 'list.json']) await get(`/blog/${path}`, { referer })
        await get('/favicon.ico')
        await report('notLoaded', { url: `${origin}/blog/img/gr%C3%BCn.png` })
        await report('error', { text: '<b>Oops</b>', url: `${origin}/blog/main.js?v=2`, line: 2 })
        await report('error', { text: 'In a library', url: 'https://example.com/a.js', line: 9 })

        expect(state().problems.map(({ kind, text }) => [kind, text])).toEqual([
            ['missing', 'blog/img/grün.png'],
            ['missing', 'blog/list.json'],
            ['script', '<b>Oops</b>'],
            ['script', 'In a library']
        ])
        expect((await sources()).map(({ file, line }) => `${file.relPath}:${line + 1}`))
            .toEqual(['blog/index.html:2', 'blog/main.js:3', 'blog/main.js:2', 'blog/index.html:1'])
    })

    test('go with their page, even when they are reported late', async () => {
        const { navigate } = await site.show('blog/index.html')
        const first = await navigate()
        await first.report('error', { text: 'first' })
        const second = await navigate('/blog/about.html')
        expect(state().problems).toEqual([])
        preview.reload()
        await second.report('error', { text: 'late' })
        expect(state().problems).toEqual([])
    })

    test('that a page makes up can neither flood the list, nor lead out of the workspace', async () => {
        const { get, navigate, origin } = await site.show('blog/index.html')
        const { report } = await navigate()
        for (const query of ['', '?%', '?null', '?{', '?[]']) {
            expect((await get(`/.preview/report${query}`)).status).toBe(200)
        }
        await report('error', { text: {}, url: `${origin}/../x.js`, line: '3' })
        for (let line = 1; line <= MAX_PROBLEMS; line += 1) await report('error', { text: `${line} `.repeat(999) })
        expect(state().problems).toHaveLength(MAX_PROBLEMS)
        expect(state().problems[0]).toMatchObject({ text: '', relPath: 'blog/index.html', line: null })
        expect(state().problems[1].text).toHaveLength(500)
    })
})

test('a download that cannot be made is said to be so, until the next load', async () => {
    await (await (await site.show('blog/index.html')).navigate()).report('download')
    expect(state().refusedDownload).toBe(true)
    preview.reload()
    expect(state().refusedDownload).toBe(false)
})
