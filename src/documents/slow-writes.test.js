import { FolderError } from '@/folders/errors'
import { PROVIDER_WAIT_MS } from '@/workspaces'
import { settle } from '../../test/documents/clock'
import { relaunch, setUp } from '../../test/documents/device'
import { SLOW_WRITE_MS } from './limits'

/** The save of x/a.md hangs until `end()`, or `end(error)`. */
async function setUpHung() {
    const parts = await setUp({ 'x/a.md': 'one\n', 'y/a.md': 'other\n' })
    const { device, app } = parts
    let letGo
    device.once('write', () => new Promise((resolve, reject) => {
        letGo = (error) => error ? reject(error) : resolve()
    }))
    await app.type('two')
    app.save()
    await app.clock.advance(SLOW_WRITE_MS)

    async function end(error) {
        letGo(error)
        await settle()
    }
    return { ...parts, end }
}

test('a slow save says so, and finishes on its own', async () => {
    const { device, app, end } = await setUpHung()
    expect(app.tab).toMatchObject({ isSaveSlow: true, isDirty: true })
    await end()
    expect(app.tab).toMatchObject({ isSaveSlow: false, isSaving: false, isDirty: false })
    expect([await device.read('x/a.md'), device.drafts()]).toEqual(['one\ntwo', []])
})

test('a hung write does not hold up a file of the same name in another folder', async () => {
    const { device, app } = await setUpHung()
    await app.open('y/a.md')
    await app.type('more')
    expect([await app.save(), await device.read('y/a.md')]).toEqual([true, 'other\nmore'])
})

test('its tab can be closed, and the next launch offers its draft', async () => {
    const { device, app, documents, tabId } = await setUpHung()
    app.answers.push('leave')
    expect([await documents.closeTab(tabId), app.snapshot.tabs]).toEqual([true, []])
    expect(app.questions).toMatchObject([{ kind: 'stillSaving', hasDrafts: true }])
    await relaunch(device, 'finish')
    expect(await device.read('x/a.md')).toBe('one\ntwo')
})

test.each([
    ['is gone for good if the write works', '', null, []],
    ['comes back if the write fails', '', new FolderError('noSpace', ''), [{ isDirty: true }]],
    ['comes back if more was typed', ' three', null, [{ isDirty: true }]]
])('a tab that was closed meanwhile %s', async (_, typed, error, tabs) => {
    const { device, app, documents, tabId, end } = await setUpHung()
    await app.type(typed)
    app.answers.push('leave')
    await documents.closeTab(tabId)
    await end(error)
    expect(app.snapshot.tabs).toMatchObject(tabs)
    expect(device.drafts()).toHaveLength(tabs.length)
})

test('opening the file again brings back the tab that was closed', async () => {
    const { app, documents, tabId } = await setUpHung()
    app.answers.push('leave')
    await documents.closeTab(tabId)
    expect([await app.open('x/a.md'), app.page.text]).toEqual([tabId, 'one\ntwo'])
})

test('the text can go to another folder meanwhile', async () => {
    const { device, app, documents, workspaceId, tabId, end } = await setUpHung()
    expect(await documents.saveCopy(tabId, workspaceId, '')).toBe(true)
    await end(new FolderError('noSpace', ''))
    expect(app.tab).toMatchObject({ relPath: 'a.md', isDirty: false, isSaving: false })
    expect(await device.read('a.md')).toBe('one\ntwo')
})

test('its file is neither renamed nor deleted under it', async () => {
    const { app, fileActions, workspaceId } = await setUpHung()
    await expect(fileActions.rename(workspaceId, 'x', 'z')).rejects.toMatchObject({ kind: 'stillSaving' })
    expect(await fileActions.remove(workspaceId, 'x/a.md')).toBe(false)
    expect(app.notices).toMatchObject([{ failure: 'stillSaving' }])
})

test('"A save there has not finished" ends when it has', async () => {
    const { app, fileActions, workspaceId, end } = await setUpHung()
    await fileActions.remove(workspaceId, 'x/a.md')
    expect(app.banners()).toHaveLength(1)
    await end()
    expect(app.banners()).toEqual([])
})

test('a copy to a folder that never answers gives up, and frees the tab', async () => {
    const { device, app, documents, workspaceId, tabId } = await setUp()
    await app.type('two')
    device.pause('createFile')
    documents.saveCopy(tabId, workspaceId, '')
    await app.clock.advance(PROVIDER_WAIT_MS)
    expect([app.tab, app.banners()]).toMatchObject([{ relPath: 'a.md', isSaving: false }, [{ failure: 'unavailable' }]])
})

test.each([['open', false], ['closed', true]])('its workspace is not removed under it, with its tab %s', async (
    _, isClosed
) => {
    const { device, app, documents, grants, workspaceId, tabId, end } = await setUpHung()
    app.answers.push('leave')
    if (isClosed) await documents.closeTab(tabId)
    expect([await grants.removeWorkspace(workspaceId), device.released]).toEqual([false, []])
    expect(app.notices).toMatchObject([{ failure: 'stillSaving' }])
    await end()
    expect([await grants.removeWorkspace(workspaceId), app.snapshot.tabs, device.drafts()]).toEqual([true, [], []])
})

test('the text of a tab that was closed meanwhile still counts as unsaved', async () => {
    const { app, documents, workspaceId, tabId } = await setUpHung()
    app.answers.push('leave')
    await documents.closeTab(tabId)
    const { text, isDirty } = documents.findOpen({ workspaceId, relPath: 'x/a.md' })
    expect([text.toString(), isDirty]).toEqual(['one\ntwo', true])
})
