import { FAILURE, FolderError } from '@/folders/errors'
import { setUpNotebook, WORKSPACE_ID } from '../../../test/notebook/set-up'

function setUp(files, folderOptions) {
    const parts = setUpNotebook(files, folderOptions)
    const { linkUpdates } = parts.notebook
    return { ...parts, ...linkUpdates, state: linkUpdates.getSnapshot }
}

test('offers the count, edits tabs in place, keeps every other byte, and undoes it all', async () => {
    const closed = '\ufeff[x](a.md)\r\n\r[[a]]\n'
    const files = { 'a.md': '', 'closed.md': closed, 'open.md': '' }
    const { folder, move, update, undo, read, openTab, state } = setUp(files)
    const tab = openTab('open.md', 'unsaved [[a]]')
    await move('a.md', 'b.md')
    expect(state()).toEqual({ stage: 'offered', linkCount: 3, fileCount: 2, skipped: {}, unchecked: [] })
    expect(folder.write).not.toHaveBeenCalled()

    await Promise.all([update(), update()])
    expect(state()).toEqual({ stage: 'updated', linkCount: 3, fileCount: 2, unsavedCount: 1, failed: [] })
    expect(await read('closed.md')).toBe('\ufeff[x](b.md)\r\n\r[[b]]\n')
    expect([tab.text.toString(), await read('open.md')]).toEqual(['unsaved [[b]]', ''])

    await undo()
    expect(state()).toEqual({ stage: 'undone', failed: [] })
    expect([tab.text.toString(), await read('closed.md')]).toEqual(['unsaved [[a]]', closed])
})

test('says nothing when no link broke', async () => {
    const { move, state } = setUp({ 'a.md': '', 'n.md': '`[[a]]`', 'n.txt': '[[a]]' })
    await move('a.md', 'b.md')
    expect(state().stage).toBe('idle')
})

test('a file that fails is named and left whole, and the others are mended', async () => {
    const files = { 'a.md': '', 'locked.md': '[x](a.md)', 'fine.md': '[x](a.md)', 'wiki.md': '[x](a.md) [[a]]' }
    const { disk, folder, move, update, read, state } = setUp(files)
    folder.write.mockImplementation(async (relPath, ...rest) => {
        if (relPath === 'locked.md') throw new FolderError(FAILURE.noSpace, relPath)
        return disk.write(relPath, ...rest)
    })
    await move('a.md', 'c#.md')
    await update()
    expect(state()).toMatchObject({ linkCount: 1, fileCount: 1, failed: [
        { relPath: 'locked.md', failure: 'noSpace' },
        { relPath: 'wiki.md', failure: 'beyondMending' }
    ] })
    expect(await Promise.all(['locked.md', 'fine.md', 'wiki.md'].map(read)))
        .toEqual([files['locked.md'], '[x](c%23.md)', files['wiki.md']])
})

test('what another app writes before the update, or before Undo, is kept', async () => {
    const { disk, move, update, undo, read, state } = setUp({ 'a.md': '', 'n.md': '[[a]]' })
    await move('a.md', 'b.md')
    await disk.write('n.md', Buffer.from('first [[a]]'))
    await update()
    expect(await read('n.md')).toBe('first [[b]]')
    await disk.write('n.md', Buffer.from('second [[b]]'))
    await undo()
    expect([await read('n.md'), state().failed]).toEqual(['second [[b]]', [{ relPath: 'n.md', failure: 'changed' }]])
})

test('a second rename joins one that is still unanswered', async () => {
    const { move, update, read } = setUp({ 'a.md': '', 'b.md': '', 'n.md': '[[a]] [[b]]' })
    await move('a.md', 'c.md')
    await move('b.md', 'a.md')
    await update()
    expect(await read('n.md')).toBe('[[c]] [[a]]')
})

test('notes that could not be read are named', async () => {
    const { folder, move, state } = setUp({ 'a.md': '', 'n.md': '[[a]]' })
    folder.readMany.mockRejectedValue(new FolderError(FAILURE.unavailable, ''))
    await move('a.md', 'b.md')
    expect(state()).toMatchObject({ stage: 'offered', linkCount: 0, skipped: { unreadable: 2 } })
    expect(state().unchecked.sort()).toEqual(['b.md', 'n.md'])
})

test('cloud notes are checked only when the user asks', async () => {
    const { move, checkWithDownloads, state } = setUp({ 'a.md': '', 'n.md': '[[a]]' }, { isInCloud: () => true })
    await move('a.md', 'b.md')
    expect(state()).toMatchObject({ stage: 'offered', linkCount: 0, skipped: { notDownloaded: 2 } })
    await checkWithDownloads()
    expect(state()).toMatchObject({ stage: 'offered', linkCount: 1 })
})

test('lists the other notes that link to a file', async () => {
    const { notebook, openTab } = setUp({
        'docs/Two words.md': '[[Two words]]',
        'docs/README.md': '[x](Two%20words.md#top)',
        'b.md': '[[two WORDS|x]] [x](docs/)',
        'code.md': '`[[Two words]]`',
        'far/Two words.md': '',
        'far/other.md': '[[Two words]]'
    })
    openTab('a.md', '[x]: <docs/Two words>')
    async function linking(relPath) {
        const { notes } = await notebook.linkingNotes({ workspaceId: WORKSPACE_ID, relPath }, {})
        return notes.map((note) => note.relPath)
    }
    expect(await linking('docs/Two words.md')).toEqual(['a.md', 'b.md', 'docs/README.md'])
    expect(await linking('docs/README.md')).toEqual(['b.md'])
})
