// The browser's folders, without the app around them. An origin-private subfolder stands in for the picker.
import { createHash } from 'node:crypto'
import path from 'node:path'
import { expect, test } from '@playwright/test'
import { build } from 'esbuild'
import { FOLDER_CONTRACT } from '../test/folders/contract'
import { createDisk } from './support/disk.cjs'

const ADDRESS = 'http://127.0.0.1/'
const CALLS = [
    'list', 'stat', 'read', 'readBase64', 'readMany',
    'write', 'createFile', 'createFolder', 'move', 'remove'
]

let script
let disk

test.beforeAll(async () => {
    const entryPoints = [path.resolve('src/folders/provider.web.js')]
    script = (await build({ entryPoints, bundle: true, write: false, globalName: 'app' })).outputFiles[0].text
})

test.beforeEach(async ({ page }) => {
    const response = { contentType: 'text/html; charset=utf-8', body: `<script>${script}</script>` }
    disk = await createDisk(page)
    await page.route('**', (route) => route.fulfill(response))
    await page.goto(ADDRESS)
    page.on('dialog', (dialog) => dialog.accept())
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
    await disk.offer(name)
    return (await provider(page, 'pick')).bookmark
}

/** Picks `Notes`, which holds `docs` with three files. */
async function pickDocs(page) {
    for (const name of ['a', 'b', 'c']) await disk.write(`Notes/docs/${name}.md`, name)
    return pick(page, 'Notes')
}

/** Reloads the page, and gives the moves that it reports as half done once the folder is read. */
async function relaunch(page, bookmark) {
    await page.reload()
    await page.evaluate(() => {
        window.partlyMoved = []
        window.app.folderProvider.onPartlyMoved?.((move) => window.partlyMoved.push(move))
    })
    await open(page, bookmark).list('')
    return page.evaluate(() => window.partlyMoved)
}

/** Starts to move `from` to `to`, and leaves it stuck once `count` files have gone. */
async function moveOnly(page, count, { bookmark, from = 'docs', to = 'moved' }) {
    const paused = await disk.pause({ call: 'move', after: count })
    await page.evaluate((move) => {
        window.app.folderProvider.open(move.bookmark).move(move.from, move.to)
    }, { bookmark, from, to })
    await paused.reached()
}

const bothPlaces = async () => [await disk.list('Notes/docs'), await disk.list('Notes/moved')]

test('a browser folder keeps the contract of every folder @quick', async ({ page }) => {
    for (const [index, [sentence, check]] of FOLDER_CONTRACT.entries()) {
        await test.step(sentence, async () => check(open(page, await pick(page, `case ${index}`)), expect))
    }
})

test('a bookmark outlives a reload, and the release of another for its folder', async ({ page }) => {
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
    await disk.remove('Notes')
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
    await disk.fail({ call: 'move', after: 2, times: 1, error: 'QuotaExceededError' })
    await expect(folder.move('site', 'pictures/site')).rejects.toThrow('noSpace')
    expect(await listing()).toEqual(before)
    expect(await folder.list('pictures')).toHaveLength(1)
})

test('a write is refused if another comes just before its stream closes @quick', async ({ page }) => {
    const folder = open(page, await pick(page, 'Notes'))
    await folder.createFile('a.md')
    const paused = await disk.pause({ call: 'read' })
    const expectedHash = createHash('sha1').digest('hex')
    const writing = folder.write('a.md', Uint8Array.of(1), { expectedHash }).catch(({ kind }) => kind)
    await paused.reached()
    await disk.write('Notes/a.md', 'theirs')
    await paused.end()
    expect(await writing).toBe('changed')
    expect(Buffer.from(await folder.read('a.md')).toString()).toBe('theirs')
})

test('a rename by letter case warns before the page is left, and is undone if it is', async ({ page }) => {
    const files = ['docs/a.md', 'docs/b.md', 'docs/deep/c.md']
    const isLeavingWarned = () => page.evaluate(() => !dispatchEvent(new Event('beforeunload', { cancelable: true })))

    // The files go to a spare name first, so the fifth move is the second on the way to `Docs`.
    for (const stuckAt of [2, 5]) {
        const bookmark = await pick(page, `Notes ${stuckAt}`)
        const folder = open(page, bookmark)
        for (const relPath of ['docs', 'docs/deep']) await folder.createFolder(relPath)
        for (const relPath of files) await folder.createFile(relPath)
        expect(await isLeavingWarned()).toBe(false)
        await moveOnly(page, stuckAt - 1, { bookmark, to: 'Docs' })
        expect(await isLeavingWarned()).toBe(true)

        await page.reload()
        // A browser that has forgotten its grant has the folder picked again, which makes a new bookmark.
        const again = open(page, await pick(page, `Notes ${stuckAt}`))
        expect(await again.list('')).toMatchObject([{ name: 'docs' }])
        expect(await again.readMany(files, { maxBytes: 9 })).toEqual(files.map(() => ({ text: '' })))
    }
})

test('a move that cannot be put back says what lies where, and is never replayed @quick', async ({ page }) => {
    const bookmark = await pickDocs(page)
    await disk.fail({ call: 'move', after: 1 })
    const error = await page.evaluate((key) => {
        return window.app.folderProvider.open(key).move('docs', 'moved').catch((thrown) => ({ ...thrown, cause: null }))
    }, bookmark)
    const places = await bothPlaces()
    const [, [name]] = places
    const movedFiles = [{ from: `docs/${name}`, to: `moved/${name}` }]
    await disk.write('Notes/moved/new.md', 'arranged since')
    const arranged = await bothPlaces()

    expect(await relaunch(page, bookmark)).toEqual([])
    expect(await bothPlaces()).toEqual(arranged)
    expect(error).toMatchObject({ kind: 'partlyMoved', from: 'docs', to: 'moved', movedFiles })
})

const ARRANGEMENTS = {
    'added a file': () => disk.write('Notes/moved/new.md', ''),
    'edited a moved file': async () => disk.write(`Notes/moved/${(await disk.list('Notes/moved'))[0]}`, 'edited'),
    async 'moved the rest'() {
        for (const name of await disk.list('Notes/docs')) {
            await disk.write(`Notes/moved/${name}`, '')
            await disk.remove(`Notes/docs/${name}`)
        }
    },
    'an earlier release noted the move': (page) => page.evaluate(() => new Promise((resolve) => {
        indexedDB.open('moves').onsuccess = ({ target: { result: database } }) => {
            const store = database.transaction('unfinished', 'readwrite').objectStore('unfinished')
            store.openCursor().onsuccess = ({ target: { result: cursor } }) => {
                const { root, steps } = cursor.value
                cursor.update({ root, steps }).transaction.oncomplete = () => resolve()
            }
        }
    }))
}

test('a move that was cut short is reported once, and left alone if it may be built on', async ({ page }) => {
    for (const [what, arrange] of Object.entries(ARRANGEMENTS)) {
        const bookmark = await pickDocs(page)
        await moveOnly(page, 1, { bookmark })
        await arrange(page)
        const arranged = await bothPlaces()
        const reports = await relaunch(page, bookmark)
        expect(await bothPlaces(), what).toEqual(arranged)
        expect(reports, what).toEqual([{ from: 'docs', to: 'moved' }])
        expect(await relaunch(page, bookmark), what).toEqual([])
        await disk.remove('Notes')
    }
})

test('a deep file costs no more than another, and is found whatever another app does', async ({ page }) => {
    await disk.write('Notes/a/b/c/d.md', 'one')
    const folder = open(page, await pick(page, 'Notes'))
    const relPath = 'a/b/c/d.md'
    const text = async () => Buffer.from(await folder.read(relPath)).toString()
    await text()
    await disk.takeCounts()
    await folder.write(relPath, Uint8Array.of(0x78))
    expect(await text()).toBe('x')
    expect(await disk.takeCounts()).toEqual({ find: 2, write: 1, commit: 1, read: 1 })

    await disk.remove(`Notes/${relPath}`)
    await expect(folder.write(relPath, Uint8Array.of(0x78))).rejects.toThrow('notFound')
    expect(await disk.list('Notes/a/b/c')).toEqual([])
    await disk.remove('Notes/a')
    await expect(text()).rejects.toThrow('notFound')
    await disk.write(`Notes/${relPath}`, 'made again')
    expect(await text()).toBe('made again')
    await disk.remove(`Notes/${relPath}`)
    await disk.write(`Notes/${relPath}/e.md`, '')
    expect(await folder.stat(relPath)).toMatchObject({ isDir: true })
    await expect(text()).rejects.toThrow('notFound')
    await disk.remove('Notes/a/b')
    await disk.write('Notes/a/b', 'a file now')
    await expect(folder.list('a/b')).rejects.toThrow('notFound')
})

test('a read-only file is named as the cause', async ({ page }) => {
    const folder = open(page, await pickDocs(page))
    await disk.fail({ call: 'write', error: 'NoModificationAllowedError' })
    await expect(folder.write('docs/a.md', Uint8Array.of(1))).rejects.toThrow('readOnly')
})
