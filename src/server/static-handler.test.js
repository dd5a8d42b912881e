import { FAILURE, FolderError } from '@/folders/errors'
import cases from '../../e2e/cases/serving.json'
import site from '../../e2e/cases/site.json'
import { rawRequest } from '../../e2e/support/raw-http'
import { createMemoryFolder } from '../../test/folders/memory-folder'
import { asSiteFolder } from '../../test/server/parts'
import { answerRaw } from '../../test/server/stand-in'
import { READ_BYTES } from './http/connection'
import { createStaticHandler, SMALL_BYTES } from './static-handler'

function ask(folder, line, headers, rootRelPath) {
    const handle = createStaticHandler({ folder: asSiteFolder(folder), rootRelPath })
    return answerRaw(handle, rawRequest(line, headers))
}

const askSite = (line, headers) => ask(createMemoryFolder(site), line, headers)

afterEach(() => jest.restoreAllMocks())

test.each(cases)('$request answers $status', async ({ request, range, ...expected }) => {
    expect(await askSite(request, { range })).toMatchObject(expected)
})

test.each([
    ['GET /guide/../../x', 403],
    ['GET /..%2fx', 403],
    ['GET /..\\x', 403],
    ['GET /..%5Cx', 403],
    ['GET /%252e%252e/x', 404],
    ['GET /guide/../a.css', 200],
    ['GET /%2eenv', 404],
    ['GET /guide/../.env', 404],
    ['GET /.git', 404],
    ['GET /a.css/', 404],
    ['GET /a.css%00', 400],
    ['GET /%ff', 400],
    ['GET http://127.0.0.1/a.css', 200],
    ['DELETE /a.css', 405]
])('%s answers %i', async (line, status) => {
    expect((await askSite(line)).status).toBe(status)
})

test('a redirect to a folder can never lead to another host', async () => {
    expect((await askSite('GET //guide')).headers.location).toBe('/guide/')
})

test('no answer may be cached', async () => {
    for (const line of ['GET /', 'GET /missing', 'GET /guide']) {
        expect((await askSite(line)).headers['cache-control']).toBe('no-store')
    }
})

test.each([
    ['bytes=7-', 206, '789'],
    ['bytes=-2', 206, '89'],
    ['bytes=8-99', 206, '89'],
    ['bytes=-99', 200, '0123456789'],
    ['bytes=0-1,4-5', 200, '0123456789'],
    ['lines=0-1', 200, '0123456789']
])('the range %s answers %i with %s', async (range, status, body) => {
    expect(await askSite('GET /clip.mp4', { range }))
        .toMatchObject({ status, body, headers: { 'content-type': 'video/mp4' } })
})

test('a name is found in another letter case or Unicode form, and sent raw or encoded', async () => {
    const folder = createMemoryFolder({ 'Cafe\u0301/INDEX.HTML': 'menu' })
    expect(await ask(folder, 'GET /caf%C3%A9/'))
        .toMatchObject({ body: 'menu', headers: { 'content-type': 'text/html; charset=utf-8' } })
    expect((await ask(folder, 'GET /café')).headers.location).toBe('/caf%C3%A9/')
})

test.each([
    ['a.html', '<meta charset="windows-1252"><p>caf\xe9', 'text/html; charset=windows-1252'],
    ['a.html', '<META http-equiv=Content-Type content="text/html; charset=Shift_JIS">', 'text/html; charset=Shift_JIS'],
    ['a.html', '<!-- <meta charset=koi8-r> --><p>charset=latin1', 'text/html; charset=utf-8'],
    ['a.html', '<meta charset=utf-16>', 'text/html; charset=utf-8'],
    ['a.css', '@charset "iso-8859-15";', 'text/css; charset=iso-8859-15'],
    ['a.txt', '<meta charset="windows-1252">', 'text/plain; charset=utf-8']
])('%s that holds %j is sent as %s', async (name, text, type) => {
    const folder = createMemoryFolder({ [name]: [...Buffer.from(text, 'latin1')] })
    expect((await ask(folder, `GET /${name}`)).headers['content-type']).toBe(type)
})

test('a file is found with its real name and size, and a missing one is said to be', async () => {
    const { findEntry } = asSiteFolder(createMemoryFolder({ 'Fig/cafe\u0301.PNG': 'x' }))
    expect(await findEntry('fig/caf\u00e9.png')).toMatchObject({ relPath: 'Fig/cafe\u0301.PNG', size: 1 })
    await expect(findEntry('fig/tea.png')).rejects.toMatchObject({ kind: 'notFound' })
})

test('a file is sent byte for byte, and an unknown kind is not guessed at', async () => {
    const bytes = [0xef, 0xbb, 0xbf, 13, 10, 0, 0xff]
    const response = await ask(createMemoryFolder({ html: bytes }), 'GET /html')
    expect([...response.bytes]).toEqual(bytes)
    expect(response.headers['content-type']).toBe('application/octet-stream')
})

test('a shared subfolder is the root, and its neighbours are out of reach', async () => {
    const folder = createMemoryFolder({ 'site/index.html': 'home', 'diary.md': 'private', 'Gone/a.txt': 'other' })
    expect((await ask(folder, 'GET /', {}, 'site')).body).toBe('home')
    expect((await ask(folder, 'GET /../diary.md', {}, 'site')).status).toBe(403)
    expect((await ask(folder, 'GET /diary.md', {}, 'site')).status).toBe(404)
    expect((await ask(folder, 'GET /a.txt', {}, 'gone')).status).toBe(404)
})

test.each([
    [SMALL_BYTES, 0],
    [SMALL_BYTES + 1, 1]
])('a file of %i bytes arrives whole, after %i stat', async (size, statCount) => {
    const folder = createMemoryFolder({ 'a.png': new Uint8Array(size) })
    const stat = jest.spyOn(folder, 'stat')
    expect((await ask(folder, 'GET /a.png')).bytes).toHaveLength(size)
    expect(stat).toHaveBeenCalledTimes(statCount)
})

test('many 404s list their folder once, and a new file is found all the same', async () => {
    const now = jest.spyOn(Date, 'now').mockReturnValue(0)
    const folder = createMemoryFolder({ 'img/a.png': '' })
    const list = jest.spyOn(folder, 'list')
    const handle = createStaticHandler({ folder: asSiteFolder(folder) })
    const statusOf = async (name) => (await answerRaw(handle, rawRequest(`GET /img/${name}`))).status
    expect(await Promise.all(['b.png', 'c.png', 'd.png'].map(statusOf))).toEqual([404, 404, 404])
    await folder.createFile('img/b.png')
    expect([await statusOf('b.png'), await statusOf('c.png')]).toEqual([200, 404])
    expect(list.mock.calls.map(([relPath]) => relPath)).toEqual(['', 'img'])
    now.mockReturnValue(60_000)
    expect(await statusOf('B.PNG')).toBe(200)
})

test.each([
    [FAILURE.denied, 403],
    [FAILURE.unavailable, 503],
    [FAILURE.failed, 500]
])('a read that fails as %s answers %i', async (kind, status) => {
    jest.spyOn(console, 'warn').mockImplementation(() => {})
    const folder = { ...createMemoryFolder(site), read: () => Promise.reject(new FolderError(kind, 'a.css')) }
    expect((await ask(folder, 'GET /a.css')).status).toBe(status)
})

describe('a large file', () => {
    const large = Uint8Array.from({ length: READ_BYTES * 2 + 5 }, (_, index) => index % 251)

    test('is read a piece at a time, from where its range starts', async () => {
        const folder = createMemoryFolder({ 'film.mp4': large })
        const read = jest.spyOn(folder, 'read')
        const { bytes } = await ask(folder, 'GET /film.mp4', { range: 'bytes=3-' })
        expect(bytes.equals(large.subarray(3))).toBe(true)
        expect(read.mock.calls.map(([, { start, end }]) => end - start)).toEqual([READ_BYTES, READ_BYTES, 2])
    })

    test('stops short when it is saved over on the way, so two versions are never joined', async () => {
        jest.spyOn(console, 'warn').mockImplementation(() => {})
        const folder = createMemoryFolder({ 'film.mp4': large })
        async function read(relPath, range) {
            if (range.start > 0) await folder.write(relPath, new Uint8Array(large.length + 1))
            return folder.read(relPath, range)
        }
        const { bytes, headers } = await ask({ ...folder, read }, 'GET /film.mp4')
        expect([bytes.length, Number(headers['content-length'])]).toEqual([READ_BYTES, large.length])
    })
})
