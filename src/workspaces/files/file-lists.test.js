import { FAILURE, FolderError } from '@/folders/errors'
import { createEmitter } from '@/utils/emitter'
import { createClock, settle } from '../../../test/documents/clock'
import { createMemoryFolder } from '../../../test/folders/memory-folder'
import { createFileLists } from './file-lists'
import { Listing } from './file-tree'
import { RECENT_MS, walkTree } from './listing-cache'

const FILES = {
    'a.md': 'a',
    'notes/b.md': 'b',
    'notes/deep/c.md': 'c',
    '.assets/logo.png': 'png',
    'node_modules/x/README.md': 'x'
}

function setUp() {
    const disk = createMemoryFolder(FILES)
    const folder = { ...disk, list: jest.fn(disk.list) }
    const files = createEmitter()
    const clock = createClock()
    const lists = createFileLists({ folderOf: () => folder, onFiles: files.listen, clock })
    const onChange = jest.fn()
    lists.onChange(onChange)
    return {
        clock,
        onChange,
        disk,
        folder,
        lists,
        tell: (...relPaths) => relPaths.forEach((relPath) => files.emit({ workspaceId: 'w', relPath })),
        paths: async () => (await lists.treeOf('w')).files.map(({ relPath }) => relPath).sort(),
        listed: () => folder.list.mock.calls.map(([relPath]) => relPath).sort()
    }
}

test('lists each folder once, and skips hidden folders and node_modules', async () => {
    const { lists, paths, listed } = setUp()
    const [first, second] = await Promise.all([lists.treeOf('w'), lists.treeOf('w')])
    expect(second).toBe(first)
    expect(await paths()).toEqual(['a.md', 'notes/b.md', 'notes/deep/c.md'])
    expect(listed()).toEqual(['', 'notes', 'notes/deep'])
})

test('a save updates its entry with no listing', async () => {
    const { disk, folder, lists, tell } = setUp()
    await lists.treeOf('w')
    folder.list.mockClear()
    await disk.write('notes/b.md', new Uint8Array(7))
    tell('notes/b.md')
    expect((await lists.treeOf('w')).at('notes/b.md').size).toBe(7)
    expect(folder.list).not.toHaveBeenCalled()
})

test('follows renames, moves, deletions and folders that a save made again', async () => {
    const { disk, tell, paths } = setUp()
    await paths()
    await disk.move('a.md', 'A.md')
    tell('a.md', 'A.md')
    await disk.move('notes/deep', 'far')
    tell('notes/deep', 'far')
    expect(await paths()).toEqual(['A.md', 'far/c.md', 'notes/b.md'])

    await disk.remove('notes')
    tell('notes')
    expect(await paths()).toEqual(['A.md', 'far/c.md'])

    await disk.createFolder('notes')
    await disk.createFile('notes/b.md')
    tell('notes/b.md')
    expect(await paths()).toEqual(['A.md', 'far/c.md', 'notes/b.md'])
})

test('sees what another app changed', async () => {
    const { disk, lists, paths } = setUp()
    await paths()
    await disk.createFile('new.md')
    lists.refresh()
    expect(await paths()).toContain('new.md')
})

test('a folder that is granted again is listed again', async () => {
    const { disk, lists, paths } = setUp()
    lists.followBookmarks([{ id: 'w', bookmark: 'old' }])
    await paths()
    await disk.createFile('new.md')
    lists.followBookmarks([{ id: 'w', bookmark: 'new' }])
    expect(await paths()).toContain('new.md')
})

test('a link by path lists only the folders on its way, hidden ones too', async () => {
    const { lists, listed } = setUp()
    const { file } = await lists.resolve('w', '', { target: '.assets/LOGO.png' })
    expect(file).toMatchObject({ relPath: '.assets/logo.png', size: 3 })
    for (const target of ['x.png', 'y.png']) await lists.resolve('w', '', { target })
    expect(listed()).toEqual(['', '.assets'])

    const byName = await lists.resolve('w', '', { target: 'c', isWiki: true })
    expect(byName.file.relPath).toBe('notes/deep/c.md')
})

test('a root that fails is tried again, and a subfolder that fails is marked', async () => {
    const { disk, folder, lists } = setUp()
    const refuse = (refused) => folder.list.mockImplementation(async (relPath) => {
        if (relPath === refused) throw new FolderError(FAILURE.unavailable, relPath)
        return disk.list(relPath)
    })
    refuse('')
    await expect(lists.treeOf('w')).rejects.toMatchObject({ kind: FAILURE.unavailable })
    refuse('notes')
    const { listings } = await lists.treeOf('w')
    expect(listings.map(({ failure }) => failure)).toEqual([null, FAILURE.unavailable])
})

test('a folder that holds itself is cut off', async () => {
    const endless = (parent) => new Listing(parent, ['a', 'b'].map((name) => {
        return { name, relPath: `${parent}/${name}`, isDir: true }
    }))
    expect((await walkTree(endless, 100)).isCut).toBe(true)
})

const NEW_NOTE = { target: 'new', isWiki: true }

test('a tap on a link finds a note that has just arrived', async () => {
    const { disk, lists } = setUp()
    expect(await lists.resolveNow('w', '', NEW_NOTE)).toMatchObject({ failure: FAILURE.notFound })
    await disk.createFile('notes/new.md')
    expect((await lists.resolveNow('w', '', NEW_NOTE)).file.relPath).toBe('notes/new.md')
})

test('a missing link is looked for again behind the answer, once for a burst of them', async () => {
    const { disk, lists, clock, onChange, listed } = setUp()
    await lists.resolve('w', '', NEW_NOTE)
    await disk.createFile('notes/new.md')
    await clock.advance(RECENT_MS)
    const answers = await Promise.all([1, 2, 3].map(() => lists.resolve('w', '', NEW_NOTE)))
    expect(answers.map(({ failure }) => failure)).toEqual(new Array(3).fill(FAILURE.notFound))
    await settle()
    expect(listed()).toEqual(['', '', 'notes', 'notes', 'notes/deep', 'notes/deep'])
    expect(onChange).toHaveBeenCalledTimes(1)
    expect((await lists.resolve('w', '', NEW_NOTE)).file.relPath).toBe('notes/new.md')
})

test('a recheck that finds nothing new keeps the tree, and tells nobody', async () => {
    const { lists, onChange } = setUp()
    const tree = await lists.treeOf('w')
    await lists.recheck('w')
    expect(await lists.treeOf('w')).toBe(tree)
    expect(onChange).not.toHaveBeenCalled()
})

test('what the Browser sees in a folder reaches the tree', async () => {
    const { disk, lists, paths, onChange } = setUp()
    await paths()
    await disk.remove('notes/b.md')
    await lists.list('w', 'notes')
    expect(onChange).toHaveBeenCalledTimes(1)
    expect(await paths()).toEqual(['a.md', 'notes/deep/c.md'])
})

test('a change during a listing is not lost', async () => {
    const { disk, folder, lists, tell, paths } = setUp()
    folder.list.mockImplementationOnce(async (relPath) => {
        const entries = await disk.list(relPath)
        await disk.move('a.md', 'z.md')
        tell('a.md', 'z.md')
        return entries
    })
    await paths()
    expect((await lists.lastTreeOf('w')).at('a.md')).toBeNull()
    expect(await paths()).toContain('z.md')
})

test('an address finds its file in any letter case, and misses share their listings', async () => {
    const { disk, lists, clock, listed } = setUp()
    const find = (relPath) => lists.findEntry('w', relPath).catch(({ kind }) => kind)
    expect(await find('NOTES/B.md')).toMatchObject({ relPath: 'notes/b.md', size: 1 })
    expect([await find('notes/x'), await find('a.md/x')]).toEqual(['notFound', 'notFound'])
    expect(listed()).toEqual(['', 'notes'])
    await disk.createFile('notes/x')
    await clock.advance(RECENT_MS)
    expect(await find('notes/X')).toMatchObject({ relPath: 'notes/x' })
})
