// The browser's folders, without the app around them. An origin-private subfolder stands in for the picker.
import { createHash } from 'node:crypto'
import path from 'node:path'
import { expect, test } from '@playwright/test'
import { build } from 'esbuild'
import { FOLDER_CONTRACT } from '../test/folders/contract'

const ADDRESS = 'http://127.0.0.1/'
const CALLS = [
    'list', 'stat', 'read', 'readBase64', 'readMany',
    'write', 'createFile', 'createFolder', 'move', 'remove'
]

let script

test.beforeAll(async () => {
    const entryPoints = [path.resolve('src/folders/provider.web.js')]
    script = (await build({ entryPoints, bundle: true, write: false, globalName: 'app' })).outputFiles[0].text
})

test.beforeEach(async ({ page }) => {
    const response = { contentType: 'text/html; charset=utf-8', body: `<script>${script}</script>` }
    await page.route('**', (route) => route.fulfill(response))
    await page.goto(ADDRESS)
})

/** Calls the provider in the page, or with a `bookmark` the folder that it opens. A failure keeps its kind. */
async function callInPage(page, name, args, bookmark) {
    const { value, kind } = await page.evaluate((call) => {
        const { folderProvider } = window.app
        // A folder lasts from call to call, as it does in the app.
        window.opened ??= {}
        const target = call.bookmark
            ? window.opened[call.bookmark] ??= folderProvider.open(call.bookmark)
            : folderProvider
        return target[call.name](...call.args)
            .then((result) => ({ value: result }), (error) => ({ kind: error.kind ?? error.message }))
    }, { name, args, bookmark })
    if (kind) throw Object.assign(new Error(kind), { kind })
    return value
}

const provider = (page, name, ...args) => callInPage(page, name, args)

function open(page, bookmark) {
    return Object.fromEntries(CALLS.map((name) => [name, (...args) => callInPage(page, name, args, bookmark)]))
}

async function pick(page, name) {
    await page.evaluate((picked) => {
        window.showDirectoryPicker = async () => {
            let directory = await navigator.storage.getDirectory()
            for (const each of picked.split('/')) directory = await directory.getDirectoryHandle(each, { create: true })
            return directory
        }
    }, name)
    return (await provider(page, 'pick')).bookmark
}

test('a browser folder keeps the contract of every folder', async ({ page }) => {
    for (const [index, [sentence, check]] of FOLDER_CONTRACT.entries()) {
        await test.step(sentence, async () => check(open(page, await pick(page, `case ${index}`)), expect))
    }
})

test('a bookmark outlives a reload, and the release of its twin', async ({ page }) => {
    const [first, again, other] = [await pick(page, 'Notes'), await pick(page, 'Notes'), await pick(page, 'Other')]
    await page.reload()
    expect(await provider(page, 'locate', first, again)).toBe('')
    expect(await provider(page, 'locate', first, other)).toBeNull()
    const blog = await pick(page, 'Notes/site/blog')
    expect(await provider(page, 'locate', first, blog)).toBe('site/blog')
    expect(await provider(page, 'locate', blog, first)).toBeNull()
    await provider(page, 'release', again)
    expect(await provider(page, 'renew', first)).toBe(first)
    await expect(provider(page, 'renew', again)).rejects.toThrow('stale')
})

test('lost access is stale or denied, and never a missing file', async ({ page }) => {
    const bookmark = await pick(page, 'Notes')
    await page.evaluate(async () => (await navigator.storage.getDirectory()).removeEntry('Notes'))
    await expect(provider(page, 'renew', bookmark)).rejects.toThrow('stale')
    for (const name of ['list', 'stat', 'read', 'createFile', 'remove']) {
        await expect(open(page, bookmark)[name]('a.md')).rejects.toThrow('stale')
    }
    await expect(open(page, bookmark).readMany(['a.md'], { maxBytes: 9 })).rejects.toThrow('stale')

    const kept = await pick(page, 'Kept')
    for (const [permission, kind] of [['prompt', 'stale'], ['denied', 'denied']]) {
        await page.evaluate((state) => {
            FileSystemHandle.prototype.queryPermission = async () => state
        }, permission)
        await expect(open(page, kept).list('')).rejects.toThrow(kind)
    }
})

test('a cancelled picker gives nothing, and a missing one says so', async ({ page }) => {
    await page.evaluate(() => {
        window.showDirectoryPicker = () => Promise.reject(new DOMException('', 'AbortError'))
    })
    expect(await provider(page, 'pick')).toBeNull()
    await page.evaluate(() => {
        window.showDirectoryPicker = undefined
    })
    await expect(provider(page, 'pick')).rejects.toThrow('noPicker')
})

test('a folder whose move fails half way is put back whole', async ({ page }) => {
    const folder = open(page, (await provider(page, 'sample')).bookmark)
    const listing = async () => [...await folder.list(''), ...await folder.list('site')]
        .map(({ name, size }) => `${name} ${size}`)
        .sort()
    const before = await listing()
    await page.evaluate(() => {
        const { move } = FileSystemFileHandle.prototype
        let moves = 0
        FileSystemFileHandle.prototype.move = function (...args) {
            return ++moves === 3 ? Promise.reject(new DOMException('', 'QuotaExceededError')) : move.apply(this, args)
        }
    })
    await expect(folder.move('site', 'pictures/site')).rejects.toThrow('noSpace')
    expect(await listing()).toEqual(before)
    expect(await folder.list('pictures')).toHaveLength(1)
})

test('a write is refused if another comes just before its stream closes', async ({ page }) => {
    const folder = open(page, await pick(page, 'Notes'))
    await folder.createFile('a.md')
    await page.evaluate(() => {
        const { createWritable } = FileSystemFileHandle.prototype
        FileSystemFileHandle.prototype.createWritable = async function () {
            const ours = await createWritable.call(this)
            await new Blob(['theirs']).stream().pipeTo(await createWritable.call(this))
            return ours
        }
    })
    const expectedHash = createHash('sha1').digest('hex')
    await expect(folder.write('a.md', Uint8Array.of(1), { expectedHash })).rejects.toThrow('changed')
    expect(Buffer.from(await folder.read('a.md')).toString()).toBe('theirs')
})

test('a rename by letter case warns before the page is left, and is undone if it is', async ({ page }) => {
    const files = ['docs/a.md', 'docs/b.md', 'docs/deep/c.md']
    const isLeavingWarned = () => page.evaluate(() => !dispatchEvent(new Event('beforeunload', { cancelable: true })))
    page.on('dialog', (dialog) => dialog.accept())

    // The files go to a spare name first, so the fifth move is the second on the way to `Docs`.
    for (const stuckAt of [2, 5]) {
        const bookmark = await pick(page, `Notes ${stuckAt}`)
        const folder = open(page, bookmark)
        for (const relPath of ['docs', 'docs/deep']) await folder.createFolder(relPath)
        for (const relPath of files) await folder.createFile(relPath)
        expect(await isLeavingWarned()).toBe(false)
        await page.evaluate((given) => new Promise((resolve) => {
            const { move } = FileSystemFileHandle.prototype
            let moves = 0
            FileSystemFileHandle.prototype.move = function (...args) {
                return ++moves === given.stuckAt ? new Promise(() => resolve()) : move.apply(this, args)
            }
            window.app.folderProvider.open(given.bookmark).move('docs', 'Docs')
        }), { bookmark, stuckAt })
        expect(await isLeavingWarned()).toBe(true)

        await page.reload()
        // A browser that has forgotten its grant has the folder picked again, which makes a new bookmark.
        const again = open(page, await pick(page, `Notes ${stuckAt}`))
        expect(await again.list('')).toMatchObject([{ name: 'docs' }])
        expect(await again.readMany(files, { maxBytes: 9 })).toEqual(files.map(() => ({ text: '' })))
    }
})
