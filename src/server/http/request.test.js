import * as fc from 'fast-check'
import { rawRequest } from '../../../e2e/support/raw-http'
import { createMemoryFolder } from '../../../test/folders/memory-folder'
import { asSiteFolder } from '../../../test/server/parts'
import { answerRaw } from '../../../test/server/stand-in'
import { createStaticHandler } from '../static-handler'
import { MAX_HEAD_BYTES } from './request'

const folder = createMemoryFolder({
    'site/index.html': 'public',
    'site/a/index.html': 'public',
    'site/é.txt': 'public',
    'site/.env': 'SECRET',
    'site/.git/index.html': 'SECRET',
    'site2/index.html': 'SECRET',
    'index.html': 'SECRET',
    'secret.txt': 'SECRET'
})
const handle = createStaticHandler({ folder: asSiteFolder(folder), rootRelPath: 'site' })

test.each([
    ['words', 'hello\r\n'],
    ['no version', 'GET /\r\n'],
    ['another version', 'GET / HTTP/2.0\r\n'],
    ['no leading slash', 'GET index.html HTTP/1.1\r\n'],
    ['a space in the path', 'GET /a b HTTP/1.1\r\n'],
    ['a carriage return in the query', 'GET /a?\rx HTTP/1.1\r\n'],
    ['a header with no colon', 'GET / HTTP/1.1\r\nhost\r\n'],
    ['the start of a TLS handshake', '\x16\x03\x01']
])('a request with %s answers 400 at once', async (_, text) => {
    expect((await answerRaw(handle, text)).status).toBe(400)
})

test('bare line feeds and a blank first line are accepted', async () => {
    expect((await answerRaw(handle, '\r\nGET / HTTP/1.0\n\n')).body).toBe('public')
})

test('a head of 16 KB is answered, and one byte more is cut off', async () => {
    const sized = (size) => rawRequest('GET /', { pad: 'x'.repeat(size - rawRequest('GET /', { pad: '' }).length) })
    expect((await answerRaw(handle, sized(MAX_HEAD_BYTES))).status).toBe(200)
    expect((await answerRaw(handle, sized(MAX_HEAD_BYTES + 1))).status).toBe(431)
})

describe('for split and mangled requests', () => {
    const NAMES = [
        '..', '.', '', 'a', 'é.txt', '%2e%2e', '%2E.', '%252e%252e', '%', '%00', '%0d%0a',
        '.env', '%2eenv', '.GIT', 'site', 'site2', 'secret.txt', 'index.html', '?', '#'
    ]
    const slash = fc.constantFrom('/', '/', '/', '\\', '%2f', '%5c')
    const step = fc.tuple(slash, fc.constantFrom(...NAMES)).map((parts) => parts.join(''))
    const request = fc.record({
        method: fc.constantFrom('GET', 'GET', 'GET', 'HEAD', 'PUT'),
        steps: fc.array(step, { minLength: 1, maxLength: 4 }),
        range: fc.constantFrom(undefined, undefined, 'bytes=0-', 'bytes=9-1', 'bytes=-0', 'bytes=')
    }).map(({ method, steps, range }) => rawRequest(`${method} ${steps.join('')}`, { range }))
    const damage = fc.array(fc.tuple(fc.nat(80), fc.nat(2), fc.uint8Array({ maxLength: 2 })), { maxLength: 2 })
    const cuts = fc.array(fc.nat(80), { maxLength: 6 })

    function mangle(text, edits) {
        const bytes = [...Buffer.from(text)]
        edits.forEach(([at, removed, added]) => bytes.splice(at, removed, ...added))
        return bytes
    }

    function split(bytes, places) {
        const starts = [0, ...places].sort((a, b) => a - b)
        return starts.map((start, index) => bytes.slice(start, starts[index + 1]))
    }

    test('nothing throws, nothing outside the root or hidden is served, and the split changes nothing', async () => {
        const warn = jest.spyOn(console, 'warn')
        const statuses = new Set()
        await fc.assert(fc.asyncProperty(request, damage, cuts, async (text, edits, places) => {
            const bytes = mangle(text, edits)
            const whole = await answerRaw(handle, bytes)
            const pieces = await answerRaw(handle, ...split(bytes, places))
            expect(JSON.stringify(pieces)).toBe(JSON.stringify(whole))
            expect(whole?.body ?? '').not.toContain('SECRET')
            statuses.add(whole?.status)
        }), { seed: 7, numRuns: 5000 })
        expect(warn).not.toHaveBeenCalled()
        expect(statuses).toEqual(new Set([undefined, 200, 206, 301, 400, 403, 404, 405, 416]))
    })
})
