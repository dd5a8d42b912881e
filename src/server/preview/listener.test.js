import { isRefused, occupyPort } from '../../../e2e/support/raw-http'
import { createTestFlags } from '../../../test/server/parts'
import { createPreviewer } from '../../../test/server/previewer'

const FILES = { 'my site/index.html': 'saved', 'my site/a.css': 'a{}', 'other.html': '' }
const PAGE = 'my site/index.html'
let site

function launch(flags) {
    site = createPreviewer(FILES, flags)
    return site
}

afterEach(() => site.preview.enterBackground())

test('the token is traded for a cookie that scripts cannot read, on the way to the page', async () => {
    const { entrance, get } = await launch().show(PAGE)
    expect(entrance).toMatchObject({ status: 302, headers: { location: '/my%20site/index.html' } })
    expect(entrance.headers['set-cookie']).toMatch(/HttpOnly; SameSite=Strict/)
    expect((await get('/my%20site/a.css')).headers['cross-origin-resource-policy']).toBe('same-origin')
})

test.each([
    ['no cookie', '/my%20site/a.css', () => ({ cookie: undefined })],
    ['a wrong cookie', '/my%20site/a.css', (port) => ({ cookie: `preview-${port}=token` })],
    ['a wrong token', '/.preview/token', () => ({ cookie: undefined })],
    ['another host name', '/my%20site/a.css', () => ({ host: 'localhost' })],
    ['a path above the workspace', '/../x', () => ({})],
    ['the mark of a service worker', '/my%20site/a.css', () => ({ 'service-worker': 'script' })]
])('a request with %s is refused', async (_, path, headersFor) => {
    const { get, port } = await launch().show(PAGE)
    expect((await get(path, headersFor(port))).status).toBe(403)
})

test('a page that is hidden, or has given way to another, reads nothing more', async () => {
    const first = await launch().show(PAGE)
    const second = await site.show('other.html')
    expect((await first.get('/other.html')).status).toBe(403)
    second.hide()
    expect((await second.get('/other.html')).status).toBe(403)
})

test('a workspace keeps its port across pages, the background and a relaunch, and shares it with none', async () => {
    const flags = createTestFlags()
    const { port } = await launch(flags).show(PAGE)
    expect((await site.show('other.html')).port).toBe(port)

    await site.preview.enterBackground()
    expect(await isRefused(port)).toBe(true)
    site.preview.enterForeground()
    expect((await site.settled()).url).toContain(`:${port}/`)

    await site.preview.enterBackground()
    launch(flags)
    // The next port that chance picks is the one that is taken already.
    jest.spyOn(Math, 'random').mockReturnValueOnce((port - 20_000 + 0.5) / 12_000)
    expect((await site.show(PAGE, 'another workspace')).port).not.toBe(port)
    expect((await site.show(PAGE)).port).toBe(port)
})

test('while another app has the port, the workspace uses a spare, and then returns to its own', async () => {
    const flags = createTestFlags()
    const busy = await occupyPort()
    await flags.rememberPreviewPort({ workspaceId: 'w', port: busy.port })
    const spare = await launch(flags).show(PAGE)
    expect((await spare.navigate()).html).toBe('saved')

    await Promise.all([busy.release(), site.preview.enterBackground()])
    expect((await launch(flags).show(PAGE)).port).toBe(busy.port)
})
