import { ChangeSet } from '@codemirror/state'
import { FAILURE, FolderError } from '@/folders/errors'
import { searchPattern } from '@/text'
import { settle } from '../../../test/documents/clock'
import { Device, relaunch } from '../../../test/documents/device'
import { createMemoryFolder } from '../../../test/folders/memory-folder'
import { createFileTexts } from '../files'
import { RECHECK_AFTER_MS } from './folder-search'
import { cutAtMatches, matchingLines } from './matching-lines'

const FILES = {
    'plant/pumps.md': '\ufeff# Pumps\r\n\r\nOrder the seal\rA dry SEAL, or a wet seal',
    'plant/parts/seals.md': '# Sizes',
    'unsealed.txt': 'Cafe\u0301',
    '.git/config': 'seal',
    'node_modules/x/README.md': 'seal'
}

const manyNotes = (count) => Object.fromEntries(Array.from({ length: count }, (_, index) => [`${index}.md`, 'seal']))
const pathsOf = (files) => files.map(({ relPath }) => relPath)

/** Find, over the real tabs and listings. Each call of `folder` is a spy on that of `disk`. */
async function setUp(files = FILES, folderOptions) {
    const disk = createMemoryFolder(files, folderOptions)
    const folder = Object.fromEntries(Object.entries(disk).map(([name, call]) => [name, jest.fn(call)]))
    const device = new Device()
    device.folders.notes = folder
    const app = await relaunch(device)
    const { id: workspaceId } = await app.grants.addFolder()
    const search = app.notebook.searchIn(workspaceId)
    app.fileLists.onChange(search.again)

    async function finalResults() {
        do await settle()
        while (!search.getSnapshot().isDone)
        return search.getSnapshot()
    }
    const shownPaths = async () => pathsOf((await finalResults()).hits.map(({ file }) => file)).sort()
    const find = (query) => search.find(query).then(finalResults)
    const hitPaths = (query) => search.find(query).then(shownPaths)
    return { app, device, disk, folder, workspaceId, search, find, hitPaths, shownPaths }
}

test('finds names and lines, whatever the letter case, line endings or form of an accent', async () => {
    const { find, hitPaths } = await setUp()
    const results = await find('seal')
    expect(pathsOf(results.names)).toEqual(['plant/parts/seals.md', 'unsealed.txt'])
    expect(results).toMatchObject({ matchCount: 3, fileCount: 1, isDone: true, skipped: {} })
    expect(matchingLines(results.hits[0].text, results.pattern, 5).lines).toMatchObject([
        { line: 2, from: 10, to: 14, excerpt: 'Order the seal' },
        { line: 3, from: 6, to: 10 }
    ])
    expect(await hitPaths('caf\u00e9')).toEqual(['unsealed.txt'])
    expect(await hitPaths('.*')).toEqual([])
    expect(pathsOf((await find('parts/')).names)).toEqual(['plant/parts/seals.md'])
})

test('unsaved text stands in for its file', async () => {
    const { app, disk, hitPaths } = await setUp({ ...FILES, 'deleted.md': '' })
    for (const relPath of ['plant/pumps.md', 'deleted.md']) {
        const tabId = await app.open(relPath)
        const text = app.documents.textOf(tabId)
        const all = { from: 0, to: text.length, insert: 'gasket' }
        await app.documents.editText(tabId, text, ChangeSet.of(all, text.length))
    }
    await disk.remove('deleted.md')
    expect(await hitPaths('gasket')).toEqual(['deleted.md', 'plant/pumps.md'])
    expect(await hitPaths('seal')).toEqual([])
})

test('an empty query lists the files last shown, then those last changed', async () => {
    const { app, find } = await setUp()
    await app.open('unsealed.txt')
    await app.open('plant/pumps.md')
    expect(pathsOf((await find('')).names)).toEqual(['plant/pumps.md', 'unsealed.txt', 'plant/parts/seals.md'])
})

test('counts what it skips, and downloads only when asked', async () => {
    const { search, find } = await setUp({
        'a.png': 'seal',
        'data.bin': [115, 0],
        'latin.txt': [233],
        'huge.log': new Uint8Array(6 * 1024 * 1024),
        'cloud.md': 'seal'
    }, { isInCloud: (relPath) => relPath === 'cloud.md' })
    const skipped = { notText: 2, notUtf8: 1, tooLarge: 1 }
    expect(await find('seal')).toMatchObject({ matchCount: 0, skipped: { ...skipped, notDownloaded: 1 } })
    await search.download()
    const results = search.getSnapshot()
    expect([results.matchCount, results.skipped]).toEqual([1, skipped])
})

test('5,000 notes take 79 reading calls, and a later search takes none', async () => {
    const { folder, find } = await setUp(manyNotes(5000))
    const results = await find('seal')
    expect([results.fileCount, results.hits.length]).toEqual([5000, 1000])
    await find('sea')
    expect([folder.list, folder.readMany, folder.read, folder.stat].map(({ mock }) => mock.calls.length))
        .toEqual([1, 79, 0, 0])
})

test('a new query cancels the old one, and shares its reads', async () => {
    const { disk, folder, search } = await setUp(manyNotes(1000))
    const finished = []
    search.subscribe(() => search.getSnapshot().isDone && finished.push(search.getSnapshot().query))
    const second = new Promise((resolve) => folder.readMany.mockImplementationOnce((...values) => {
        resolve(search.find('seal'))
        return disk.readMany(...values)
    }))
    await Promise.all([search.find('s'), second])
    expect(finished).toEqual(['seal'])
    expect(folder.readMany.mock.calls.flatMap(([relPaths]) => relPaths)).toHaveLength(1000)
})

test('results come while the search goes on', async () => {
    const { disk, folder, search } = await setUp(manyNotes(100))
    const reported = new Promise((resolve) => {
        search.subscribe(() => search.getSnapshot().hits.length > 0 && resolve(search.getSnapshot()))
    })
    folder.readMany.mockImplementationOnce(disk.readMany)
    folder.readMany.mockImplementationOnce((...values) => reported.then(() => disk.readMany(...values)))
    await search.find('seal')
    expect(await reported).toMatchObject({ searched: 64, fileCount: 64, isDone: false })
})

test('follows a save and a rename', async () => {
    const { app, workspaceId, hitPaths } = await setUp({ 'a.md': 'seal', 'b.md': 'pump' })
    await hitPaths('seal')
    await app.open('b.md')
    await app.type('seal')
    await app.save()
    expect(await hitPaths('seal')).toEqual(['a.md', 'b.md'])
    await app.fileActions.rename(workspaceId, 'a.md', 'c.md')
    expect(await hitPaths('seal')).toEqual(['b.md', 'c.md'])
})

test('a new query shows what is known at once, and then what another app has changed', async () => {
    const { app, device, disk, hitPaths, shownPaths } = await setUp({ 'a.md': 'seal', 'b.md': 'seal' })
    await hitPaths('sea')
    await device.write('a.md', 'a valve')
    await disk.createFile('new.md')
    await device.write('new.md', 'seal')

    const letGo = device.pause('list')
    await hitPaths('se')
    await app.clock.advance(RECHECK_AFTER_MS)
    expect(await hitPaths('seal')).toEqual(['a.md', 'b.md'])
    letGo()
    expect(await shownPaths()).toEqual(['b.md', 'new.md'])
})

test('a file that is found to have gone leaves the results', async () => {
    const { app, disk, hitPaths, shownPaths } = await setUp({ 'a.md': 'seal', 'b.md': 'seal' })
    await hitPaths('seal')
    await disk.remove('a.md')
    await app.open('a.md')
    expect(await shownPaths()).toEqual(['b.md'])
})

test('a read that fails is counted, and tried again', async () => {
    const { folder, find } = await setUp({ 'a.md': 'seal' })
    folder.readMany.mockRejectedValueOnce(new FolderError(FAILURE.unavailable, ''))
    expect((await find('seal')).skipped).toEqual({ unreadable: 1 })
    expect((await find('seal')).matchCount).toBe(1)
})

test('texts beyond the bound on memory are read again', async () => {
    const disk = createMemoryFolder(manyNotes(3))
    const readMany = jest.fn(disk.readMany)
    const texts = createFileTexts({
        folderOf: () => ({ readMany }), onFiles() {}, unsavedTextsOf: () => new Map(), maxKept: 8
    })
    const files = (await disk.list('')).map((entry) => ({ ...entry, relPath: entry.name }))
    const onFile = jest.fn()
    for (let round = 0; round < 2; round++) await texts.visit({ workspaceId: 'w', files, signal: {}, onFile })
    expect(onFile.mock.calls.map(([, { text }]) => text)).toEqual(new Array(6).fill('seal'))
    expect(readMany.mock.calls[1][0]).toEqual(['2.md'])
})

test('a long line is cut around its match, between words and whole emoji', () => {
    const pattern = searchPattern({ query: 'seal' })
    const text = `${'one two '.repeat(50)}seal.${'😀'.repeat(200)}\nseal`
    const { lines: [{ excerpt, from }], hasMore } = matchingLines(text, pattern, 1)
    expect(excerpt).toMatch(/^…one two one two seal\.(😀)+…$/u)
    expect([from, hasMore]).toEqual([400, true])
    expect(cutAtMatches('a Seal', pattern)).toEqual([{ text: 'a ' }, { text: 'Seal', isMatch: true }])
})
