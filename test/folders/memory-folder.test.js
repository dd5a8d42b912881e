import { FOLDER_CONTRACT } from './contract'
import { createMemoryFolder } from './memory-folder'

test.each(FOLDER_CONTRACT)('%s', (_, check) => check(createMemoryFolder(), expect))

test('a folder can be made to write only in place, and to keep files in a cloud', async () => {
    const folder = createMemoryFolder({ 'a.md': 'one' }, { isAtomic: () => false, isInCloud: () => true })
    await expect(folder.write('a.md', [])).rejects.toMatchObject({ kind: 'notAtomic' })
    expect(await folder.list('')).toMatchObject([{ needsDownload: true }])
    expect(await folder.readMany(['a.md'], { maxBytes: 9 })).toEqual([{ failure: 'notDownloaded' }])
    expect(await folder.readMany(['a.md'], { maxBytes: 9, allowDownload: true })).toEqual([{ text: 'one' }])
})

test('a change of letter case onto another file is undone', async () => {
    const folder = createMemoryFolder({ 'a.md': 'lower', 'A.md': 'upper' })
    await expect(folder.move('a.md', 'A.md')).rejects.toMatchObject({ kind: 'exists' })
    expect((await folder.list('')).map(({ name }) => name).sort()).toEqual(['A.md', 'a.md'])
    expect(new TextDecoder().decode(await folder.read('a.md'))).toBe('lower')
})
