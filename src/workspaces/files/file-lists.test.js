import { FAILURE, FolderError } from '@/folders/errors'
import { createMemoryFolder } from '@/folders/memory-folder'
import { createEmitter } from '@/utils/emitter'
import { createFileList } from './file-list'
import { createFileLists } from './file-lists'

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
    const lists = createFileLists({ folderOf: () => folder, onFiles: files.listen })
    return {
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
    const endless = { list: async () => [{ name: 'a', isDir: true }, { name: 'b', isDir: true }] }
    expect((await createFileList(endless, 100).tree()).isCut).toBe(true)
})
